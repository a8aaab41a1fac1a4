import { IconLogout } from "@tabler/icons-react";
import { type ReactNode, type SubmitEvent, useRef, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Dialog, type DialogStateProps } from "@/components/ui/dialog";
import { PersonRow } from "@/components/ui/person-row";
import { RemovePersonButton } from "@/components/ui/remove-person-button";
import { getAvatarRing } from "@/lib/domain/avatar";
import { paths } from "@/lib/domain/paths";
import { useRenameGroup } from "@/lib/query/conversation-groups";
import type { Conversation } from "@/lib/schemas/conversations";
import { AddMembersButton } from "./add-members-button";
import type { ConversationProps } from "./conversation-props";
import { findGroupNameError, GroupNameField } from "./group-name-field";
import { RemoveMemberDialog } from "./remove-member-dialog";

function RenameForm({ conversation }: { conversation: Conversation }): ReactNode {
  const savedName = conversation.name ?? "";
  // Until the user types, the field follows renames by other members.
  const [typedName, setTypedName] = useState<string | null>(null);
  const name = typedName ?? savedName;
  const { mutate: renameGroup, isPending, error } = useRenameGroup(conversation.id);

  function handleSubmit(event: SubmitEvent): void {
    event.preventDefault();
    renameGroup(name, { onSuccess: () => setTypedName(null) });
  }

  return (
    <form className="space-y-2" onSubmit={handleSubmit}>
      <GroupNameField
        value={name}
        onValueChange={setTypedName}
        action={
          <Button
            type="submit"
            variant="outline"
            isLoading={isPending}
            disabled={name === savedName || Boolean(findGroupNameError(name))}
          >
            Rename
          </Button>
        }
      />
      {error && <Alert variant="error">{error.message}</Alert>}
    </form>
  );
}

interface GroupDetailsDialogProps extends ConversationProps, DialogStateProps {}

export function GroupDetailsDialog({
  open,
  onOpenChange,
  ...props
}: GroupDetailsDialogProps): ReactNode {
  const { conversation, viewerId } = props;
  const { kind, participants, ownerId } = conversation;
  const [removedMemberId, setRemovedMemberId] = useState<number | null>(null);
  const isEditable = kind === "GROUP";
  // The default initial focus, the name input, would open a phone's keyboard over the members.
  const membersHeadingRef = useRef<HTMLHeadingElement>(null);
  return (
    <Dialog
      title="Group Details"
      open={open}
      onOpenChange={onOpenChange}
      initialFocus={membersHeadingRef}
    >
      {isEditable ? (
        <RenameForm conversation={conversation} />
      ) : (
        <Alert>This chat belongs to a meetup. Its members are the people who are going.</Alert>
      )}
      <div className="flex items-center justify-between">
        <h3 ref={membersHeadingRef} tabIndex={-1} className="font-medium outline-none">
          Members ({participants.length})
        </h3>
        {isEditable && <AddMembersButton {...props} />}
      </div>
      <ul aria-label="Members" className="-mx-2 -mt-2 max-h-80 min-h-14 overflow-y-auto">
        {participants.map(({ user }) => (
          <li key={user.id}>
            <PersonRow
              user={{ name: user.userName, avatarUrl: user.avatarUrl }}
              ring={getAvatarRing(user.sharingMode, user.isGloballyVisible)}
              href={paths.profile(user.id)}
              badge={user.id === viewerId && <Badge>You</Badge>}
              description={user.id === ownerId && "Group owner"}
            >
              {ownerId === viewerId && user.id !== viewerId && (
                <RemovePersonButton
                  name={user.userName}
                  onClick={() => setRemovedMemberId(user.id)}
                />
              )}
            </PersonRow>
          </li>
        ))}
      </ul>
      {isEditable && (
        <Button variant="destructive" onClick={() => setRemovedMemberId(viewerId)}>
          <IconLogout aria-hidden />
          Leave Group
        </Button>
      )}
      {removedMemberId !== null && (
        <RemoveMemberDialog
          {...props}
          memberId={removedMemberId}
          fallbackFocusRef={membersHeadingRef}
          onClose={() => setRemovedMemberId(null)}
        />
      )}
    </Dialog>
  );
}
