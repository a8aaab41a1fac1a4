import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Alert } from "@/components/ui/alert";
import { Card } from "@/components/ui/card";
import { QueryFallback } from "@/components/ui/query-fallback";

interface PersonListQueryProps<Item> {
  query: UseQueryResult<Item[]>;
  loadingLabel: string;
  errorPrefix?: string;
  emptyState: ReactNode;
  children: (items: Item[]) => ReactNode;
}

/** Renders the error, loading or empty state of `query`, or else `children` in a card. */
export function PersonListQuery<Item>({
  query,
  loadingLabel,
  errorPrefix = "",
  emptyState,
  children,
}: PersonListQueryProps<Item>): ReactNode {
  const { data, error } = query;
  // A 404 means that the viewer may no longer see the loaded list, as after a block.
  if (!data || error?.status === 404) {
    return <QueryFallback query={query} loadingLabel={loadingLabel} errorPrefix={errorPrefix} />;
  }
  return (
    <>
      {error && <Alert variant="error">{errorPrefix + error.message}</Alert>}
      {data.length === 0 ? emptyState : <Card className="gap-2 p-2">{children(data)}</Card>}
    </>
  );
}
