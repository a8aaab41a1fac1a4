import { getDatabase, type QueryExecutor } from "@/lib/db/client";
import type { ConversationKind, ConversationReference } from "@/lib/schemas/conversations";
import { publishUserEvents } from "@/lib/server/events/user-events";
import { buildConversationDelivery, type Recipients } from "./conversation-events";
import { createConversationNotFoundError } from "./membership";
import { deliverMessage } from "./message-delivery";

interface DirectConversationStart {
  senderId: number;
  recipientId: number;
  /** The note of an accepted Ice Breaker, which is exempt from the rate limit. */
  initialMessage?: string | null;
}

function orderPair(
  userId: number,
  otherUserId: number,
): { firstUserId: number; secondUserId: number } {
  return {
    firstUserId: Math.min(userId, otherUserId),
    secondUserId: Math.max(userId, otherUserId),
  };
}

/**
 * Finds or creates the pair's conversation, puts it in the sender's list and returns its id.
 * The caller checks that the two users are friends.
 */
export async function startDirectConversation(
  executor: QueryExecutor,
  { senderId, recipientId, initialMessage }: DirectConversationStart,
): Promise<number> {
  const { firstUserId, secondUserId } = orderPair(senderId, recipientId);
  const kind: ConversationKind = senderId === recipientId ? "SELF" : "DIRECT";
  // The update locks an existing row as lockConversations does.
  const [{ conversationId }] = await executor.$queryRaw<[ConversationReference]>`
    INSERT INTO conversations (kind, first_user_id, second_user_id)
    VALUES (${kind}::conversation_kind, ${firstUserId}, ${secondUserId})
    ON CONFLICT (first_user_id, second_user_id) DO UPDATE SET revision = conversations.revision + 1
    RETURNING id AS "conversationId"`;

  const listedMembers = await executor.$queryRaw<Recipients>`
    INSERT INTO conversation_members AS members (conversation_id, user_id)
    SELECT DISTINCT ${conversationId}::int, unnest(${[senderId, recipientId]}::int[])
    ON CONFLICT (conversation_id, user_id) DO UPDATE SET is_hidden = false
      WHERE members.is_hidden AND members.user_id = ${senderId}
    RETURNING user_id AS "userId"`;
  await publishUserEvents(executor, [
    buildConversationDelivery("newConversation", conversationId, listedMembers),
  ]);

  if (initialMessage) {
    await deliverMessage(executor, {
      conversationId,
      senderId,
      content: initialMessage,
      isRateLimitExempt: true,
    });
  }
  return conversationId;
}

export async function getDirectConversation(
  userId: number,
  otherUserId: number,
): Promise<ConversationReference> {
  const conversation = await getDatabase().conversation.findUnique({
    where: { firstUserId_secondUserId: orderPair(userId, otherUserId) },
    select: { id: true },
  });
  if (!conversation) throw createConversationNotFoundError();
  return { conversationId: conversation.id };
}
