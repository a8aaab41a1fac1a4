import { Prisma } from "./client";

/** SQL for `expression` as ISO 8601 text, which saves the app a Date for each row of a list. */
export function formatTimestamp(expression: string): Prisma.Sql {
  return Prisma.raw(`to_char(${expression}, 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`);
}
