import { IconBookmark, IconSend2 } from "@tabler/icons-react";
import { type KeyboardEvent, type ReactNode, useRef } from "react";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { CharacterCounter } from "@/components/ui/character-counter";
import { Field } from "@/components/ui/field";
import { FlashArea } from "@/components/ui/flash-area";
import { Textarea } from "@/components/ui/input";
import { isMessageTooLong } from "@/lib/domain/message-input";
import { MESSAGE_MAX_LENGTH, MESSAGE_TOO_LONG_TEXT } from "@/lib/domain/messaging";
import { useCurrentUser } from "@/lib/query/current-user";
import { useMessageUser } from "@/lib/query/message-user";
import { ComposeAttachment } from "./compose-attachment";
import { ImageDropZone } from "./image-drop-zone";
import { NewGroupButton } from "./new-group-button";
import { PaneHeader } from "./pane-header";
import { RateLimitCountdown } from "./rate-limit-dialog";
import { RecipientPicker } from "./recipient-picker";
import { isSendKey } from "./send-key";
import { type Recipient, useComposeForm } from "./use-compose-form";
import { useRateLimitExpiry } from "./use-rate-limit-expiry";

function NotesToSelfButton(): ReactNode {
  const viewerId = useCurrentUser().data?.id;
  const { mutate: openChat, isPending } = useMessageUser();
  return (
    <Button
      variant="secondary"
      size="sm"
      isLoading={isPending}
      disabled={!viewerId}
      onClick={() => viewerId && openChat(viewerId)}
    >
      <IconBookmark aria-hidden />
      Notes to Self
    </Button>
  );
}

export function ComposePane(): ReactNode {
  const form = useComposeForm();
  const rateLimitExpiry = useRateLimitExpiry();
  const textareaRef = useRef<HTMLTextAreaElement>(null);
  const isTooLong = isMessageTooLong(form.text);
  const canSend = !isTooLong && rateLimitExpiry === null;

  function changeRecipient(recipient: Recipient | null): void {
    form.setRecipient(recipient);
    if (recipient) textareaRef.current?.focus();
  }

  function handleKeyDown(event: KeyboardEvent): void {
    if (!isSendKey(event)) return;
    event.preventDefault();
    if (canSend && !form.isSending) form.submitForm();
  }

  return (
    <ImageDropZone isDisabled={form.isSending} onFile={form.selectImage}>
      <PaneHeader title="New Message" />
      <FlashArea layout="bottom-bar" className="flex min-h-0 flex-1 flex-col">
        <div className="relative flex-1 space-y-4 overflow-y-auto overscroll-contain p-4">
          <div className="flex flex-wrap gap-2">
            <NewGroupButton variant="secondary" />
            <NotesToSelfButton />
          </div>
          <RecipientPicker recipient={form.recipient} onChange={changeRecipient} />
          <Field
            label="Message"
            error={isTooLong ? MESSAGE_TOO_LONG_TEXT : null}
            counter={<CharacterCounter text={form.text} maxLength={MESSAGE_MAX_LENGTH} />}
          >
            <Textarea
              ref={textareaRef}
              placeholder="Type a message..."
              dir="auto"
              enterKeyHint="send"
              readOnly={form.isSending}
              value={form.text}
              onChange={(event) => form.setText(event.target.value)}
              onKeyDown={handleKeyDown}
            />
          </Field>
          <ComposeAttachment
            file={form.imageFile}
            uploadFraction={form.isSending ? form.uploadFraction : null}
            onChange={form.selectImage}
          />
        </div>
      </FlashArea>
      <div className="flex flex-col gap-3 border-t px-4 pt-3 pb-safe-3">
        {form.errorText && <Alert variant="error">{form.errorText}</Alert>}
        {rateLimitExpiry !== null && (
          <p className="font-medium text-warning md:self-end">
            Limit reached. <RateLimitCountdown expiry={rateLimitExpiry} />
          </p>
        )}
        <Button
          isLoading={form.isSending}
          disabled={!canSend}
          className="md:self-end"
          onClick={form.submitForm}
        >
          <IconSend2 aria-hidden />
          Send
        </Button>
      </div>
    </ImageDropZone>
  );
}
