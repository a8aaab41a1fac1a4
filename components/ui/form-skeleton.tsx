import { range } from "es-toolkit";
import type { ReactNode } from "react";
import { Skeleton } from "./skeleton";

export function FormSkeleton({ fieldCount }: { fieldCount: number }): ReactNode {
  return (
    <div role="status" aria-label="Loading" className="flex flex-col gap-5">
      {range(fieldCount).map((index) => (
        <div key={index} className="space-y-2.5">
          <Skeleton className="h-4 w-28" />
          <Skeleton className="h-11" />
        </div>
      ))}
      <Skeleton className="h-11" />
    </div>
  );
}
