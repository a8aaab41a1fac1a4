import { Prisma } from "@/lib/db/client";
import { MESSAGE_RATE_LIMIT_TEXT, MESSAGE_RATE_WINDOW_MS } from "@/lib/domain/messaging";
import { SECOND_MS } from "@/lib/domain/time";
import { getConfig } from "@/lib/env";
import { HttpError } from "@/lib/server/http/http-error";

// Unlike consumeRateLimit, this limit counts in the statement that stores a message, so a retry or
// a failed send costs nothing, and its window slides like the client's.

export interface MessageCounter {
  /** The `sender_sequence` of the sender's next message. */
  nextSequence: number;
  /** The time of the message MESSAGE_RATE_LIMIT sends before that one. */
  windowStart: Date | null;
}

export function selectMessageCounter(senderId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT "nextSequence", (
      SELECT created_at FROM messages
      WHERE sender_id = ${senderId}
        AND sender_sequence = "nextSequence" - ${getConfig().MESSAGE_RATE_LIMIT}::bigint
    ) AS "windowStart"
    FROM coalesce((SELECT sent_count + 1 FROM message_counters WHERE user_id = ${senderId}), 1)
      AS "nextSequence"`;
}

/** Returns `nextSequence`, or throws a 429 while `windowStart` is still inside the window. */
export function requireNextSequence({ nextSequence, windowStart }: MessageCounter): number {
  const elapsedMs = windowStart ? Date.now() - windowStart.getTime() : Infinity;
  if (elapsedMs >= MESSAGE_RATE_WINDOW_MS) return nextSequence;
  throw new HttpError(429, "RATE_LIMITED", MESSAGE_RATE_LIMIT_TEXT, {
    retryAfterSeconds: Math.ceil((MESSAGE_RATE_WINDOW_MS - elapsedMs) / SECOND_MS),
  });
}

/** Fails with a serialization failure when a concurrent send has taken `sequence`. */
export function buildCounterUpdate(senderId: number, sequence: number): Prisma.Sql {
  return Prisma.sql`
    INSERT INTO message_counters AS counters (user_id, sent_count) VALUES (${senderId}, 1)
    ON CONFLICT (user_id) DO UPDATE SET sent_count = counters.sent_count + 1
    RETURNING assert_unchanged(sent_count = ${sequence})`;
}
