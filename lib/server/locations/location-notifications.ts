import { getDatabase, type Prisma, type QueryExecutor } from "@/lib/db/client";
import { getProcessSingleton } from "@/lib/process-singleton";
import type { LatLng, MapView } from "@/lib/schemas/locations";
import { createBatcher } from "@/lib/server/batcher";
import type { Topic } from "@/lib/server/events/event-bus";
import { getLogger } from "@/lib/server/logger";
import { getServices } from "@/lib/server/services";

/** Names a marker to reload. It carries no state, so its order and timing cannot leak any. */
export interface MarkerChange {
  userId: number;
  /** Limits the change to these viewers. */
  viewerIds?: number[];
}

export interface SearchArea {
  center: LatLng;
  /** Less than the Nearby radius when the result limit cut off the users farther away. */
  strangerRadiusMeters: number;
}

/** A search whose result the session's event stream keeps current. */
export interface CompletedSearch {
  sessionId: number;
  viewerId: number;
  view: MapView;
  /** Null in the view "world". */
  area: SearchArea | null;
  interest: string | null;
  resultUserIds: number[];
  /** Epoch milliseconds, taken before the query. */
  startedAt: number;
}

export const MARKER_CHANGES_TOPIC: Topic<MarkerChange[]> = "marker_changes";
export const COMPLETED_SEARCHES_TOPIC: Topic<CompletedSearch[]> = "completed_searches";

/** PostgreSQL serializes commits that contain a NOTIFY, so each process sends few of them. */
const NOTIFICATION_INTERVAL_MS = 100;

/** Publishes `changes` when `executor` commits. */
export async function publishMarkerChanges(
  executor: QueryExecutor,
  changes: MarkerChange[],
): Promise<void> {
  if (changes.length === 0) return;
  await getServices().eventBus.publish(executor, MARKER_CHANGES_TOPIC, changes);
}

/** The statement of publishMarkerChanges, for executeAtomically. */
export function buildMarkerChangeStatement(changes: MarkerChange[]): Prisma.Sql {
  return getServices().eventBus.buildPublishStatement(MARKER_CHANGES_TOPIC, changes);
}

/** Publishes `item` with the next batch of this process. A map's refetch repairs a lost batch. */
export function enqueueNotification<Item>(topic: Topic<Item[]>, item: NoInfer<Item>): void {
  const addToBatch = getProcessSingleton(`notificationBatcher:${topic}`, () =>
    createBatcher(NOTIFICATION_INTERVAL_MS, async (items: Item[]) => {
      try {
        await getServices().eventBus.publish(getDatabase(), topic, items);
      } catch (error) {
        getLogger().warn({ err: error, topic }, "Publishing a notification batch failed");
      }
      return [];
    }),
  );
  void addToBatch(item);
}
