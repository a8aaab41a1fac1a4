import { Prisma, type QueryExecutor } from "./client";

/**
 * Runs `statements` in order as one statement, which is atomic without the round trips of a
 * transaction. Each must be a SELECT or have RETURNING. None sees the writes of another.
 */
export async function executeAtomically(
  executor: QueryExecutor,
  statements: Prisma.Sql[],
): Promise<void> {
  const definitions = statements.map(
    (statement, index) => Prisma.sql`${Prisma.raw(`statement_${index}`)} AS (${statement})`,
  );
  const scans = statements.map((_, index) => `SELECT FROM statement_${index}`);
  await executor.$executeRaw`WITH ${Prisma.join(definitions)} ${Prisma.raw(scans.join(" UNION ALL "))}`;
}
