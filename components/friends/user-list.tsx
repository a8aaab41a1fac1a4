"use client";

import type { ReactNode } from "react";
import { Badge, MockBadge } from "@/components/ui/badge";
import { Button, ButtonLink } from "@/components/ui/button";
import { FocusGroup } from "@/components/ui/focus-group";
import { IncrementalList } from "@/components/ui/incremental-list";
import { PersonRow } from "@/components/ui/person-row";
import { paths } from "@/lib/domain/paths";
import { isMockUserId } from "@/lib/domain/user-id";
import { useCurrentUser } from "@/lib/query/current-user";
import type { FriendListEntry, RelationshipStatus } from "@/lib/schemas/friends";
import { AddFriendButton, MessageButton } from "./relationship-buttons";

const ROW_BUTTON_PROPS = {
  size: "sm",
  className: "w-30 px-0 max-[23rem]:w-24 max-[23rem]:not-aria-busy:[&>svg]:hidden",
} as const;

function RowAction({ userId, status }: { userId: number; status: RelationshipStatus }): ReactNode {
  switch (status) {
    case "NONE":
      return (
        <AddFriendButton userId={userId} {...ROW_BUTTON_PROPS}>
          Add Friend
        </AddFriendButton>
      );
    case "PENDING_SENT":
      return (
        <Button variant="secondary" {...ROW_BUTTON_PROPS} disabled>
          Request Sent
        </Button>
      );
    case "PENDING_RECEIVED":
      return (
        <ButtonLink href={paths.friendRequests} {...ROW_BUTTON_PROPS}>
          Respond
        </ButtonLink>
      );
    case "FRIENDS":
      return (
        <MessageButton userId={userId} variant="outline" {...ROW_BUTTON_PROPS}>
          Message
        </MessageButton>
      );
  }
}

function UserRow({ user, isSelf }: { user: FriendListEntry; isSelf: boolean }): ReactNode {
  const { id, name, userName, relationshipStatus } = user;
  const rowProps = {
    user,
    href: paths.profile(id),
    description: userName !== name && `@${userName}`,
  };
  if (isMockUserId(id)) return <PersonRow {...rowProps} badge={<MockBadge />} />;
  if (isSelf) return <PersonRow {...rowProps} badge={<Badge>You</Badge>} />;
  return (
    <PersonRow {...rowProps}>
      <FocusGroup label={`Actions for ${name}`} className="flex">
        <RowAction userId={id} status={relationshipStatus} />
      </FocusGroup>
    </PersonRow>
  );
}

interface UserListProps {
  label: string;
  users: FriendListEntry[];
  searchText: string;
}

export function UserList({ users, ...listProps }: UserListProps): ReactNode {
  const viewerId = useCurrentUser().data?.id;
  return (
    <IncrementalList
      {...listProps}
      items={users}
      className="*:[contain-intrinsic-height:auto_3.5rem]"
      renderRow={(user) => (
        <li key={user.id}>
          <UserRow user={user} isSelf={user.id === viewerId} />
        </li>
      )}
    />
  );
}
