import { Prisma, type QueryExecutor } from "@/lib/db/client";
import { READ_ONLY_TEXTS } from "@/lib/domain/messaging";
import type { ConversationKind, ReadOnlyReason } from "@/lib/schemas/conversations";
import { createNotFoundError, HttpError } from "@/lib/server/http/http-error";
import { MEMBERSHIPS } from "./visibility";

export interface MemberKey {
  conversationId: number;
  userId: number;
}

export interface Membership {
  kind: ConversationKind;
  ownerId: number | null;
}

export function createConversationNotFoundError(): HttpError {
  return createNotFoundError("Conversation not found.");
}

export function buildMemberCondition({ conversationId, userId }: MemberKey): Prisma.Sql {
  return Prisma.sql`members.conversation_id = ${conversationId} AND members.user_id = ${userId}`;
}

/** Selects the conversations that the user is in, and those that they left after writing there. */
export function buildConversationIdQuery(userId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT conversation_id AS id FROM conversation_members WHERE user_id = ${userId}
    UNION
    SELECT conversation_id FROM messages WHERE sender_id = ${userId}`;
}

/**
 * Serializes all writes to the conversations until `executor` commits. Message ids, unread counts
 * and events therefore follow the commit order. Locking in id order prevents deadlocks.
 */
export async function lockConversations(
  executor: QueryExecutor,
  conversationIds: number[],
): Promise<void> {
  await executor.$executeRaw`
    UPDATE conversations SET revision = revision + 1 WHERE id = ANY(ARRAY(
      SELECT id FROM conversations WHERE id = ANY(${conversationIds}::int[])
      ORDER BY id FOR NO KEY UPDATE))`;
}

/** Locks the conversation, and throws a 404 for a non-member. */
export async function lockMembership(executor: QueryExecutor, key: MemberKey): Promise<Membership> {
  await lockConversations(executor, [key.conversationId]);
  const [membership] = await executor.$queryRaw<Membership[]>`
    SELECT kind::text, owner_id AS "ownerId" FROM ${MEMBERSHIPS} WHERE ${buildMemberCondition(key)}`;
  if (!membership) throw createConversationNotFoundError();
  return membership;
}

export function createReadOnlyError(reason: ReadOnlyReason): HttpError {
  return new HttpError(403, reason, READ_ONLY_TEXTS[reason]);
}

export function assertWritable(readOnlyReason: ReadOnlyReason | null): void {
  if (readOnlyReason) throw createReadOnlyError(readOnlyReason);
}
