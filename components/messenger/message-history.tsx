import { IconMessageCircle } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { ErrorState } from "@/components/ui/error-state";
import { FlashArea } from "@/components/ui/flash-area";
import { IconTile } from "@/components/ui/icon-tile";
import { isDraftImage } from "@/lib/domain/pending-message";
import { useMessageHistory } from "@/lib/query/message-history";
import { useConversationOutbox } from "@/lib/query/message-outbox";
import type { Conversation } from "@/lib/schemas/conversations";
import type { Message } from "@/lib/schemas/messages";
import { HistorySkeleton } from "./history-skeleton";
import { MessageLog } from "./message-log";
import { LoadErrorBanner } from "./messenger-banners";

interface MessageHistoryProps {
  conversation: Conversation;
  viewerId: number;
  onEdit: (message: Message) => void;
}

function HistoryContent(props: MessageHistoryProps): ReactNode {
  const { id } = props.conversation;
  const { data: messages, hasNextPage, isError, refetch } = useMessageHistory(id);
  const pendingMessages = useConversationOutbox(id).filter((message) => !isDraftImage(message));

  // Pending messages are shown even while the history is unavailable.
  if (pendingMessages.length > 0 || messages?.length || hasNextPage) {
    return <MessageLog messages={messages ?? []} pendingMessages={pendingMessages} {...props} />;
  }
  if (messages) {
    return (
      <div className="flex min-h-0 flex-1 flex-col items-center justify-center gap-3 overflow-hidden p-4 text-muted-foreground">
        <IconTile size="lg" variant="primary">
          <IconMessageCircle />
        </IconTile>
        <p>No messages yet. Send one below!</p>
      </div>
    );
  }
  if (isError)
    return (
      <ErrorState
        title="This chat didn't load"
        className="min-h-0 flex-1 border-0"
        onRetry={refetch}
      />
    );
  return <HistorySkeleton />;
}

export function MessageHistory(props: MessageHistoryProps): ReactNode {
  const { data, error } = useMessageHistory(props.conversation.id);
  return (
    <>
      <LoadErrorBanner resourceName="messages" error={error} hasData={data !== undefined} />
      <FlashArea layout="top-bar" className="flex min-h-0 flex-1 flex-col">
        <HistoryContent {...props} />
      </FlashArea>
    </>
  );
}
