"use client";

import { type ReactNode, useState } from "react";
import { Dialog, type DialogStateProps } from "@/components/ui/dialog";
import { DialogForm } from "@/components/ui/dialog-form";
import { TextField } from "@/components/ui/text-field";
import { ICE_BREAKER_NOTE_MAX_LENGTH } from "@/lib/domain/friends";
import { useSendFriendRequest } from "@/lib/query/friend-requests";
import { newFriendRequestSchema } from "@/lib/schemas/friends";
import type { UserSummary } from "@/lib/schemas/user-summary";

interface NoteFormProps {
  recipientId: number;
  onClose: () => void;
}

function NoteForm({ recipientId, onClose }: NoteFormProps): ReactNode {
  const [note, setNote] = useState("");
  const sendRequest = useSendFriendRequest();
  const request = { recipientId, initialMessage: note };
  const { error } = newFriendRequestSchema.safeParse(request);

  return (
    <DialogForm
      submitLabel="Send Ice Breaker"
      isValid={!error}
      mutation={sendRequest}
      onSubmit={() => sendRequest.mutate(request, { onSuccess: onClose })}
      onCancel={onClose}
    >
      <TextField
        isMultiline
        label="Note"
        error={error?.issues[0]?.message}
        maxLength={ICE_BREAKER_NOTE_MAX_LENGTH}
        placeholder="Say hello, or mention something you have in common."
        value={note}
        onValueChange={setNote}
      />
    </DialogForm>
  );
}

interface IceBreakerNoteDialogProps extends DialogStateProps {
  recipient: Pick<UserSummary, "id" | "userName">;
}

export function IceBreakerNoteDialog({
  recipient,
  open,
  onOpenChange,
}: IceBreakerNoteDialogProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title={`Break the ice with ${recipient.userName}`}
      description="If they accept, your note becomes the first message of your chat."
    >
      <NoteForm recipientId={recipient.id} onClose={() => onOpenChange(false)} />
    </Dialog>
  );
}
