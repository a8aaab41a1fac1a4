import {
  type QueryClient,
  useMutation,
  type UseMutationResult,
  useQueryClient,
} from "@tanstack/react-query";
import type { ApiError } from "@/lib/client/api-response";
import { showFlash } from "@/lib/client/flash";
import { writeDraft } from "@/lib/client/message-drafts";
import { recordSendTime } from "@/lib/client/message-rate-limit";
import {
  findDirectConversationId,
  postDirectConversation,
  postMessage,
  uploadMessageImage,
} from "@/lib/client/message-requests";
import { cacheSentMessage, refreshConversations } from "./messaging-cache";

interface ComposedMessage {
  recipientId: number;
  content: string;
  imageFile: File | null;
  tempId: string;
}

/** Returns the id of the conversation. */
export async function sendComposedMessage(
  queryClient: QueryClient,
  { recipientId: participantId, content, imageFile, tempId }: ComposedMessage,
  onUploadProgress: (fraction: number) => void,
): Promise<number> {
  const imageUrl = imageFile ? await uploadMessageImage(imageFile, onUploadProgress) : undefined;
  let conversationId = await findDirectConversationId(participantId);
  // A new conversation has no cached history. Its `initialMessage` cannot carry an image.
  if (conversationId === null && !imageUrl) {
    return postDirectConversation({ participantId, initialMessage: content, tempId });
  }
  conversationId ??= await postDirectConversation({ participantId, initialMessage: null });
  cacheSentMessage(queryClient, await postMessage(conversationId, { content, imageUrl, tempId }));
  return conversationId;
}

/** Bypasses the outbox: the conversation may not exist yet, and a failure must keep the form. */
export function useSendComposedMessage(
  onUploadProgress: (fraction: number) => void,
): UseMutationResult<number, ApiError, ComposedMessage> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (message) => sendComposedMessage(queryClient, message, onUploadProgress),
    onSuccess: () => {
      recordSendTime(Date.now());
      writeDraft("compose", "");
      void refreshConversations(queryClient);
      showFlash("success", "Message Sent!");
    },
  });
}
