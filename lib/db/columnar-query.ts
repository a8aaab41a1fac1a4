import { getDatabase, Prisma } from "./client";

/** The column names of `Row`, in a form for which the compiler checks that none is missing. */
export type ColumnSet<Row> = Record<keyof Row, true>;

/**
 * Returns the rows of `query` in order, with JSON values. pg and Prisma decode a result value by
 * value, so hundreds of rows are cheaper as one JSON array per column.
 */
export async function queryColumnar<Row>(
  query: Prisma.Sql,
  columnSet: ColumnSet<Row>,
): Promise<Row[]> {
  const names = Object.keys(columnSet);
  const aggregates = Prisma.raw(names.map((name) => `'${name}', json_agg("${name}")`).join());
  // Prisma retains a result until the next full garbage collection, where text is cheaper than objects.
  const [{ rowCount, json }] = await getDatabase().$queryRaw<[{ rowCount: number; json: string }]>`
    SELECT count(*)::int AS "rowCount", json_build_object(${aggregates})::text AS json
    FROM (${query}) AS rows`;

  const columns = JSON.parse(json) as Record<string, unknown[]>;
  // Overwriting the properties of a copy is faster than adding them one by one.
  const rows = Array.from({ length: rowCount }, (): Record<string, unknown> => ({ ...columnSet }));
  for (const [name, values] of Object.entries(columns)) {
    rows.forEach((row, index) => (row[name] = values[index]));
  }
  return rows as Row[];
}
