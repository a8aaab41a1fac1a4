import { IconEdit, IconMessageCircle } from "@tabler/icons-react";
import { type ReactNode, useDeferredValue, useState } from "react";
import { getButtonClassName } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { FocusGroup } from "@/components/ui/focus-group";
import { PersonListSkeleton } from "@/components/ui/person-row";
import { SearchInput } from "@/components/ui/search-input";
import { mergeClassNames } from "@/lib/client/class-names";
import { filterConversations } from "@/lib/domain/conversation-list";
import { paths } from "@/lib/domain/paths";
import { useConversations } from "@/lib/query/conversations";
import { useCurrentUser } from "@/lib/query/current-user";
import { useUnreadMessageCountSync } from "@/lib/query/unread-message-count";
import { ConversationList } from "./conversation-list";
import { LoadErrorBanner } from "./messenger-banners";
import { MessengerLink } from "./messenger-link";
import { NewGroupButton } from "./new-group-button";

interface ListContentProps {
  searchText: string;
  openConversationId: number | null;
}

function ListContent({ searchText, openConversationId }: ListContentProps): ReactNode {
  const { data: conversations, isLoadingError, refetch } = useConversations();
  const viewerId = useCurrentUser().data?.id;

  if (isLoadingError)
    return (
      <ErrorState
        title="Your chats didn't load"
        className="min-h-0 flex-1 border-0"
        onRetry={refetch}
      />
    );
  if (!conversations || viewerId === undefined) {
    return (
      <>
        <PersonListSkeleton label="Loading" rowCount={5} />
        <p className="py-3 text-center text-muted-foreground">Loading chats...</p>
      </>
    );
  }
  if (conversations.length === 0) {
    return (
      <EmptyState
        icon={<IconMessageCircle />}
        title="No conversations yet."
        className="m-2"
        action={
          <MessengerLink href={paths.compose} className={getButtonClassName()}>
            Start a new one!
          </MessengerLink>
        }
      />
    );
  }

  const matchingConversations = filterConversations(conversations, searchText, viewerId);
  if (matchingConversations.length === 0) {
    return (
      <p role="status" className="px-4 py-10 text-center wrap-anywhere text-muted-foreground">
        No chats found for &quot;{searchText.trim()}&quot;
      </p>
    );
  }
  return (
    <ConversationList
      conversations={matchingConversations}
      searchText={searchText}
      viewerId={viewerId}
      openConversationId={openConversationId}
    />
  );
}

interface ConversationListPaneProps {
  openConversationId: number | null;
  className?: string;
}

export function ConversationListPane({
  openConversationId,
  className,
}: ConversationListPaneProps): ReactNode {
  const { data, error } = useConversations();
  useUnreadMessageCountSync(data);
  const [searchText, setSearchText] = useState("");
  const deferredSearchText = useDeferredValue(searchText);
  return (
    <div
      className={mergeClassNames("flex w-full shrink-0 flex-col md:w-85 md:border-r", className)}
    >
      <div className="space-y-1.5 border-b px-4 pt-2 pb-3">
        <div className="-mr-2 flex items-center">
          <h2 className="flex-1 text-2xl font-bold tracking-tight">Chats</h2>
          <NewGroupButton variant="ghost" />
          <MessengerLink
            href={paths.compose}
            aria-label="New Message"
            title="New Message"
            className={getButtonClassName({ variant: "ghost", size: "icon" })}
          >
            <IconEdit aria-hidden />
          </MessengerLink>
        </div>
        <SearchInput
          label="Search chats"
          placeholder="Search chats..."
          value={searchText}
          onValueChange={setSearchText}
        />
      </div>
      <LoadErrorBanner resourceName="conversations" error={error} hasData={data !== undefined} />
      <FocusGroup
        label="Conversations"
        className="relative min-h-0 flex-1 overflow-y-auto overscroll-contain p-2 max-md:mb-(--flash-height)"
      >
        <ListContent searchText={deferredSearchText} openConversationId={openConversationId} />
      </FocusGroup>
    </div>
  );
}
