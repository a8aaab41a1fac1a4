"use client";

import { IconMap, IconUserSearch, IconUsers } from "@tabler/icons-react";
import { type ReactNode, useDeferredValue, useState } from "react";
import { ButtonLink } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { SearchInput } from "@/components/ui/search-input";
import { useNavigateBack } from "@/hooks/use-navigate-back";
import { paths } from "@/lib/domain/paths";
import { filterBySearchText } from "@/lib/domain/text-search";
import { useCurrentUser } from "@/lib/query/current-user";
import { useFriends } from "@/lib/query/friends";
import { useInitialUser } from "@/lib/query/initial-user";
import { useProfile } from "@/lib/query/profiles";
import type { FriendListEntry } from "@/lib/schemas/friends";
import type { UserReference } from "@/lib/schemas/users";
import { PersonListQuery } from "./person-list-query";
import { UserList } from "./user-list";

const MIN_FILTERABLE_COUNT = 10;

function FilterableFriendList({ friends }: { friends: FriendListEntry[] }): ReactNode {
  const [filterText, setFilterText] = useState("");
  const searchText = useDeferredValue(filterText);
  const matches = filterBySearchText(friends, searchText, ({ name }) => [name]);
  return (
    <>
      {(friends.length >= MIN_FILTERABLE_COUNT || filterText !== "") && (
        <SearchInput
          label="Search friends"
          placeholder="Search friends..."
          value={filterText}
          onValueChange={setFilterText}
          className="mx-2 mt-2"
        />
      )}
      {matches.length > 0 ? (
        <UserList label="Friends" users={matches} searchText={searchText} />
      ) : (
        <p role="status" className="py-8 text-center text-muted-foreground">
          No users found.
        </p>
      )}
    </>
  );
}

export function FriendsScreen({ owner }: { owner: UserReference }): ReactNode {
  const { data: currentUser } = useCurrentUser();
  const initialUser = useInitialUser(owner);
  const user = useProfile(owner).data ?? initialUser;
  const friendsQuery = useFriends(owner);
  const navigateBack = useNavigateBack(paths.profile(owner));

  const isOwn = currentUser !== undefined && currentUser.id === user?.id;
  const ownerLabel = isOwn ? "My" : user && `${user.name}'s`;
  const countLabel = friendsQuery.data && `(${friendsQuery.data.length})`;

  return (
    <PageContainer>
      <PageHeader
        title={[ownerLabel, "Friends", countLabel].filter(Boolean).join(" ")}
        onBack={navigateBack}
        actions={
          isOwn && (
            <ButtonLink
              variant="outline"
              size="icon"
              href={paths.peopleSearch}
              aria-label="Find People"
              title="Find People"
            >
              <IconUserSearch aria-hidden />
            </ButtonLink>
          )
        }
      />
      <PersonListQuery
        query={friendsQuery}
        loadingLabel="Loading friends..."
        emptyState={
          <EmptyState
            icon={<IconUsers />}
            title="No friends yet"
            description="Friendships start with an Ice Breaker to someone on the map."
            action={
              <ButtonLink href={paths.map}>
                <IconMap aria-hidden />
                Find Friends on Map
              </ButtonLink>
            }
          />
        }
      >
        {(friends) => <FilterableFriendList friends={friends} />}
      </PersonListQuery>
    </PageContainer>
  );
}
