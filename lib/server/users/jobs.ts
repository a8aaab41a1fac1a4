import { getBulkDatabase } from "@/lib/db/client";
import { DAY_MS, SECOND_MS } from "@/lib/domain/time";
import type { ScheduledJob } from "@/lib/server/jobs/scheduler";
import { ACTIVITY_PERIOD_DAYS } from "./profile-fields";
import { publishProfileChanges } from "./profile-updates";

/** Bounds the notification after a downtime, when many statuses expire together. */
const MAX_STATUSES_PER_RUN = 1_000;

/** Readers check the expiry themselves; this job erases the text and updates open screens. */
function eraseExpiredStatuses(): Promise<void> {
  return getBulkDatabase().$transaction(async (transaction) => {
    const users = await transaction.$queryRaw<{ id: number }[]>`
      UPDATE users SET status_text = NULL, status_expires_at = NULL
      WHERE id = ANY(ARRAY(
        SELECT id FROM users WHERE status_expires_at <= now()
        ORDER BY status_expires_at LIMIT ${MAX_STATUSES_PER_RUN} FOR NO KEY UPDATE SKIP LOCKED))
      RETURNING id`;
    const userIds = users.map(({ id }) => id);
    await publishProfileChanges(transaction, userIds);
  });
}

async function deleteOldActivityDays(): Promise<void> {
  await getBulkDatabase().$executeRaw`
    DELETE FROM user_activity_days WHERE day <= current_date - ${ACTIVITY_PERIOD_DAYS}::int`;
}

export const userJobs: ScheduledJob[] = [
  { name: "erase-expired-statuses", intervalMs: 10 * SECOND_MS, run: eraseExpiredStatuses },
  { name: "delete-old-activity-days", intervalMs: DAY_MS, run: deleteOldActivityDays },
];
