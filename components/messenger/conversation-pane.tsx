import { IconMessageOff } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { useServerEvent } from "@/hooks/use-server-event";
import { paths } from "@/lib/domain/paths";
import { useConversation } from "@/lib/query/conversations";
import { useCurrentUser } from "@/lib/query/current-user";
import { useMessageHistoryFetch } from "@/lib/query/message-history";
import { ConversationView } from "./conversation-view";
import { HistorySkeleton } from "./history-skeleton";
import { LoadErrorBanner } from "./messenger-banners";
import { replaceMessengerPath } from "./messenger-link";
import { PaneHeader } from "./pane-header";

interface ConversationPaneProps {
  conversationId: number;
}

function ConversationLoader({ conversationId }: ConversationPaneProps): ReactNode {
  const { data: conversation, error, refetch } = useConversation(conversationId);
  const viewerId = useCurrentUser().data?.id;
  useMessageHistoryFetch(conversationId);

  if (error?.status === 404) {
    return (
      <>
        <PaneHeader title="Chat" />
        <EmptyState
          icon={<IconMessageOff />}
          title="This conversation is not available"
          description="It no longer exists, or you are not one of its members."
          className="flex-1 border-0"
        />
      </>
    );
  }
  if (conversation && viewerId !== undefined) {
    return <ConversationView conversation={conversation} viewerId={viewerId} />;
  }
  return (
    <>
      <PaneHeader title="Chat" />
      <LoadErrorBanner resourceName="messages" error={error} hasData={false} />
      {error ? (
        <ErrorState
          title="This chat didn't load"
          className="min-h-0 flex-1 border-0"
          onRetry={refetch}
        />
      ) : (
        <HistorySkeleton />
      )}
    </>
  );
}

/** Closes itself when the user deletes the conversation, leaves it or is removed from it. */
export function ConversationPane({ conversationId }: ConversationPaneProps): ReactNode {
  const [isDeleted, setIsDeleted] = useState(false);
  useServerEvent("conversationDeleted", (event) => {
    if (event.conversationId !== conversationId) return;
    // The path changes in a later render, and until then the evicted queries must not refetch.
    setIsDeleted(true);
    replaceMessengerPath(paths.messenger);
  });
  return !isDeleted && <ConversationLoader conversationId={conversationId} />;
}
