import { beforeEach, expect, test } from "vitest";
import { TEST_LOGINS } from "@/dev/demo/people";
import { prepareDemo } from "@/dev/demo/seed";
import { getDatabase } from "@/lib/db/client";
import { logIn } from "@/test/integration/accounts/auth-requests";
import { PASSWORD } from "@/test/support/accounts";
import { createUser } from "@/test/support/users";

beforeEach(() => getDatabase().user.deleteMany());

test("a database that has a user gets no demo", async () => {
  const { id } = await createUser();

  await prepareDemo(PASSWORD);

  expect(await getDatabase().user.findMany()).toMatchObject([{ id }]);
});

test("an empty database gets test logins with the given password", async () => {
  await prepareDemo(PASSWORD);

  for (const { email } of TEST_LOGINS) expect((await logIn(email)).status, email).toBe(200);
});
