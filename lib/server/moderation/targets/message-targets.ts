import { compact } from "es-toolkit";
import { getDatabase, type QueryExecutor } from "@/lib/db/client";
import { REPORTED_MESSAGE_COUNT } from "@/lib/domain/reports";
import {
  buildMemberCondition,
  createConversationNotFoundError,
} from "@/lib/server/messaging/membership";
import {
  createMessageNotFoundError,
  requireReportableMessage,
} from "@/lib/server/messaging/message-access";
import { eraseMessage } from "@/lib/server/messaging/message-changes";
import {
  MESSAGE_COLUMNS,
  MESSAGE_JOINS,
  type MessageRow,
} from "@/lib/server/messaging/message-rows";
import { IS_MESSAGE_IN_HISTORY, MEMBERSHIPS } from "@/lib/server/messaging/visibility";
import type { ContentItem, RemovalRequest, TargetHandler } from "./target-handler";

function buildContentItem({ id, content, imageId, createdAt }: MessageRow): ContentItem {
  return { label: "Message", text: content, imageId, messageId: id, postedAt: createdAt };
}

async function eraseReportedMessages(
  transaction: QueryExecutor,
  { reportedUserId, evidence }: RemovalRequest,
): Promise<number[]> {
  const messageIds = compact(evidence.map(({ messageId }) => messageId));
  const messages = await transaction.message.findMany({
    where: { senderId: reportedUserId, id: { in: messageIds }, isUnsent: false },
  });
  const imageIds: number[] = [];
  for (const { conversationId, id } of messages) {
    imageIds.push(...(await eraseMessage(transaction, { conversationId, messageId: id })));
  }
  return imageIds;
}

export const messageTarget: TargetHandler = {
  async readContent({ reporterId, reportedUserId, targetId }) {
    const message = await requireReportableMessage(reporterId, targetId);
    if (message.senderId !== reportedUserId) throw createMessageNotFoundError();
    return message.isUnsent ? [] : [buildContentItem(message)];
  },
  removeContent: eraseReportedMessages,
};

export const conversationTarget: TargetHandler = {
  async readContent({ reporterId, reportedUserId, targetId }) {
    const memberKey = { conversationId: targetId, userId: reporterId };
    const member = await getDatabase().conversationMember.findFirst({ where: memberKey });
    if (!member) throw createConversationNotFoundError();

    const messages = await getDatabase().$queryRaw<MessageRow[]>`
      SELECT ${MESSAGE_COLUMNS}
      FROM ${MEMBERSHIPS} JOIN messages ON ${IS_MESSAGE_IN_HISTORY} ${MESSAGE_JOINS}
      WHERE ${buildMemberCondition(memberKey)}
        AND messages.sender_id = ${reportedUserId} AND NOT messages.is_unsent
      ORDER BY messages.id DESC LIMIT ${REPORTED_MESSAGE_COUNT}`;
    return messages.toReversed().map(buildContentItem);
  },
  removeContent: eraseReportedMessages,
};
