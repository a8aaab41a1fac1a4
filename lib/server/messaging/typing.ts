import { getDatabase, Prisma } from "@/lib/db/client";
import { MINUTE_MS } from "@/lib/domain/time";
import type { ReadOnlyReason } from "@/lib/schemas/conversations";
import { publishUserEvents } from "@/lib/server/events/user-events";
import { buildBlockCondition } from "@/lib/server/friends/relationship-conditions";
import type { RateLimit } from "@/lib/server/http/rate-limit";
import {
  assertWritable,
  buildMemberCondition,
  createConversationNotFoundError,
} from "./membership";
import { MEMBERSHIPS, READ_ONLY_REASON } from "./visibility";

interface TypingRow {
  userName: string;
  readOnlyReason: ReadOnlyReason | null;
  recipientIds: number[];
}

export const TYPING_RATE_LIMIT: RateLimit = {
  name: "typing",
  maxCount: 60,
  windowMs: MINUTE_MS,
  store: "memory",
  message: "Too many typing updates. Please wait.",
};

export async function reportTyping(userId: number, conversationId: number): Promise<void> {
  const [row] = await getDatabase().$queryRaw<TypingRow[]>`
    SELECT users.user_name AS "userName", ${READ_ONLY_REASON} AS "readOnlyReason", ARRAY(
      SELECT others.user_id FROM conversation_members AS others
      WHERE others.conversation_id = conversations.id AND others.user_id <> members.user_id
        AND NOT ${buildBlockCondition(userId, Prisma.sql`others.user_id`)}
    ) AS "recipientIds"
    FROM ${MEMBERSHIPS} JOIN users ON users.id = members.user_id
    WHERE ${buildMemberCondition({ conversationId, userId })}`;
  if (!row) throw createConversationNotFoundError();
  assertWritable(row.readOnlyReason);

  const data = { conversationId, userId, userName: row.userName };
  await publishUserEvents(getDatabase(), [
    { userIds: row.recipientIds, event: { name: "userTyping", data } },
  ]);
}
