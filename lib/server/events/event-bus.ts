import type { Prisma, QueryExecutor } from "@/lib/db/client";

/** A topic name that carries the type of its JSON payload. */
export type Topic<Payload> = string & { readonly payloadType?: Payload };

/** Delivers each payload to the subscribers in every app process, the publisher's included. */
export interface EventBus {
  /** When `executor` is a transaction, `payload` is delivered only if and when it commits. */
  publish<Payload>(
    executor: QueryExecutor,
    topic: Topic<Payload>,
    payload: NoInfer<Payload>,
  ): Promise<void>;
  /** Returns the statement that `publish` runs, for executeAtomically. */
  buildPublishStatement<Payload>(topic: Topic<Payload>, payload: NoInfer<Payload>): Prisma.Sql;
  subscribe<Payload>(topic: Topic<Payload>, listener: (payload: Payload) => void): void;
  /** Calls `listener` after an interruption, during which payloads may have been lost. */
  onReconnect(listener: () => void): void;
  isConnected(): boolean;
  /** Resolves after the first connection attempt; failed attempts repeat in the background. */
  start(): Promise<void>;
  stop(): void;
}
