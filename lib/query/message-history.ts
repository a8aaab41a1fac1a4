import {
  type QueryKey,
  useInfiniteQuery,
  type UseInfiniteQueryOptions,
  type UseInfiniteQueryResult,
} from "@tanstack/react-query";
import type { ApiError } from "@/lib/client/api-response";
import { requestApi } from "@/lib/client/http-client";
import { MESSAGE_PAGE_SIZE } from "@/lib/domain/messaging";
import type { Message } from "@/lib/schemas/messages";
import { queryKeys } from "./keys";
import { flattenHistory, type MessagePage } from "./message-reducers";

export function getMessageHistoryOptions(
  conversationId: number,
): UseInfiniteQueryOptions<MessagePage, ApiError, Message[], QueryKey, number | undefined> {
  return {
    queryKey: queryKeys.messages.history(conversationId),
    queryFn: async ({ pageParam, signal }) => {
      const path = `/api/conversations/${conversationId}/messages`;
      const query = { page: 1, limit: MESSAGE_PAGE_SIZE, beforeMessageId: pageParam };
      const messages = await requestApi<Message[]>("GET", path, { query, signal });
      // Only a full page can have older messages before it.
      return { messages, nextCursor: messages.at(-MESSAGE_PAGE_SIZE)?.id ?? null };
    },
    initialPageParam: undefined,
    getNextPageParam: ({ nextCursor }) => nextCursor,
    select: flattenHistory,
  };
}

/** Fetches the history when a chat opens. Mount it above every caller of useMessageHistory. */
export function useMessageHistoryFetch(conversationId: number): void {
  useInfiniteQuery({ ...getMessageHistoryOptions(conversationId), notifyOnChangeProps: [] });
}

/** `data` holds the loaded messages, oldest first. The next page is the next older one. */
export function useMessageHistory(conversationId: number): UseInfiniteQueryResult<Message[]> {
  return useInfiniteQuery({ ...getMessageHistoryOptions(conversationId), refetchOnMount: false });
}
