import type { ReactNode, RefObject } from "react";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { useRemoveGroupMember } from "@/lib/query/conversation-groups";
import type { ConversationProps } from "./conversation-props";

interface RemoveMemberDialogProps extends ConversationProps {
  /** With `viewerId`, the dialog leaves the group. */
  memberId: number;
  /** Gets the focus after a removal, which unmounts the button that opened the dialog. */
  fallbackFocusRef: RefObject<HTMLElement | null>;
  onClose: () => void;
}

export function RemoveMemberDialog({
  conversation,
  viewerId,
  memberId,
  fallbackFocusRef,
  onClose,
}: RemoveMemberDialogProps): ReactNode {
  const { mutate: removeMember, isIdle, isPending, error } = useRemoveGroupMember(conversation.id);
  const member = conversation.participants.find(({ user }) => user.id === memberId)?.user;
  const isLeaving = memberId === viewerId;
  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      title={isLeaving ? "Leave this group?" : `Remove ${member?.userName ?? "this member"}?`}
      description={`${isLeaving ? "You" : "They"} will no longer see this group or its messages.`}
      confirmLabel={isLeaving ? "Leave" : "Remove"}
      isDestructive
      isLoading={isPending}
      error={error?.message}
      finalFocus={isIdle || fallbackFocusRef}
      onConfirm={() => removeMember(memberId, { onSuccess: onClose })}
    />
  );
}
