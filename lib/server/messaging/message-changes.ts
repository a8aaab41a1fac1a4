import { Prisma, type QueryExecutor } from "@/lib/db/client";
import { UNSENT_MESSAGE_TEXT } from "@/lib/domain/messaging";
import type { ReadOnlyReason } from "@/lib/schemas/conversations";
import type { Message } from "@/lib/schemas/messages";
import { HttpError } from "@/lib/server/http/http-error";
import { deleteUnreferencedImages } from "@/lib/server/images/image-deletion";
import { getUserIds } from "./conversation-events";
import { changeConversation, writeConversation } from "./conversation-writes";
import { buildPreviewUpdate } from "./member-state";
import { assertWritable, lockConversations } from "./membership";
import { createMessageNotFoundError } from "./message-access";
import {
  buildMessage,
  buildMessageCondition,
  MESSAGE_COLUMNS,
  MESSAGE_JOINS,
  type MessageKey,
  type MessageRow,
} from "./message-rows";
import { buildPreviewDelivery, PREVIEW_COLUMNS, PREVIEW_JOIN, type PreviewRow } from "./previews";
import { buildUnreadCondition, IS_MESSAGE_VISIBLE, READ_ONLY_REASON } from "./visibility";

/** A member who sees the message. */
interface Viewer extends PreviewRow {
  isMessageUnread: boolean;
  readOnlyReason: ReadOnlyReason | null;
}

interface MessageState extends MessageRow {
  revision: number;
  viewers: Viewer[];
}

const UNSENT_FIELDS: Partial<MessageRow> = {
  content: UNSENT_MESSAGE_TEXT,
  imageId: null,
  imageWidth: null,
  imageHeight: null,
  isEdited: false,
  isUnsent: true,
};

async function findMessageState(
  executor: QueryExecutor,
  key: MessageKey,
): Promise<MessageState | undefined> {
  const [state] = await executor.$queryRaw<MessageState[]>`
    SELECT ${MESSAGE_COLUMNS}, revision, (
      SELECT coalesce(json_agg(viewers), '[]') FROM (
        SELECT ${PREVIEW_COLUMNS}, ${buildUnreadCondition()} AS "isMessageUnread",
          ${READ_ONLY_REASON} AS "readOnlyReason"
        FROM conversation_members AS members ${PREVIEW_JOIN}
        WHERE ${IS_MESSAGE_VISIBLE}
      ) AS viewers
    ) AS viewers
    FROM messages ${MESSAGE_JOINS} JOIN conversations ON conversations.id = messages.conversation_id
    WHERE ${buildMessageCondition(key)}`;
  return state;
}

async function requireOwnMessage(
  executor: QueryExecutor,
  userId: number,
  key: MessageKey,
): Promise<{ state: MessageState; sender: Viewer }> {
  const state = await findMessageState(executor, key);
  const viewer = state?.viewers.find((candidate) => candidate.userId === userId);
  if (!state || !viewer) throw createMessageNotFoundError();
  if (state.senderId === userId) return { state, sender: viewer };
  throw new HttpError(403, "NOT_SENDER", "You can only change your own messages.");
}

/** Applies `changes` to a message, and tells the members who see it. */
async function updateMessage(
  executor: QueryExecutor,
  state: MessageState,
  changes: Partial<MessageRow>,
): Promise<Message> {
  const { conversationId, id: messageId } = state;
  const updatedAt = new Date(Math.max(Date.now(), state.updatedAt.getTime() + 1));
  const row = { ...state, ...changes, updatedAt };
  const message = buildMessage(row);
  const previews = state.viewers.map((viewer) => ({
    ...viewer,
    lastMessageContent:
      viewer.lastMessageId === messageId ? row.content : viewer.lastMessageContent,
    unreadCount: viewer.unreadCount - (row.isUnsent && viewer.isMessageUnread ? 1 : 0),
  }));

  const statements = [
    Prisma.sql`
      UPDATE messages
      SET content = ${row.content}, image_id = ${row.imageId}, is_edited = ${row.isEdited},
        is_unsent = ${row.isUnsent}, updated_at = ${updatedAt}
      WHERE ${buildMessageCondition({ conversationId, messageId })}
      RETURNING id`,
    buildPreviewUpdate(conversationId, previews),
  ];
  await writeConversation(executor, state, statements, [
    { userIds: getUserIds(previews), event: { name: "messageUpdated", data: message } },
    ...previews.map(buildPreviewDelivery),
  ]);
  return message;
}

function getImageIds({ imageId }: MessageRow): number[] {
  return imageId === null ? [] : [imageId];
}

export function editMessage(userId: number, key: MessageKey, content: string): Promise<Message> {
  return changeConversation(key.conversationId, async (executor) => {
    const { state, sender } = await requireOwnMessage(executor, userId, key);
    assertWritable(sender.readOnlyReason);
    if (state.isUnsent || state.imageId !== null) {
      throw new HttpError(409, "NOT_EDITABLE", "Images and unsent messages cannot be edited.");
    }
    if (content === state.content) {
      throw new HttpError(400, "TEXT_UNCHANGED", "The new text must differ from the old text.");
    }
    return updateMessage(executor, state, { content, isEdited: true });
  });
}

export async function unsendMessage(userId: number, key: MessageKey): Promise<Message> {
  const { message, imageIds } = await changeConversation(key.conversationId, async (executor) => {
    const { state } = await requireOwnMessage(executor, userId, key);
    return {
      message: await updateMessage(executor, state, UNSENT_FIELDS),
      imageIds: getImageIds(state),
    };
  });
  await deleteUnreferencedImages(imageIds);
  return message;
}

/**
 * Unsends any user's message, if it still exists. Returns the ids to pass to
 * deleteUnreferencedImages after the commit.
 */
export async function eraseMessage(executor: QueryExecutor, key: MessageKey): Promise<number[]> {
  await lockConversations(executor, [key.conversationId]);
  const state = await findMessageState(executor, key);
  if (!state) return [];
  await updateMessage(executor, state, UNSENT_FIELDS);
  return getImageIds(state);
}
