import { expect, test } from "vitest";
import { getDatabase, Prisma } from "@/lib/db/client";
import { queryColumnar } from "@/lib/db/columnar-query";

test.each([0, 1, 1_000])("%i rows equal those of a plain query, in order", async (rowCount) => {
  const query = Prisma.sql`
    SELECT id, CASE WHEN id % 2 = 1 THEN '"Zoë" \\ ' || id END AS "userName", ARRAY[id / 3.0::float8] AS list
    FROM generate_series(1, ${rowCount}::int) AS id ORDER BY hashint4(id)`;

  const rows = await queryColumnar(query, { id: true, userName: true, list: true });

  expect(rows).toEqual(await getDatabase().$queryRaw(query));
});
