import { getBulkDatabase } from "@/lib/db/client";
import { MINUTE_MS } from "@/lib/domain/time";
import type { ScheduledJob } from "@/lib/server/jobs/scheduler";
import { publishRelationshipChange, runWithPairLock } from "./relationship-changes";

const MAX_REJECTIONS_PER_RUN = 1_000;

/** Deletes expired rejections with their requests, which lets each sender ask again. */
export async function deleteExpiredRejections(): Promise<void> {
  const rejections = await getBulkDatabase().friendRequestRejection.findMany({
    where: { expiresAt: { lte: new Date() } },
    orderBy: { expiresAt: "asc" },
    take: MAX_REJECTIONS_PER_RUN,
  });

  for (const rejection of rejections) {
    const { senderId, recipientId } = rejection;
    const pair = { userId: senderId, otherUserId: recipientId };
    await runWithPairLock(pair, async (transaction) => {
      // The filter includes expiresAt, so it spares a rejection that was renewed in the meantime.
      const { count } = await transaction.friendRequestRejection.deleteMany({ where: rejection });
      if (count === 0) return;
      await transaction.friendRequest.deleteMany({
        where: { senderId, recipientId, status: "REJECTED" },
      });
      await publishRelationshipChange(transaction, { ...pair, isSilent: true });
    });
  }
}

export const friendJobs: ScheduledJob[] = [
  { name: "delete-expired-rejections", intervalMs: MINUTE_MS, run: deleteExpiredRejections },
];
