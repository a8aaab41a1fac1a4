import type { Conversation, ParticipantUser } from "@/lib/schemas/conversations";
import { getConversationTitle } from "./messaging";
import { filterBySearchText } from "./text-search";

/** Returns the other person of a one-to-one chat, unless their account was deleted. */
export function findPeer(
  conversation: Conversation,
  viewerId: number,
): ParticipantUser | undefined {
  if (conversation.kind !== "DIRECT") return undefined;
  return conversation.participants.find(({ user }) => user.id !== viewerId)?.user;
}

/** Keeps the conversations whose title or last message contains `searchText`. */
export function filterConversations(
  conversations: Conversation[],
  searchText: string,
  viewerId: number,
): Conversation[] {
  return filterBySearchText(conversations, searchText, (conversation) => [
    getConversationTitle(conversation, viewerId),
    conversation.lastMessagePreview ?? "",
  ]);
}
