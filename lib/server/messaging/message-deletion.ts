import { Prisma, type QueryExecutor } from "@/lib/db/client";
import { changeConversation, writeConversation } from "./conversation-writes";
import { buildDerivedColumns, buildPreviewUpdate } from "./member-state";
import { createMessageNotFoundError } from "./message-access";
import { buildMessageCondition, type MessageKey } from "./message-rows";
import { buildPreviewDelivery, PREVIEW_COLUMNS, PREVIEW_JOIN, type PreviewRow } from "./previews";
import { IS_MESSAGE_VISIBLE, MEMBERSHIPS } from "./visibility";

async function hideMessage(
  executor: QueryExecutor,
  userId: number,
  key: MessageKey,
): Promise<void> {
  const { conversationId, messageId } = key;
  const [preview] = await executor.$queryRaw<(PreviewRow & { revision: number })[]>`
    WITH member_without_message AS MATERIALIZED (
      SELECT members.conversation_id, user_id, joined_at, revision,
        ${buildDerivedColumns(Prisma.sql`messages.id <> ${messageId}`)}
      FROM ${MEMBERSHIPS} JOIN messages ON ${IS_MESSAGE_VISIBLE}
      WHERE user_id = ${userId} AND ${buildMessageCondition(key)}
    )
    SELECT ${PREVIEW_COLUMNS}, revision FROM member_without_message AS members ${PREVIEW_JOIN}`;
  if (!preview) throw createMessageNotFoundError();

  const statements = [
    Prisma.sql`
      INSERT INTO hidden_messages (conversation_id, message_id, user_id)
      VALUES (${conversationId}, ${messageId}, ${userId})
      RETURNING message_id`,
    buildPreviewUpdate(conversationId, [preview]),
  ];
  await writeConversation(executor, preview, statements, [
    { userIds: [userId], event: { name: "messageDeleted", data: key } },
    buildPreviewDelivery(preview),
  ]);
}

export function deleteMessageForSelf(userId: number, key: MessageKey): Promise<void> {
  return changeConversation(key.conversationId, (executor) => hideMessage(executor, userId, key));
}
