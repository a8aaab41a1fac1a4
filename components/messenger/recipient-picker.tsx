import { IconX } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { FocusGroup } from "@/components/ui/focus-group";
import { IconButton } from "@/components/ui/icon-button";
import { PersonListSkeleton, PersonRow } from "@/components/ui/person-row";
import { SearchInput } from "@/components/ui/search-input";
import { UserAvatar } from "@/components/ui/user-avatar";
import { useDebouncedValue } from "@/hooks/use-debounced-value";
import { USER_SEARCH_DEBOUNCE_MS } from "@/lib/domain/friends";
import { useUserSearch } from "@/lib/query/friends";
import { useProfile } from "@/lib/query/profiles";
import type { Recipient } from "./use-compose-form";

interface SearchResultsProps {
  searchText: string;
  onSelect: (recipient: Recipient) => void;
}

function SearchResults({ searchText, onSelect }: SearchResultsProps): ReactNode {
  const { data: users, error } = useUserSearch(
    useDebouncedValue(searchText, USER_SEARCH_DEBOUNCE_MS),
  );
  if (searchText === "") return null;
  if (error) return <Alert variant="error">Failed to fetch search results: {error.message}</Alert>;
  if (!users) return <PersonListSkeleton label="Searching..." rowCount={1} />;

  const friends = users.filter(({ relationshipStatus }) => relationshipStatus === "FRIENDS");
  if (friends.length === 0) {
    return (
      <p role="status" className="py-4.5 text-center text-muted-foreground">
        No users found.
      </p>
    );
  }
  return (
    <ul aria-label="Search results" className="max-h-60 overflow-y-auto">
      {friends.map((friend) => (
        <li key={friend.id}>
          <PersonRow user={friend} onClick={() => onSelect(friend)} />
        </li>
      ))}
    </ul>
  );
}

interface RecipientChipProps {
  recipient: Recipient;
  onRemove: () => void;
}

function RecipientChip({ recipient, onRemove }: RecipientChipProps): ReactNode {
  // A link can pair `recipientId` with any name, so the profile's name takes precedence.
  const user = useProfile(recipient.id).data ?? recipient;
  return (
    <div className="flex w-fit max-w-full items-center rounded-full bg-primary/15 pl-1.5">
      <UserAvatar user={user} size="sm" />
      <bdi className="ml-2 truncate font-semibold">{user.name}</bdi>
      <IconButton label={`Remove ${user.name}`} className="rounded-full" onClick={onRemove}>
        <IconX aria-hidden className="size-4" />
      </IconButton>
    </div>
  );
}

interface RecipientPickerProps {
  recipient: Recipient | null;
  onChange: (recipient: Recipient | null) => void;
}

export function RecipientPicker({ recipient, onChange }: RecipientPickerProps): ReactNode {
  const [searchText, setSearchText] = useState("");
  const [isSecondRefused, setIsSecondRefused] = useState(false);

  function changeRecipient(newRecipient: Recipient | null): void {
    const isSecond = Boolean(recipient && newRecipient && recipient.id !== newRecipient.id);
    setIsSecondRefused(isSecond);
    if (isSecond) return;
    if (newRecipient) setSearchText("");
    onChange(newRecipient);
  }

  return (
    <FocusGroup label="To" className="space-y-2">
      <p aria-hidden className="mb-1.5 font-medium">
        To
      </p>
      {recipient && <RecipientChip recipient={recipient} onRemove={() => changeRecipient(null)} />}
      <SearchInput
        label="Search friends"
        placeholder="Search friends..."
        value={searchText}
        onValueChange={setSearchText}
      />
      {isSecondRefused && (
        <Alert variant="warning">
          Group messages are not supported yet. Please remove the current recipient to select
          another.
        </Alert>
      )}
      <SearchResults searchText={searchText.trim()} onSelect={changeRecipient} />
    </FocusGroup>
  );
}
