import { Prisma, type QueryExecutor } from "@/lib/db/client";
import type { ReadOnlyReason } from "@/lib/schemas/conversations";
import type { Message } from "@/lib/schemas/messages";
import type { EventDelivery } from "@/lib/server/events/user-events";
import { requireOwnImage } from "@/lib/server/images/images";
import { buildConversationDelivery, getUserIds } from "./conversation-events";
import { type ConversationRevision, writeConversation } from "./conversation-writes";
import { buildPreviewUpdate } from "./member-state";
import {
  assertWritable,
  buildMemberCondition,
  createConversationNotFoundError,
} from "./membership";
import {
  buildCounterUpdate,
  type MessageCounter,
  requireNextSequence,
  selectMessageCounter,
} from "./message-rate-limit";
import { buildMessage } from "./message-rows";
import { buildPreviewDelivery, type PreviewRow } from "./previews";
import { buildVisibleSenderCondition, MEMBERSHIPS, READ_ONLY_REASON } from "./visibility";

interface NewMessage {
  conversationId: number;
  senderId: number;
  content: string;
  imageUrl?: string | null;
  tempId?: string | null;
  isRateLimitExempt?: boolean;
}

interface Recipient {
  userId: number;
  /** Includes the new message. */
  unreadCount: number;
  isMuted: boolean;
  isHidden: boolean;
}

interface SendState extends ConversationRevision, MessageCounter {
  readOnlyReason: ReadOnlyReason | null;
  messageId: number;
  createdAt: Date;
  senderName: string;
  senderAvatarImageId: number | null;
  /** The members who will see the message, the sender included. */
  recipients: Recipient[];
}

/** Allocates the message's id, or throws a 404 when the sender is not a member. */
async function readSendState(
  executor: QueryExecutor,
  { conversationId, senderId }: NewMessage,
): Promise<SendState> {
  const [state] = await executor.$queryRaw<SendState[]>`
    SELECT conversations.id AS "conversationId", revision, ${READ_ONLY_REASON} AS "readOnlyReason",
      nextval('messages_id_seq')::int AS "messageId", statement_timestamp() AS "createdAt",
      senders.user_name AS "senderName", senders.avatar_image_id AS "senderAvatarImageId", counter.*,
      (
        SELECT json_agg(json_build_object(
          'userId', user_id, 'unreadCount', unread_count + (user_id <> senders.id)::int,
          'isMuted', is_muted, 'isHidden', is_hidden))
        FROM conversation_members AS members
        WHERE conversation_id = conversations.id AND ${buildVisibleSenderCondition(senderId)}
      ) AS recipients
    FROM ${MEMBERSHIPS} JOIN users AS senders ON senders.id = members.user_id,
      (${selectMessageCounter(senderId)}) AS counter
    WHERE ${buildMemberCondition({ conversationId, userId: senderId })}`;
  if (!state) throw createConversationNotFoundError();
  return state;
}

function buildPreviews(message: Message, recipients: Recipient[]): PreviewRow[] {
  return recipients.map(({ userId, unreadCount }) => ({
    conversationId: message.conversationId,
    userId,
    lastMessageId: message.id,
    lastMessageSenderId: message.sender.id,
    lastMessageContent: message.content,
    updatedAt: message.createdAt,
    unreadCount,
  }));
}

function buildNotifications(message: Message, recipients: Recipient[]): EventDelivery[] {
  const { conversationId, sender } = message;
  return recipients
    .filter(({ userId, isMuted }) => userId !== sender.id && !isMuted)
    .map(({ userId, unreadCount }) => {
      const data = { conversationId, unreadCount, message, senderName: sender.userName };
      return { userIds: [userId], event: { name: "new_message_notification", data } };
    });
}

/** Stores a message if its sender may send it, and updates and notifies the members who see it. */
export async function deliverMessage(
  executor: QueryExecutor,
  newMessage: NewMessage,
): Promise<Message> {
  const { conversationId, senderId, content, imageUrl, tempId = null } = newMessage;
  const state = await readSendState(executor, newMessage);
  assertWritable(state.readOnlyReason);
  const image = imageUrl ? await requireOwnImage(executor, senderId, imageUrl, "MESSAGE") : null;
  const sequence = newMessage.isRateLimitExempt ? null : requireNextSequence(state);

  const { messageId, createdAt, recipients } = state;
  const message = buildMessage({
    id: messageId,
    conversationId,
    senderId,
    senderName: state.senderName,
    senderAvatarImageId: state.senderAvatarImageId,
    content,
    imageId: image?.id ?? null,
    imageWidth: image?.width ?? null,
    imageHeight: image?.height ?? null,
    createdAt,
    updatedAt: createdAt,
    isEdited: false,
    isUnsent: false,
    tempId,
  });
  const previews = buildPreviews(message, recipients);
  const returningRecipients = recipients.filter(({ isHidden }) => isHidden);

  const statements = [
    ...(sequence === null ? [] : [buildCounterUpdate(senderId, sequence)]),
    Prisma.sql`
      INSERT INTO messages (id, conversation_id, sender_id, sender_sequence, temp_id,
        content, image_id, created_at, updated_at)
      VALUES (${messageId}, ${conversationId}, ${senderId}, ${sequence}, ${tempId},
        ${content}, ${image?.id}, ${createdAt}, ${createdAt})
      RETURNING id`,
    buildPreviewUpdate(conversationId, previews),
  ];
  await writeConversation(executor, state, statements, [
    buildConversationDelivery("newConversation", conversationId, returningRecipients),
    { userIds: getUserIds(recipients), event: { name: "newMessage", data: message } },
    ...previews.map(buildPreviewDelivery),
    ...buildNotifications(message, recipients),
  ]);
  return message;
}
