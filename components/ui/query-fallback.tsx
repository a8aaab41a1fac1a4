import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Card } from "./card";
import { ErrorState } from "./error-state";
import { PersonListSkeleton } from "./person-row";

interface QueryFallbackProps {
  query: Pick<UseQueryResult, "error" | "refetch" | "isFetching">;
  loadingLabel?: string;
  errorPrefix?: string;
}

/** The error or loading state of a query that has no data. */
export function QueryFallback({
  query,
  loadingLabel = "Loading...",
  errorPrefix = "",
}: QueryFallbackProps): ReactNode {
  const { error, refetch, isFetching } = query;
  if (error) {
    return (
      <ErrorState message={errorPrefix + error.message} onRetry={refetch} isRetrying={isFetching} />
    );
  }
  return (
    <Card className="p-2">
      <PersonListSkeleton label={loadingLabel} />
    </Card>
  );
}
