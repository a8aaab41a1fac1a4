import { IconBellOff, IconTrash } from "@tabler/icons-react";
import { memo, type ReactNode } from "react";
import { CountBadge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { useAccountStorage } from "@/hooks/use-account-storage";
import { mergeClassNames } from "@/lib/client/class-names";
import { readDraft } from "@/lib/client/message-drafts";
import { countCalendarDays, formatDayLabel, formatTime } from "@/lib/domain/date-format";
import { getConversationTitle } from "@/lib/domain/messaging";
import { paths } from "@/lib/domain/paths";
import type { Conversation } from "@/lib/schemas/conversations";
import { ConversationAvatar } from "./conversation-avatar";
import { MessengerLink } from "./messenger-link";

interface PreviewProps {
  conversation: Conversation;
  viewerId: number;
  isOpen: boolean;
  hasFailedMessage: boolean;
}

function getSenderLabel(conversation: Conversation, viewerId: number): string | undefined {
  const { kind, isGroup, participants, lastMessageSenderId } = conversation;
  if (lastMessageSenderId === viewerId && kind !== "SELF") return "You";
  if (!isGroup) return undefined;
  return participants.find(({ user }) => user.id === lastMessageSenderId)?.user.userName;
}

function Preview({ conversation, viewerId, isOpen, hasFailedMessage }: PreviewProps): ReactNode {
  const draft = useAccountStorage(() => (isOpen ? "" : readDraft(conversation.id).trim()), "");
  if (hasFailedMessage) return <span className="text-destructive">Message not sent</span>;
  if (draft) {
    return (
      <>
        <span className="font-medium text-primary-text">Draft:</span> <bdi>{draft}</bdi>
      </>
    );
  }
  if (conversation.lastMessagePreview === null) return <i>No messages</i>;

  const senderLabel = getSenderLabel(conversation, viewerId);
  return (
    <>
      {senderLabel && <bdi>{senderLabel}</bdi>}
      {senderLabel && ": "}
      <bdi>{conversation.lastMessagePreview}</bdi>
    </>
  );
}

interface ConversationRowProps extends PreviewProps {
  currentTime: number;
  onDelete: (conversation: Conversation) => void;
}

/** The React Compiler does not memoize the elements of a list one by one. */
export const ConversationRow = memo(function ConversationRow({
  currentTime,
  onDelete,
  ...previewProps
}: ConversationRowProps): ReactNode {
  const { conversation, viewerId, isOpen } = previewProps;
  const { id, updatedAt, unreadCount, isMuted } = conversation;
  const title = getConversationTitle(conversation, viewerId);
  return (
    <li
      className={mergeClassNames(
        "group relative isolate flex items-center rounded-xl pl-2 transition-colors",
        isOpen ? "bg-primary/12" : "hover:bg-foreground/4 active:bg-foreground/6",
      )}
    >
      <ConversationAvatar conversation={conversation} viewerId={viewerId} />
      <MessengerLink
        href={paths.conversation(id)}
        aria-current={isOpen ? "page" : undefined}
        className="min-w-0 flex-1 py-3 pl-3 outline-none after:absolute after:inset-0 after:rounded-xl after:-outline-offset-2 after:outline-ring focus-visible:after:outline-3 focus-visible:after:outline-solid"
      >
        <span className="flex items-center gap-1.5">
          <bdi className="truncate font-semibold max-md:text-base">{title}</bdi>
          {isMuted && (
            <IconBellOff
              role="img"
              aria-label="Muted"
              className="size-3.5 shrink-0 text-muted-foreground"
            />
          )}
          <time dateTime={updatedAt} className="ml-auto shrink-0 text-xs text-muted-foreground">
            {countCalendarDays(updatedAt, currentTime) > 0
              ? formatDayLabel(updatedAt, currentTime)
              : formatTime(updatedAt)}
          </time>
        </span>
        <span className="mt-0.5 flex items-center gap-2">
          <span
            className={mergeClassNames(
              "flex-1 truncate",
              unreadCount > 0 ? "font-medium" : "text-muted-foreground",
            )}
          >
            <Preview {...previewProps} />
          </span>
          <CountBadge
            count={unreadCount}
            label="unread"
            className={isMuted ? "bg-foreground/10 text-foreground" : undefined}
          />
        </span>
      </MessengerLink>
      <IconButton
        size="icon-sm"
        label={`Delete conversation with ${title}`}
        className="rounded-full text-muted-foreground -outline-offset-3 hover:text-destructive md:mx-1 not-group-focus-within:not-group-hover:pointer-fine:opacity-60"
        onClick={() => onDelete(conversation)}
      >
        <IconTrash aria-hidden className="size-4" />
      </IconButton>
    </li>
  );
});
