import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { useRouter } from "next/navigation";
import type { ApiError } from "@/lib/client/api-response";
import { showFlash } from "@/lib/client/flash";
import { findDirectConversationId, postDirectConversation } from "@/lib/client/message-requests";
import { paths } from "@/lib/domain/paths";

async function findOrCreateConversation(userId: number): Promise<number> {
  const conversationId = await findDirectConversationId(userId);
  return conversationId ?? postDirectConversation({ participantId: userId, initialMessage: null });
}

/** Opens the chat with the user whose id is passed to `mutate`, or flashes the error. */
export function useMessageUser(): UseMutationResult<number, ApiError, number> {
  const router = useRouter();
  return useMutation({
    mutationFn: findOrCreateConversation,
    onSuccess: (conversationId) => router.push(paths.conversation(conversationId)),
    onError: ({ message }) => showFlash("error", message),
  });
}
