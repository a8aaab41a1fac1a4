import { Prisma } from "@/lib/db/client";
import { formatTimestamp } from "@/lib/db/timestamps";
import { INACTIVITY_TIMEOUT_MS, RECENT_ACTIVITY_WINDOW_MS } from "@/lib/domain/locations";

/** SQL conditions that relate a viewer to the subject `locations.user_id`. */
export interface Viewer {
  isSelf: Prisma.Sql;
  isBlocked: Prisma.Sql;
  isFriend: Prisma.Sql;
  hasIncomingRequest: Prisma.Sql;
  hasOutgoingRequest: Prisma.Sql;
  hasPreciseGrant: Prisma.Sql;
}

export type VisibilityScope = "nearby" | "world" | "profile" | "recentlyActive";

const TRUE = Prisma.sql`true`;
const FALSE = Prisma.sql`false`;

export const INACTIVITY_CUTOFF = Prisma.raw(`now() - interval '${INACTIVITY_TIMEOUT_MS} ms'`);
const RECENT_ACTIVITY_CUTOFF = Prisma.raw(`now() - interval '${RECENT_ACTIVITY_WINDOW_MS} ms'`);

/** Any user who has no friend request or block with the subject. */
export const ANY_STRANGER: Viewer = {
  isSelf: FALSE,
  isBlocked: FALSE,
  isFriend: FALSE,
  hasIncomingRequest: FALSE,
  hasOutgoingRequest: FALSE,
  hasPreciseGrant: FALSE,
};

/** Any friend who has no precise location grant from the subject. */
export const ANY_FRIEND: Viewer = { ...ANY_STRANGER, isFriend: TRUE };

/** Uses IN, which PostgreSQL hashes once per query; EXISTS would probe an index per subject. */
export function createViewer(viewerId: number | Prisma.Sql): Viewer {
  return {
    isSelf: Prisma.sql`locations.user_id = ${viewerId}`,
    isBlocked: Prisma.sql`locations.user_id IN (
      SELECT other_user_id FROM blocked_pairs WHERE user_id = ${viewerId})`,
    isFriend: Prisma.sql`locations.user_id IN (
      SELECT friend_id FROM friendships WHERE user_id = ${viewerId})`,
    hasIncomingRequest: Prisma.sql`locations.user_id IN (
      SELECT sender_id FROM friend_requests WHERE recipient_id = ${viewerId} AND status = 'PENDING')`,
    // A rejection is silent, so its sender still sees the request as pending.
    hasOutgoingRequest: Prisma.sql`locations.user_id IN (
      SELECT recipient_id FROM friend_requests WHERE sender_id = ${viewerId} AND status <> 'ACCEPTED')`,
    hasPreciseGrant: Prisma.sql`locations.user_id IN (
      SELECT user_id FROM active_precise_location_grants WHERE friend_id = ${viewerId})`,
  };
}

/** `viewer` for subjects who are known not to be friends, which saves PostgreSQL those checks. */
export function excludeFriendships(viewer: Viewer): Viewer {
  return { ...viewer, isFriend: FALSE, hasPreciseGrant: FALSE };
}

function buildScopeCondition({ isFriend }: Viewer, scope: VisibilityScope): Prisma.Sql {
  const isPublic = Prisma.sql`locations.sharing_mode = 'PUBLIC'`;
  const isActive = Prisma.sql`
    locations.cell_id IS NOT NULL AND locations.last_active_at > ${INACTIVITY_CUTOFF}`;
  switch (scope) {
    case "nearby":
      return Prisma.sql`${isActive} AND (${isPublic} OR ${isFriend})`;
    case "world":
      return Prisma.sql`${isActive} AND locations.is_globally_visible`;
    case "profile":
      return Prisma.sql`(locations.is_globally_visible OR ${isFriend})`;
    case "recentlyActive":
      return Prisma.sql`${isPublic} AND locations.is_listed_when_inactive
        AND locations.last_active_at > ${RECENT_ACTIVITY_CUTOFF}`;
  }
}

/**
 * The visibility rule, through which every answer about another user's location passes.
 *
 * Selects a VisibleLocationRow for each subject whom `viewer` may see in `scope` and who matches
 * `filter`, a condition on `locations`. Coordinates leave the database only with a precise grant.
 */
export function selectVisibleLocations(
  viewer: Viewer,
  scope: VisibilityScope,
  filter: Prisma.Sql,
): Prisma.Sql {
  return Prisma.sql`
    SELECT locations.user_id AS id, locations.user_name AS "userName",
      locations.avatar_image_id AS "avatarImageId", to_json(locations.interests) AS interests,
      CASE WHEN locations.status_expires_at > now() THEN json_build_object(
        'text', locations.status_text, 'expiresAt', ${formatTimestamp("locations.status_expires_at")}
      ) END AS status,
      locations.sharing_mode AS "sharingMode", locations.is_globally_visible AS "isGloballyVisible",
      ${formatTimestamp("locations.last_active_at")} AS "lastActiveAt",
      locations.is_manual AS "isManualLocation",
      ${Prisma.raw(scope === "nearby" ? "locations.cell_id" : "locations.region_id")} AS "h3CellId",
      CASE WHEN ${viewer.hasPreciseGrant} AND ${viewer.isFriend}
        THEN ARRAY[locations.latitude, locations.longitude] END AS "exactLocation",
      CASE WHEN ${viewer.isFriend} THEN 'friend'
        WHEN ${viewer.hasIncomingRequest} THEN 'pending_me'
        WHEN ${viewer.hasOutgoingRequest} THEN 'pending_them'
        ELSE 'stranger' END AS relationship
    FROM user_locations AS locations
    WHERE (${filter})
      AND locations.sharing_mode <> 'PRIVATE'
      AND locations.suspended_at IS NULL
      AND (locations.hidden_until IS NULL OR locations.hidden_until <= now())
      AND NOT ${viewer.isSelf}
      AND NOT ${viewer.isBlocked}
      AND ${buildScopeCondition(viewer, scope)}`;
}
