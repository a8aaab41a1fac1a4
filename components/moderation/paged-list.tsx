import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { QueryFallback } from "@/components/ui/query-fallback";

interface PagedListProps<Item> {
  query: UseInfiniteQueryResult<Item[]>;
  emptyState: ReactNode;
  children: (items: Item[]) => ReactNode;
}

export function PagedList<Item>({ query, emptyState, children }: PagedListProps<Item>): ReactNode {
  const { data, error, hasNextPage, fetchNextPage, isFetchingNextPage } = query;
  if (!data) return <QueryFallback query={query} />;
  return (
    <>
      {data.length === 0 ? emptyState : children(data)}
      {error && <Alert variant="error">{error.message}</Alert>}
      {hasNextPage && (
        <Button
          variant="outline"
          className="sm:self-center"
          isLoading={isFetchingNextPage}
          onClick={() => fetchNextPage()}
        >
          Show More
        </Button>
      )}
    </>
  );
}
