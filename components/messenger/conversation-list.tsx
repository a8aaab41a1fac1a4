import { type ReactNode, useState } from "react";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { IncrementalList } from "@/components/ui/incremental-list";
import { useCurrentTime } from "@/hooks/use-current-time";
import { getConversationTitle } from "@/lib/domain/messaging";
import { paths } from "@/lib/domain/paths";
import { useDeleteConversation } from "@/lib/query/conversation-changes";
import { usePendingMessages } from "@/lib/query/message-outbox";
import type { Conversation } from "@/lib/schemas/conversations";
import { ConversationRow } from "./conversation-row";
import { replaceMessengerPath } from "./messenger-link";

interface ConversationListProps {
  conversations: Conversation[];
  searchText: string;
  viewerId: number;
  openConversationId: number | null;
}

export function ConversationList({
  conversations,
  searchText,
  viewerId,
  openConversationId,
}: ConversationListProps): ReactNode {
  const currentTime = useCurrentTime();
  const failedMessages = usePendingMessages().filter(({ failure }) => failure !== null);
  const { mutate: deleteConversation } = useDeleteConversation();
  const [deletionTarget, setDeletionTarget] = useState<Conversation | null>(null);

  function confirmDeletion(conversation: Conversation): void {
    setDeletionTarget(null);
    if (conversation.id === openConversationId) replaceMessengerPath(paths.messenger);
    deleteConversation(conversation);
  }

  return (
    <>
      <IncrementalList
        label="Chats"
        items={conversations}
        searchText={searchText}
        className="*:[contain-intrinsic-height:auto_4.25rem]"
        renderRow={(conversation) => (
          <ConversationRow
            key={conversation.id}
            conversation={conversation}
            viewerId={viewerId}
            currentTime={currentTime}
            isOpen={conversation.id === openConversationId}
            hasFailedMessage={failedMessages.some(
              ({ conversationId }) => conversationId === conversation.id,
            )}
            onDelete={setDeletionTarget}
          />
        )}
      />
      {deletionTarget && (
        <ConfirmDialog
          open
          onOpenChange={() => setDeletionTarget(null)}
          title="Delete this conversation?"
          description={
            <>
              The messages in <bdi>“{getConversationTitle(deletionTarget, viewerId)}”</bdi> will be
              deleted for you only. This cannot be undone.
              {deletionTarget.isGroup && " You stay in the group."}
            </>
          }
          confirmLabel="Delete"
          isDestructive
          onConfirm={() => confirmDeletion(deletionTarget)}
        />
      )}
    </>
  );
}
