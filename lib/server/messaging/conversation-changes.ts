import { getDatabase } from "@/lib/db/client";
import type { UpdateConversationRequest } from "@/lib/schemas/conversations";
import { publishUserEvents } from "@/lib/server/events/user-events";
import { buildConversationDelivery } from "./conversation-events";
import { changeConversation } from "./conversation-writes";
import { renameGroup } from "./groups";
import { buildMemberCondition, lockMembership, type MemberKey } from "./membership";
import { assertEditableGroup } from "./participants";
import { markMessagesRead } from "./read-status";

function setName(key: MemberKey, name: string | null): Promise<void> {
  return getDatabase().$transaction(async (transaction) => {
    assertEditableGroup(await lockMembership(transaction, key));
    await renameGroup(transaction, key.conversationId, name);
  });
}

function setMuted(key: MemberKey, isMuted: boolean): Promise<void> {
  return getDatabase().$transaction(async (transaction) => {
    await lockMembership(transaction, key);
    await transaction.$executeRaw`
      UPDATE conversation_members AS members SET is_muted = ${isMuted}
      WHERE ${buildMemberCondition(key)}`;
    await publishUserEvents(transaction, [
      buildConversationDelivery("conversationUpdated", key.conversationId, [key]),
    ]);
  });
}

export async function updateConversation(
  userId: number,
  conversationId: number,
  { markAsRead, lastReadMessageId, isMuted, name }: UpdateConversationRequest,
): Promise<void> {
  const key = { conversationId, userId };
  // The name comes first, because only that change can be refused to a member.
  if (name !== undefined) await setName(key, name || null);
  if (isMuted !== undefined) await setMuted(key, isMuted);
  if (markAsRead) {
    await changeConversation(conversationId, (executor) =>
      markMessagesRead(executor, key, lastReadMessageId),
    );
  }
}

/** Clears the history and hides the conversation for this member, without marking it as read. */
export async function deleteConversationForSelf(
  userId: number,
  conversationId: number,
): Promise<void> {
  const key = { conversationId, userId };
  await getDatabase().$transaction(async (transaction) => {
    await lockMembership(transaction, key);
    await transaction.$executeRaw`
      UPDATE conversation_members AS members
      SET is_hidden = true, last_message_id = NULL, unread_count = 0, cleared_message_id = (
        SELECT coalesce(max(id), 0) FROM messages WHERE conversation_id = ${conversationId})
      WHERE ${buildMemberCondition(key)}`;
    await publishUserEvents(transaction, [
      buildConversationDelivery("conversationDeleted", conversationId, [key]),
    ]);
  });
}
