import pLimit, { type LimitFunction } from "p-limit";
import { getProcessSingleton } from "@/lib/process-singleton";

interface TaskQueue {
  limitConcurrency: LimitFunction;
  /** Running and waiting tasks. */
  taskCount: number;
}

/** Runs at most `concurrency` tasks with the same `key` at a time in this process. */
export async function runInQueue<Result>(
  key: string,
  concurrency: number,
  task: () => Promise<Result>,
): Promise<Result> {
  const queuesByKey = getProcessSingleton("taskQueues", () => new Map<string, TaskQueue>());
  const queue = queuesByKey.get(key) ?? { limitConcurrency: pLimit(concurrency), taskCount: 0 };
  queuesByKey.set(key, queue);
  queue.taskCount += 1;
  try {
    return await queue.limitConcurrency(task);
  } finally {
    queue.taskCount -= 1;
    if (queue.taskCount === 0) queuesByKey.delete(key);
  }
}
