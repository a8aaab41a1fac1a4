import {
  getDatabase,
  getPool,
  getStatementName,
  type Prisma,
  type QueryExecutor,
} from "@/lib/db/client";
import { DAY_MS, MINUTE_MS } from "@/lib/domain/time";
import { getProcessSingleton } from "@/lib/process-singleton";
import { createBatcher } from "@/lib/server/batcher";
import { closeSessionStreams } from "@/lib/server/events/user-events";
import { hashToken } from "./session-token";

export interface Session {
  id: number;
  userId: number;
  isModerator: boolean;
  isGloballyVisible: boolean;
}

interface SessionRow extends Session {
  tokenHash: string;
  lastUsedAt: Date | null;
}

/** A session expires this long after its last use. */
export const SESSION_LIFETIME_MS = 30 * DAY_MS;
/** Use is recorded at most once per interval, so most requests write nothing. */
const USE_RECORDING_INTERVAL_MS = 10 * MINUTE_MS;
const BATCH_INTERVAL_MS = 100;

/** The subquery hides the array's length, for which PostgreSQL would plan each execution anew. */
const SESSION_QUERY = `
  SELECT token_hash AS "tokenHash", sessions.id, user_id AS "userId",
    is_moderator AS "isModerator", is_globally_visible AS "isGloballyVisible",
    last_used_at AS "lastUsedAt"
  FROM sessions JOIN users ON users.id = user_id
  WHERE token_hash = ANY((SELECT $1::text[])::text[]) AND expires_at > now() AND suspended_at IS NULL`;

async function querySessions(tokenHashes: string[]): Promise<(SessionRow | undefined)[]> {
  // Every request needs this query, so it skips Prisma's per-query overhead.
  const { rows } = await getPool().query<SessionRow>({
    name: getStatementName(SESSION_QUERY),
    text: SESSION_QUERY,
    values: [tokenHashes],
  });
  const rowsByTokenHash = new Map(rows.map((row) => [row.tokenHash, row]));
  return tokenHashes.map((tokenHash) => rowsByTokenHash.get(tokenHash));
}

async function querySession(tokenHash: string): Promise<SessionRow | undefined> {
  return (await querySessions([tokenHash]))[0];
}

function querySessionInBatch(tokenHash: string): Promise<SessionRow | undefined> {
  const addToBatch = getProcessSingleton("sessionBatcher", () =>
    createBatcher(BATCH_INTERVAL_MS, querySessions),
  );
  return addToBatch(tokenHash);
}

/** Extends the session, and records the user's last activity and its UTC day. */
async function recordSessionUse({ id, userId }: Session): Promise<void> {
  const expiresAt = new Date(Date.now() + SESSION_LIFETIME_MS);
  await getDatabase().$executeRaw`
    WITH updated_user AS (
      UPDATE users SET last_active_at = now() WHERE id = ${userId} RETURNING id
    ), updated_session AS (
      UPDATE sessions SET last_used_at = now(), expires_at = ${expiresAt} WHERE id = ${id}
    )
    INSERT INTO user_activity_days (user_id, day)
    SELECT id, current_date FROM updated_user
    ON CONFLICT DO NOTHING`;
}

/**
 * Returns the valid session of `token`, or null. next-auth's `auth()` is not used here: it ignores
 * bearer tokens and reports a database outage as a missing session, which would log everyone out.
 */
export async function findSession(
  token: string,
  { isBackground }: { isBackground?: boolean } = {},
): Promise<Session | null> {
  const row = await (isBackground ? querySessionInBatch : querySession)(hashToken(token));
  if (!row) return null;

  const { id, userId, isModerator, isGloballyVisible, lastUsedAt } = row;
  const session = { id, userId, isModerator, isGloballyVisible };
  if (!lastUsedAt || Date.now() - lastUsedAt.getTime() > USE_RECORDING_INTERVAL_MS) {
    await recordSessionUse(session);
  }
  return session;
}

/** Deletes the sessions that match `where`, and closes their event streams on commit. */
export async function revokeSessions(
  executor: QueryExecutor,
  where: Prisma.SessionWhereInput,
): Promise<void> {
  const sessions = await executor.session.findMany({ where, select: { id: true, userId: true } });
  await executor.session.deleteMany({ where: { id: { in: sessions.map(({ id }) => id) } } });
  await closeSessionStreams(executor, sessions);
}
