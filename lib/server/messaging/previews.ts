import { Prisma } from "@/lib/db/client";
import { formatTimestamp } from "@/lib/db/timestamps";
import { getMessagePreview } from "@/lib/domain/messaging";
import type { ConversationPreview } from "@/lib/schemas/conversations";
import type { EventDelivery } from "@/lib/server/events/user-events";
import type { MemberKey } from "./membership";

export interface PreviewRow extends MemberKey {
  lastMessageId: number | null;
  lastMessageSenderId: number | null;
  lastMessageContent: string | null;
  updatedAt: string;
  unreadCount: number;
}

/** The columns of a PreviewRow, selected from `members` followed by PREVIEW_JOIN. */
export const PREVIEW_COLUMNS = Prisma.sql`
  members.conversation_id AS "conversationId", members.user_id AS "userId",
  last_message.id AS "lastMessageId", last_message.sender_id AS "lastMessageSenderId",
  last_message.content AS "lastMessageContent",
  ${formatTimestamp("coalesce(last_message.created_at, members.joined_at)")} AS "updatedAt",
  members.unread_count AS "unreadCount"`;

export const PREVIEW_JOIN = Prisma.sql`
  LEFT JOIN messages AS last_message
    ON last_message.conversation_id = members.conversation_id
    AND last_message.id = members.last_message_id`;

export function buildPreview(row: PreviewRow): ConversationPreview {
  const content = row.lastMessageContent;
  return {
    lastMessageId: row.lastMessageId,
    lastMessageSenderId: row.lastMessageSenderId,
    lastMessagePreview: content === null ? null : getMessagePreview({ content }),
    updatedAt: row.updatedAt,
    unreadCount: row.unreadCount,
  };
}

export function buildPreviewDelivery(row: PreviewRow): EventDelivery {
  const data = { conversationId: row.conversationId, ...buildPreview(row) };
  return { userIds: [row.userId], event: { name: "updateConversationPreview", data } };
}
