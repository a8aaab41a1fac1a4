import { type ReactNode, startTransition, useState } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import { AutoLoadButton } from "./auto-load-button";

const BATCH_ROW_COUNT = 50;

interface IncrementalListProps<Item> {
  label: string;
  items: Item[];
  /** The text that `items` were filtered by. A change returns to the first batch. */
  searchText: string;
  /** Must set the rows' `contain-intrinsic-height`, which applies while a row is off screen. */
  className: string;
  /** Returns the `li` of `item`, with a key. */
  renderRow: (item: Item) => ReactNode;
}

/** Renders rows as the user scrolls, so a list of thousands opens as fast as a short one. */
export function IncrementalList<Item>({
  label,
  items,
  searchText,
  className,
  renderRow,
}: IncrementalListProps<Item>): ReactNode {
  const [rowCount, setRowCount] = useState(BATCH_ROW_COUNT);
  const [previousSearchText, setPreviousSearchText] = useState(searchText);
  if (searchText !== previousSearchText) {
    setPreviousSearchText(searchText);
    setRowCount(BATCH_ROW_COUNT);
  }

  return (
    <>
      <ul aria-label={label} className={mergeClassNames("*:[content-visibility:auto]", className)}>
        {items.slice(0, rowCount).map(renderRow)}
      </ul>
      {rowCount < items.length && (
        <AutoLoadButton
          loadedCount={rowCount}
          onLoad={() => startTransition(() => setRowCount(rowCount + BATCH_ROW_COUNT))}
        >
          Show More
        </AutoLoadButton>
      )}
    </>
  );
}
