import { setImmediate } from "node:timers/promises";
import { delay } from "es-toolkit";

interface Entry<Item, Result> {
  item: Item;
  resolve(result: Result | undefined): void;
  reject(error: unknown): void;
}

/**
 * Returns a function that adds an item to the next batch and resolves with that item's result.
 * Batches start at least `intervalMs` apart. They can overlap, so a stalled one delays no other.
 */
export function createBatcher<Item, Result>(
  intervalMs: number,
  processBatch: (items: Item[]) => Promise<Result[]>,
): (item: Item) => Promise<Result | undefined> {
  const waitingEntries: Entry<Item, Result>[] = [];
  let nextStartTime = 0;

  async function runBatch(): Promise<void> {
    await delay(Math.max(0, nextStartTime - performance.now()));
    nextStartTime = performance.now() + intervalMs;
    const entries = waitingEntries.splice(0);
    try {
      const results = await processBatch(entries.map(({ item }) => item));
      for (const [index, { resolve }] of entries.entries()) {
        resolve(results[index]);
        // Resuming all callers in one turn of the event loop would delay the other requests.
        await setImmediate();
      }
    } catch (error) {
      for (const { reject } of entries) reject(error);
    }
  }

  return (item) =>
    new Promise((resolve, reject) => {
      waitingEntries.push({ item, resolve, reject });
      if (waitingEntries.length === 1) void runBatch();
    });
}
