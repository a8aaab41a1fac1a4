import { IconAlertCircle } from "@tabler/icons-react";
import { type ReactNode, useSyncExternalStore } from "react";
import { Button } from "@/components/ui/button";
import { ProgressBar } from "@/components/ui/progress-bar";
import { removePendingMessage } from "@/lib/client/outbox";
import { uploadProgressStore } from "@/lib/client/outbox-delivery";
import {
  getPendingMessageStatus,
  type PendingMessage,
  type PendingMessageStatus,
} from "@/lib/domain/pending-message";
import { useOutboxActions } from "@/lib/query/message-outbox";
import { CopyTextItem, RemoveMessageItem } from "./message-actions";
import { BUBBLE_IMAGE_CLASS_NAME } from "./message-image";
import { focusMessageLog } from "./message-log-focus";
import { MessageRow } from "./message-row";
import { MessageText } from "./message-text";
import { PendingImage } from "./pending-image";

const STATUS_TEXTS: Record<PendingMessageStatus, string> = {
  sending: "Sending...",
  uploading: "Uploading...",
  failed: "Failed to send",
  failed_upload: "Upload failed",
};

function UploadProgress({ tempId }: { tempId: string }): ReactNode {
  const { subscribe, getValue } = uploadProgressStore;
  const fraction = useSyncExternalStore(subscribe, () => getValue()[tempId] ?? 0);
  return <ProgressBar label="Upload progress" value={fraction * 100} className="mr-1 w-24" />;
}

function FailureNotice({ message, text }: { message: PendingMessage; text: string }): ReactNode {
  const { retryMessage } = useOutboxActions(message.conversationId);
  return (
    <>
      <IconAlertCircle aria-hidden className="size-3.5 text-destructive" />
      <span className="text-destructive">{text}</span>
      <Button
        variant="link"
        size="sm"
        className="-my-2.5 -mr-2 px-2 text-xs font-semibold md:pointer-fine:-my-1"
        onClick={() => {
          retryMessage(message.tempId);
          focusMessageLog();
        }}
      >
        Retry
      </Button>
    </>
  );
}

interface PendingMessageRowProps {
  message: PendingMessage;
  isFirstOfGroup: boolean;
  isLastOfGroup: boolean;
}

export function PendingMessageRow({
  message,
  isFirstOfGroup,
  isLastOfGroup,
}: PendingMessageRowProps): ReactNode {
  const { tempId, content, hasImage, failure } = message;
  const status = getPendingMessageStatus(message);
  const statusText = STATUS_TEXTS[status];
  const progressNotice = (isLastOfGroup || status === "uploading") && (
    <>
      {status === "uploading" && <UploadProgress tempId={tempId} />}
      {statusText}
    </>
  );
  return (
    <MessageRow
      label={`You, ${statusText}`}
      status={status}
      isOwn
      isFirstOfGroup={isFirstOfGroup}
      footer={failure ? <FailureNotice message={message} text={statusText} /> : progressNotice}
      actions={
        failure && (
          <>
            {!hasImage && <CopyTextItem text={content} />}
            <RemoveMessageItem label="Discard" onRemove={() => removePendingMessage(message)} />
          </>
        )
      }
    >
      {hasImage ? (
        <PendingImage tempId={tempId} className={BUBBLE_IMAGE_CLASS_NAME} />
      ) : (
        <MessageText content={content} />
      )}
    </MessageRow>
  );
}
