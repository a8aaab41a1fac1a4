import { uniq } from "es-toolkit";
import type { QueryExecutor } from "@/lib/db/client";
import { GROUP_MAX_MEMBER_COUNT, GROUP_MIN_MEMBER_COUNT } from "@/lib/domain/messaging";
import { DAY_MS } from "@/lib/domain/time";
import {
  type Conversation,
  type CreateConversationRequest,
  GROUP_FULL_TEXT,
} from "@/lib/schemas/conversations";
import { HttpError } from "@/lib/server/http/http-error";
import { consumeRateLimit, type RateLimit } from "@/lib/server/http/rate-limit";
import { getServices } from "@/lib/server/services";
import { getConversation } from "./conversation-list";
import { runRetriedTransaction } from "./conversation-writes";
import { startDirectConversation } from "./direct-conversations";
import { createGroup } from "./groups";
import { createReadOnlyError } from "./membership";
import { deliverMessage } from "./message-delivery";
import { findSentMessage } from "./message-sending";
import { canAddParticipants, createNonFriendMemberError } from "./participants";

const GROUP_CREATION_RATE_LIMIT: RateLimit = {
  name: "group-creation",
  maxCount: 50,
  windowMs: DAY_MS,
  store: "database",
  message: "You have created too many groups today. Please try again later.",
};

async function createDirectChat(
  executor: QueryExecutor,
  senderId: number,
  recipientId: number,
): Promise<number> {
  if (!(await canAddParticipants(executor, senderId, [recipientId]))) {
    throw createReadOnlyError("NOT_FRIENDS");
  }
  return startDirectConversation(executor, { senderId, recipientId });
}

async function createGroupChat(
  executor: QueryExecutor,
  ownerId: number,
  { participantIds = [], name }: CreateConversationRequest,
): Promise<number> {
  const memberIds = uniq([ownerId, ...participantIds]);
  if (memberIds.length < GROUP_MIN_MEMBER_COUNT) {
    throw new HttpError(400, "INVALID_INPUT", "Please select at least two friends.");
  }
  if (memberIds.length > GROUP_MAX_MEMBER_COUNT) {
    throw new HttpError(400, "INVALID_INPUT", GROUP_FULL_TEXT);
  }
  if (!(await canAddParticipants(executor, ownerId, memberIds))) throw createNonFriendMemberError();
  return createGroup(executor, { kind: "GROUP", name: name || null, memberIds, ownerId });
}

/** Returns false when there is no `initialMessage`, or when its `tempId` was sent before. */
async function sendInitialMessage(
  transaction: QueryExecutor,
  senderId: number,
  conversationId: number,
  { initialMessage: content, tempId }: CreateConversationRequest,
): Promise<boolean> {
  if (!content) return false;
  if (tempId && (await findSentMessage(transaction, senderId, conversationId, tempId)))
    return false;

  await deliverMessage(transaction, { conversationId, senderId, content, tempId });
  return true;
}

/** Creates a group, or finds or creates a one-to-one chat. A refused message creates nothing. */
export async function createConversation(
  userId: number,
  request: CreateConversationRequest,
): Promise<Conversation> {
  const { participantId } = request;
  if (participantId === undefined) await consumeRateLimit(GROUP_CREATION_RATE_LIMIT, userId);

  const { id, isMessageSent } = await runRetriedTransaction(async (transaction) => {
    const id =
      participantId === undefined
        ? await createGroupChat(transaction, userId, request)
        : await createDirectChat(transaction, userId, participantId);
    return { id, isMessageSent: await sendInitialMessage(transaction, userId, id, request) };
  });
  if (isMessageSent) getServices().analytics.trackEvent("message_sent");
  return getConversation(userId, id);
}
