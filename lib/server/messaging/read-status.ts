import { Prisma, type QueryExecutor } from "@/lib/db/client";
import type { EventDelivery } from "@/lib/server/events/user-events";
import { writeConversation } from "./conversation-writes";
import {
  buildMemberCondition,
  createConversationNotFoundError,
  type MemberKey,
} from "./membership";
import { buildPreviewDelivery, PREVIEW_COLUMNS, PREVIEW_JOIN, type PreviewRow } from "./previews";
import { buildUnreadCondition, MEMBERSHIPS, READ_ONLY_REASON } from "./visibility";

interface ReadState extends PreviewRow {
  revision: number;
  lastReadMessageId: number;
  newLastReadMessageId: number;
  newUnreadCount: number;
  /** The users who see the member's read position. */
  viewerIds: number[];
}

/** The read position only advances, and never past the newest message that the member sees. */
export async function markMessagesRead(
  executor: QueryExecutor,
  key: MemberKey,
  requestedMessageId: number | undefined,
): Promise<void> {
  const [state] = await executor.$queryRaw<ReadState[]>`
    SELECT ${PREVIEW_COLUMNS}, revision, last_read_message_id AS "lastReadMessageId",
      "newLastReadMessageId",
      (SELECT count(*)::int FROM messages
        WHERE ${buildUnreadCondition(Prisma.sql`"newLastReadMessageId"`)}) AS "newUnreadCount",
      CASE WHEN kind = 'DIRECT' AND ${READ_ONLY_REASON} IS NULL
        THEN ARRAY[first_user_id, second_user_id] ELSE ARRAY[user_id] END AS "viewerIds"
    FROM ${MEMBERSHIPS} ${PREVIEW_JOIN},
      least(${requestedMessageId}::int, coalesce(last_message_id, 0)) AS "newLastReadMessageId"
    WHERE ${buildMemberCondition(key)}`;
  if (!state) throw createConversationNotFoundError();
  const { newLastReadMessageId: lastReadMessageId, newUnreadCount: unreadCount } = state;
  if (lastReadMessageId <= state.lastReadMessageId) return;

  const update = Prisma.sql`
    UPDATE conversation_members AS members
    SET last_read_message_id = ${lastReadMessageId}, unread_count = ${unreadCount}
    WHERE ${buildMemberCondition(key)}
    RETURNING user_id`;
  const data = { ...key, lastReadMessageId };
  const deliveries: EventDelivery[] = [
    buildPreviewDelivery({ ...state, unreadCount }),
    { userIds: state.viewerIds, event: { name: "conversationReadStatusUpdate", data } },
  ];
  await writeConversation(executor, state, [update], deliveries);
}
