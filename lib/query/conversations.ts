import {
  useQuery,
  useQueryClient,
  type UseQueryOptions,
  type UseQueryResult,
} from "@tanstack/react-query";
import { useSyncExternalStore } from "react";
import { requestApi } from "@/lib/client/http-client";
import type { Conversation } from "@/lib/schemas/conversations";
import { viewedConversationStore } from "./conversation-read-status";
import { queryKeys } from "./keys";

export const conversationListOptions: UseQueryOptions<Conversation[]> = {
  queryKey: queryKeys.conversations.list,
  queryFn: ({ signal }) => requestApi<Conversation[]>("GET", "/api/conversations", { signal }),
  // Structural sharing compares by index, so moving a chat to the top would copy all above it.
  structuralSharing: false,
};

/** The conversation on the screen never counts as unread, even before the server is told. */
export function useConversations(): UseQueryResult<Conversation[]> {
  const { subscribe, getValue } = viewedConversationStore;
  const viewedId = useSyncExternalStore(subscribe, getValue, () => null);
  return useQuery({
    ...conversationListOptions,
    select: (conversations) =>
      conversations.map((conversation) =>
        conversation.id === viewedId ? { ...conversation, unreadCount: 0 } : conversation,
      ),
  });
}

/** Also loads a conversation that the user has deleted from the list. */
export function useConversation(conversationId: number): UseQueryResult<Conversation> {
  const queryClient = useQueryClient();
  return useQuery({
    queryKey: queryKeys.conversations.detail(conversationId),
    queryFn: ({ signal }) =>
      requestApi<Conversation>("GET", `/api/conversations/${conversationId}`, { signal }),
    initialData: () =>
      queryClient
        .getQueryData<Conversation[]>(queryKeys.conversations.list)
        ?.find(({ id }) => id === conversationId),
  });
}
