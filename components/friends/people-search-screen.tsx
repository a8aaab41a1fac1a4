"use client";

import { IconUserQuestion, IconUserSearch } from "@tabler/icons-react";
import { useSearchParams } from "next/navigation";
import { type ReactNode, useEffect, useState } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { SearchInput } from "@/components/ui/search-input";
import { useDebouncedValue } from "@/hooks/use-debounced-value";
import { useNavigateBack } from "@/hooks/use-navigate-back";
import { MAX_SEARCH_RESULT_COUNT, USER_SEARCH_DEBOUNCE_MS } from "@/lib/domain/friends";
import { paths } from "@/lib/domain/paths";
import { useUserSearch } from "@/lib/query/friends";
import { PersonListQuery } from "./person-list-query";
import { UserList } from "./user-list";

const SEARCH_RULE_TEXT =
  "Part of a name finds your friends and people who are visible to the public. For anyone else, type their exact username.";

function SearchResults({ text }: { text: string }): ReactNode {
  const searchQuery = useUserSearch(text);
  return (
    <>
      <p role="status" className="sr-only">
        {searchQuery.data && `Results: ${searchQuery.data.length}`}
      </p>
      <PersonListQuery
        query={searchQuery}
        loadingLabel="Searching..."
        errorPrefix="Failed to fetch search results: "
        emptyState={
          <EmptyState
            icon={<IconUserQuestion />}
            title="No users found."
            description={SEARCH_RULE_TEXT}
          />
        }
      >
        {(users) => (
          <>
            <UserList label="Search results" users={users} searchText={text} />
            {users.length === MAX_SEARCH_RESULT_COUNT && (
              <p className="p-2 text-center text-muted-foreground">
                Type more of the name to narrow the results.
              </p>
            )}
          </>
        )}
      </PersonListQuery>
    </>
  );
}

export function PeopleSearchScreen(): ReactNode {
  const searchParams = useSearchParams();
  const [text, setText] = useState(searchParams.get("q") ?? "");
  const debouncedText = useDebouncedValue(text.trim(), USER_SEARCH_DEBOUNCE_MS);
  const navigateBack = useNavigateBack(paths.map);

  // The URL keeps the text, so that Back from a profile returns to the same results.
  useEffect(() => {
    const queryString = debouncedText && `?${new URLSearchParams({ q: debouncedText })}`;
    window.history.replaceState(null, "", paths.peopleSearch + queryString);
  }, [debouncedText]);

  return (
    <PageContainer>
      <PageHeader title="Find People" onBack={navigateBack} />
      <SearchInput
        autoFocus
        label="Search people"
        placeholder="Search by name..."
        value={text}
        onValueChange={setText}
      />
      {debouncedText === "" ? (
        <EmptyState
          icon={<IconUserSearch />}
          title="Who are you looking for?"
          description={SEARCH_RULE_TEXT}
        />
      ) : (
        <SearchResults text={debouncedText} />
      )}
    </PageContainer>
  );
}
