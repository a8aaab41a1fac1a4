import type { QueryExecutor } from "@/lib/db/client";
import { type EventDelivery, publishUserEvents } from "@/lib/server/events/user-events";

/** Makes each user's open tabs refetch their profile and settings. */
export function buildCurrentUserDelivery(userIds: number[]): EventDelivery {
  return { userIds, event: { name: "current_user_updated", data: {} } };
}

export async function publishCurrentUserUpdates(
  executor: QueryExecutor,
  userIds: number[],
): Promise<void> {
  if (userIds.length === 0) return;
  await publishUserEvents(executor, [buildCurrentUserDelivery(userIds)]);
}
