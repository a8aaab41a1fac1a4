import { readFile } from "node:fs/promises";
import { expect, test } from "vitest";
import { runWithConnection } from "@/lib/db/direct-connection";
import { getConfig } from "@/lib/env";
import { createDirectChat } from "@/test/integration/messaging/support";
import { createFriends } from "@/test/support/users";

test("friendships from before friend_request_acceptances count for their senders", async () => {
  const [sender, recipient] = await createFriends();
  const migration = await readFile("prisma/migrations/0013_friend_request_acceptances.sql", "utf8");

  const { rows } = await runWithConnection(getConfig().DATABASE_URL, async (client) => {
    // Closing the connection rolls this transaction back.
    await client.query(`BEGIN; DROP TABLE friend_request_acceptances; ${migration}`);
    return client.query(
      "SELECT sender_id, recipient_id FROM friend_request_acceptances WHERE sender_id = ANY($1)",
      [[sender.id, recipient.id]],
    );
  });

  expect(rows).toEqual([{ sender_id: sender.id, recipient_id: recipient.id }]);
});

test("a chat from before conversation_revisions keeps its history and accepts messages", async () => {
  const { alice, bob, chat } = await createDirectChat();
  await chat.sendMessage(alice, "Before");
  const migration = await readFile("prisma/migrations/0014_conversation_revisions.sql", "utf8");

  await runWithConnection(getConfig().DATABASE_URL, (client) =>
    client.query(
      `ALTER TABLE conversations DROP revision; DROP FUNCTION assert_unchanged; ${migration}`,
    ),
  );
  await chat.sendMessage(alice, "After");

  expect(await chat.getContents(bob)).toEqual(["Before", "After"]);
});
