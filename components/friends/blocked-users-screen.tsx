"use client";

import { IconShieldCheck } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { FocusGroup } from "@/components/ui/focus-group";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { PersonRow } from "@/components/ui/person-row";
import { paths } from "@/lib/domain/paths";
import { useBlockedUsers } from "@/lib/query/blocks";
import type { BlockedUser } from "@/lib/schemas/friends";
import { PersonListQuery } from "./person-list-query";
import { UnblockButton } from "./unblock-button";

function BlockedUserRow({ entry }: { entry: BlockedUser }): ReactNode {
  const user = {
    id: entry.blockedUserId,
    name: entry.blockedUserName,
    avatarUrl: entry.blockedUserAvatarUrl,
  };
  return (
    <li>
      <PersonRow user={user}>
        <UnblockButton user={user} size="sm">
          Unblock
        </UnblockButton>
      </PersonRow>
    </li>
  );
}

export function BlockedUsersScreen(): ReactNode {
  const blockedUsersQuery = useBlockedUsers();
  return (
    <PageContainer>
      <PageHeader
        title="Blocked Users"
        description="People you block cannot see you or contact you."
        backHref={paths.settings}
      />
      <FocusGroup label="Blocked users" className="flex flex-col gap-[inherit]">
        <PersonListQuery
          query={blockedUsersQuery}
          loadingLabel="Loading blocked users..."
          emptyState={
            <EmptyState
              icon={<IconShieldCheck />}
              title="You haven't blocked anyone"
              description="You can block a person from their profile, their request or your chat."
            />
          }
        >
          {(entries) => (
            <ul aria-label="Blocked users">
              {entries.map((entry) => (
                <BlockedUserRow key={entry.blockedUserId} entry={entry} />
              ))}
            </ul>
          )}
        </PersonListQuery>
      </FocusGroup>
    </PageContainer>
  );
}
