import { getDatabase, type QueryExecutor } from "@/lib/db/client";
import { isUniqueViolation } from "@/lib/db/errors";
import type { Message, SendMessageRequest } from "@/lib/schemas/messages";
import { isHttpError } from "@/lib/server/http/http-error";
import { getServices } from "@/lib/server/services";
import { changeConversation } from "./conversation-writes";
import { deliverMessage } from "./message-delivery";
import { buildMessage, MESSAGE_COLUMNS, MESSAGE_JOINS, type MessageRow } from "./message-rows";

async function sendNewMessage(
  senderId: number,
  conversationId: number,
  { content, imageUrl, tempId }: SendMessageRequest,
): Promise<Message> {
  const newMessage = { conversationId, senderId, content: content ?? "", imageUrl, tempId };
  const message = await changeConversation(conversationId, (executor) =>
    deliverMessage(executor, newMessage),
  );
  getServices().analytics.trackEvent("message_sent");
  return message;
}

export async function findSentMessage(
  executor: QueryExecutor,
  senderId: number,
  conversationId: number,
  tempId: string,
): Promise<Message | null> {
  const [row] = await executor.$queryRaw<MessageRow[]>`
    SELECT ${MESSAGE_COLUMNS} FROM messages ${MESSAGE_JOINS}
    WHERE temp_id = ${tempId} AND sender_id = ${senderId} AND conversation_id = ${conversationId}`;
  return row ? buildMessage(row) : null;
}

/**
 * Sends a message, or returns the stored one when `request.tempId` was sent before. Such a retry
 * violates the unique index on temp_id, or is refused earlier because the rate limit was reached or
 * the chat became read-only. Either way it stores nothing.
 */
export async function sendMessage(
  senderId: number,
  conversationId: number,
  request: SendMessageRequest,
): Promise<Message> {
  try {
    return await sendNewMessage(senderId, conversationId, request);
  } catch (error) {
    if (request.tempId && (isUniqueViolation(error) || isHttpError(error))) {
      const sentMessage = await findSentMessage(
        getDatabase(),
        senderId,
        conversationId,
        request.tempId,
      );
      if (sentMessage) return sentMessage;
    }
    throw error;
  }
}
