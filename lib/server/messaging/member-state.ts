import { Prisma, type QueryExecutor } from "@/lib/db/client";
import { publishUserEvents } from "@/lib/server/events/user-events";
import { buildConversationDelivery } from "./conversation-events";
import { buildConversationIdQuery, lockConversations, type MemberKey } from "./membership";
import type { PreviewRow } from "./previews";
import { buildUnreadCondition, IS_MESSAGE_VISIBLE } from "./visibility";

/** The derived columns of `members`, computed from the messages that match `messageCondition`. */
export function buildDerivedColumns(messageCondition = Prisma.sql`true`): Prisma.Sql {
  return Prisma.sql`
    (SELECT messages.id FROM messages WHERE ${IS_MESSAGE_VISIBLE} AND ${messageCondition}
      ORDER BY messages.id DESC LIMIT 1) AS last_message_id,
    (SELECT count(*)::int FROM messages WHERE ${buildUnreadCondition()} AND ${messageCondition}
    ) AS unread_count`;
}

/** Stores the derived columns of `previews`. A member who sees a message sees its conversation. */
export function buildPreviewUpdate(conversationId: number, previews: PreviewRow[]): Prisma.Sql {
  const values = previews.map(({ userId, lastMessageId, unreadCount }) => ({
    userId,
    lastMessageId,
    unreadCount,
  }));
  return Prisma.sql`
    UPDATE conversation_members
    SET last_message_id = "lastMessageId", unread_count = "unreadCount",
      is_hidden = is_hidden AND "lastMessageId" IS NULL
    FROM json_to_recordset(${JSON.stringify(values)}::json)
      AS previews ("userId" int, "lastMessageId" int, "unreadCount" int)
    WHERE conversation_id = ${conversationId} AND user_id = "userId"
    RETURNING user_id`;
}

/**
 * Recounts the members of locked conversations whose set of visible messages changed, and makes
 * their clients refetch.
 */
export async function refreshMembers(
  executor: QueryExecutor,
  condition: Prisma.Sql,
): Promise<void> {
  const members = await executor.$queryRaw<MemberKey[]>`
    UPDATE conversation_members AS members
    SET (last_message_id, unread_count) = (SELECT ${buildDerivedColumns()})
    FROM conversations
    WHERE conversations.id = members.conversation_id AND ${condition}
    RETURNING members.conversation_id AS "conversationId", members.user_id AS "userId"`;
  await publishUserEvents(
    executor,
    members.map((member) =>
      buildConversationDelivery("conversationUpdated", member.conversationId, [member]),
    ),
  );
}

/**
 * Applies a block or an unblock to the groups that both users are in or have written in. Call it
 * after that write.
 */
export async function refreshSharedGroups(
  executor: QueryExecutor,
  userId: number,
  otherUserId: number,
): Promise<void> {
  const groups = await executor.$queryRaw<{ id: number }[]>`
    SELECT id FROM conversations
    WHERE kind <> 'DIRECT'
      AND id IN (${buildConversationIdQuery(userId)})
      AND id IN (${buildConversationIdQuery(otherUserId)})`;
  if (groups.length === 0) return;

  const groupIds = groups.map(({ id }) => id);
  await lockConversations(executor, groupIds);
  await refreshMembers(
    executor,
    Prisma.sql`members.conversation_id = ANY(${groupIds}::int[])
      AND members.user_id IN (${userId}, ${otherUserId})`,
  );
}
