import { retry } from "es-toolkit";
import { executeAtomically } from "@/lib/db/atomic-statements";
import { getDatabase, Prisma, type QueryExecutor } from "@/lib/db/client";
import { isSerializationFailure } from "@/lib/db/errors";
import { getConfig } from "@/lib/env";
import { buildUserEventStatement, type EventDelivery } from "@/lib/server/events/user-events";
import { createTimeoutError } from "@/lib/server/http/response-deadline";
import { runInQueue } from "@/lib/server/task-queues";
import { lockConversations } from "./membership";

export interface ConversationRevision {
  conversationId: number;
  revision: number;
}

type Operation<Result> = (executor: QueryExecutor) => Promise<Result>;

/**
 * Locks the conversation, runs `statements` and publishes `deliveries`, all in one round trip.
 * Fails with a serialization failure when the conversation is no longer at `revision`.
 */
export async function writeConversation(
  executor: QueryExecutor,
  { conversationId, revision }: ConversationRevision,
  statements: Prisma.Sql[],
  deliveries: EventDelivery[],
): Promise<void> {
  await executeAtomically(executor, [
    Prisma.sql`
      UPDATE conversations SET revision = revision + 1 WHERE id = ${conversationId}
      RETURNING assert_unchanged(revision = ${revision + 1})`,
    ...statements,
    buildUserEventStatement(deliveries),
  ]);
}

/** Runs `operation` in a transaction, and again after each serialization failure. */
export function runRetriedTransaction<Result>(operation: Operation<Result>): Promise<Result> {
  return retry(() => getDatabase().$transaction(operation), {
    shouldRetry: isSerializationFailure,
  });
}

/** The first attempt needs no transaction. A retry takes the lock first, so it cannot starve. */
async function runOptimistically<Result>(
  conversationId: number,
  operation: Operation<Result>,
): Promise<Result> {
  try {
    return await operation(getDatabase());
  } catch (error) {
    if (!isSerializationFailure(error)) throw error;
  }
  return runRetriedTransaction(async (transaction) => {
    await lockConversations(transaction, [conversationId]);
    return operation(transaction);
  });
}

/**
 * Runs `operation`, which reads the conversation and then calls writeConversation once. Those of
 * one process are serialized, so that they do not conflict with each other.
 */
export function changeConversation<Result>(
  conversationId: number,
  operation: Operation<Result>,
): Promise<Result> {
  const deadline = performance.now() + getConfig().RESPONSE_TIMEOUT_MS;
  return runInQueue(`conversation:${conversationId}`, 1, () => {
    // The request has been answered by then, and a stalled database must not build up a backlog.
    if (performance.now() > deadline) throw createTimeoutError();
    return runOptimistically(conversationId, operation);
  });
}
