interface AdapterErrorCause {
  kind?: string;
  originalCode?: string;
}

/** The properties that pg, @prisma/adapter-pg and the Prisma client put on their errors. */
interface DatabaseError extends Error {
  code?: string;
  cause?: AdapterErrorCause;
  meta?: { driverAdapterError?: { cause?: AdapterErrorCause } };
}

const UNIQUE_VIOLATION = "23505";
const FOREIGN_KEY_VIOLATION = "23503";
const SERIALIZATION_FAILURE = "40001";
const UNDEFINED_TABLE = "42P01";

/**
 * SQLSTATE classes: connection, authorization, missing database, rollback (deadlock), resources,
 * operator intervention and I/O. Single states: read-only server (failover) and lock timeout.
 */
const TRANSIENT_SQL_STATE = /^((08|28|3D|40|53|57|58)\w{3}|25006|55P03)$/;
/** Prisma: connection errors, pool timeout, transaction timeout, too many connections. */
const TRANSIENT_PRISMA_CODE = /^(P10\d\d|P2024|P2028|P2037)$/;
const SOCKET_ERROR_CODE = /^(ECONN\w+|EPIPE|ETIMEDOUT|E\w+UNREACH|ENOTFOUND|EAI_AGAIN)$/;
const TRANSIENT_ADAPTER_KIND = /^(DatabaseNotReachable|ConnectionClosed|SocketTimeout)$/;
/** pg gives these errors no code. */
const TRANSIENT_PG_MESSAGE = /Connection terminated|timeout exceeded when|is not queryable|^SASL:/;

function getAdapterCause(error: DatabaseError): AdapterErrorCause | undefined {
  return error.meta?.driverAdapterError?.cause ?? error.cause;
}

/** Returns the SQLSTATE that a Prisma error wraps, or else the code of `error` itself. */
export function getSqlState(error: unknown): string {
  if (!(error instanceof Error)) return "";
  const databaseError = error as DatabaseError;
  return getAdapterCause(databaseError)?.originalCode ?? databaseError.code ?? "";
}

export function isUniqueViolation(error: unknown): boolean {
  return getSqlState(error) === UNIQUE_VIOLATION;
}

export function isForeignKeyViolation(error: unknown): boolean {
  return getSqlState(error) === FOREIGN_KEY_VIOLATION;
}

export function isSerializationFailure(error: unknown): boolean {
  return getSqlState(error) === SERIALIZATION_FAILURE;
}

export function isUndefinedTable(error: unknown): boolean {
  return getSqlState(error) === UNDEFINED_TABLE;
}

/** True when the database is unreachable, refusing, stalled or overloaded, so that a retry may succeed. */
export function isTransientDatabaseError(error: unknown): boolean {
  if (!(error instanceof Error)) return false;
  const databaseError = error as DatabaseError;
  const code = databaseError.code ?? "";
  return (
    TRANSIENT_SQL_STATE.test(getSqlState(error)) ||
    TRANSIENT_PRISMA_CODE.test(code) ||
    SOCKET_ERROR_CODE.test(code) ||
    TRANSIENT_ADAPTER_KIND.test(getAdapterCause(databaseError)?.kind ?? "") ||
    TRANSIENT_PG_MESSAGE.test(error.message)
  );
}
