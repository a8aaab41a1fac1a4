import type {
  Conversation,
  ConversationReference,
  CreateConversationRequest,
} from "@/lib/schemas/conversations";
import type { UploadedImage } from "@/lib/schemas/images";
import type { Message, SendMessageRequest } from "@/lib/schemas/messages";
import { hasStatus } from "./api-response";
import { requestApi } from "./http-client";
import { recordServerRateLimit } from "./message-rate-limit";
import { uploadFile } from "./upload";

/** crypto.randomUUID is unavailable on a plain HTTP origin. */
export function createTempId(): string {
  return crypto.getRandomValues(new Uint32Array(4)).join("-");
}

/** Returns the `imageUrl` for postMessage. */
export async function uploadMessageImage(
  file: Blob,
  onProgress: (fraction: number) => void,
): Promise<string> {
  return (await uploadFile<UploadedImage>("/api/uploads/image", "file", file, { onProgress })).url;
}

async function trackRateLimit<Result>(request: Promise<Result>): Promise<Result> {
  try {
    return await request;
  } catch (error) {
    if (hasStatus(error, 429)) recordServerRateLimit(error.retryAfterSeconds);
    throw error;
  }
}

/** A repeated call with the same `body.tempId` returns the stored message. */
export function postMessage(conversationId: number, body: SendMessageRequest): Promise<Message> {
  return trackRateLimit(
    requestApi<Message>("POST", `/api/conversations/${conversationId}/messages`, {
      body,
      getFallbackMessage: (status) => `Send message API error: ${status}`,
    }),
  );
}

/** Returns the id of the one-to-one conversation with `userId`, or null if there is none. */
export async function findDirectConversationId(userId: number): Promise<number | null> {
  try {
    const path = `/api/conversations/with/${userId}`;
    return (await requestApi<ConversationReference>("GET", path)).conversationId;
  } catch (error) {
    if (hasStatus(error, 404)) return null;
    throw error;
  }
}

/** Returns the chat's id. A repeated `body.tempId` does not send `body.initialMessage` again. */
export async function postDirectConversation(
  body: Pick<CreateConversationRequest, "participantId" | "initialMessage" | "tempId">,
): Promise<number> {
  const { id } = await trackRateLimit(
    requestApi<Conversation>("POST", "/api/conversations", {
      body,
      getFallbackMessage: (status) => `Failed to create conversation (${status})`,
    }),
  );
  return id;
}
