import { type ReactNode, useState } from "react";
import { Checkbox } from "@/components/ui/checkbox";
import { ErrorState } from "@/components/ui/error-state";
import { PersonListSkeleton } from "@/components/ui/person-row";
import { SearchInput } from "@/components/ui/search-input";
import { UserAvatar } from "@/components/ui/user-avatar";
import { GROUP_MAX_MEMBER_COUNT } from "@/lib/domain/messaging";
import { filterBySearchText } from "@/lib/domain/text-search";
import { useFriends } from "@/lib/query/friends";

const MAX_ROW_COUNT = 100;

interface FriendPickerProps {
  viewerId: number;
  /** The ids of the current members, who are not offered. */
  memberIds: number[];
  selectedIds: number[];
  onChange: (selectedIds: number[]) => void;
}

export function FriendPicker({
  viewerId,
  memberIds,
  selectedIds,
  onChange,
}: FriendPickerProps): ReactNode {
  const { data: friends, error, refetch } = useFriends(viewerId);
  const [searchText, setSearchText] = useState("");

  if (!friends && error) return <ErrorState message={error.message} onRetry={refetch} />;
  if (!friends) return <PersonListSkeleton label="Loading friends..." rowCount={3} />;

  const candidates = friends
    .map((friend) => ({ ...friend, id: Number(friend.id) }))
    .filter(({ id }) => !memberIds.includes(id));
  if (candidates.length === 0) {
    return (
      <p className="rounded-xl border border-dashed border-input p-6 text-center text-muted-foreground">
        You have no friends to add. Send an Ice Breaker from the map to make new ones.
      </p>
    );
  }

  const matchingFriends = filterBySearchText(candidates, searchText, ({ name }) => [name]);
  const isFull = memberIds.length + selectedIds.length >= GROUP_MAX_MEMBER_COUNT;
  return (
    <div className="flex min-h-40 flex-col gap-1.5">
      <p className="flex items-baseline justify-between font-medium">
        Friends
        <span role="status" className="text-xs text-muted-foreground">
          {selectedIds.length} selected{isFull && ", the group is full"}
        </span>
      </p>
      <SearchInput
        label="Search friends"
        placeholder="Search friends..."
        value={searchText}
        onValueChange={setSearchText}
        // Enter ends the search, and must not submit the surrounding form.
        onKeyDown={(event) => event.key === "Enter" && event.preventDefault()}
      />
      <ul aria-label="Friends" className="-mx-2 max-h-64 overflow-y-auto overscroll-contain">
        {matchingFriends.slice(0, MAX_ROW_COUNT).map((friend) => (
          <li key={friend.id}>
            <Checkbox
              checked={selectedIds.includes(friend.id)}
              disabled={isFull && !selectedIds.includes(friend.id)}
              onCheckedChange={(isChecked) =>
                onChange(
                  isChecked
                    ? [...selectedIds, friend.id]
                    : selectedIds.filter((id) => id !== friend.id),
                )
              }
              className="flex-row-reverse rounded-lg p-2 hover:bg-foreground/5"
            >
              <span className="flex items-center gap-3">
                <UserAvatar user={friend} size="sm" />
                <bdi className="truncate font-medium">{friend.name}</bdi>
              </span>
            </Checkbox>
          </li>
        ))}
      </ul>
      {matchingFriends.length === 0 && (
        <p className="py-3 text-center text-muted-foreground">No users found.</p>
      )}
      {matchingFriends.length > MAX_ROW_COUNT && (
        <p className="text-xs text-muted-foreground">Search to find your other friends.</p>
      )}
    </div>
  );
}
