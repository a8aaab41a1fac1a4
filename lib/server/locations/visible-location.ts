import { Prisma } from "@/lib/db/client";
import { type ColumnSet, queryColumnar } from "@/lib/db/columnar-query";
import type { VisibleLocationRow } from "./location-records";
import { selectVisibleLocations, type Viewer, type VisibilityScope } from "./visibility-rule";

const COLUMN_SET: ColumnSet<VisibleLocationRow> = {
  id: true,
  userName: true,
  avatarImageId: true,
  interests: true,
  status: true,
  sharingMode: true,
  isGloballyVisible: true,
  lastActiveAt: true,
  isManualLocation: true,
  h3CellId: true,
  exactLocation: true,
  relationship: true,
};

export function queryVisibleLocations(query: Prisma.Sql): Promise<VisibleLocationRow[]> {
  return queryColumnar<VisibleLocationRow>(query, COLUMN_SET);
}

export function selectSubjectLocation(
  viewer: Viewer,
  scope: VisibilityScope,
  subjectId: number,
): Prisma.Sql {
  return selectVisibleLocations(viewer, scope, Prisma.sql`locations.user_id = ${subjectId}`);
}

export async function findVisibleLocation(
  viewer: Viewer,
  scope: VisibilityScope,
  subjectId: number,
): Promise<VisibleLocationRow | null> {
  const [row] = await queryVisibleLocations(selectSubjectLocation(viewer, scope, subjectId));
  return row ?? null;
}
