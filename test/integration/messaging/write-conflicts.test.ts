import { describe, expect, test } from "vitest";
import { addGroupMembers, removeGroupMembers } from "@/lib/server/messaging/groups";
import { eraseMessage } from "@/lib/server/messaging/message-changes";
import { deliverMessage } from "@/lib/server/messaging/message-delivery";
import { callApi } from "@/test/integration/support/api";
import { overrideConfig } from "@/test/integration/support/environment";
import { runWhileLocked } from "@/test/integration/support/locks";
import {
  createDirectChat,
  createFriendOf,
  createGroupChat,
  getUnreadCount,
  startConversation,
} from "./support";

describe("a write that commits between a request's read and its write", () => {
  const createDelivery = (chat, sender) => (transaction) =>
    deliverMessage(transaction, {
      conversationId: chat.id,
      senderId: sender.id,
      content: "Concurrent",
    });

  test("comes before the request's message", async () => {
    const { alice, bob, chat } = await createDirectChat();

    await runWhileLocked(createDelivery(chat, bob), [() => chat.sendMessage(alice, "Hi")]);

    expect(await chat.getDetails(alice)).toMatchObject({
      lastMessagePreview: "Hi",
      unreadCount: 1,
    });
  });

  test("is not marked as read", async () => {
    const { alice, bob, chat } = await createDirectChat();
    const { id } = await chat.sendMessage(bob, "First");

    await runWhileLocked(createDelivery(chat, bob), [() => chat.markRead(alice, id)]);

    expect(await getUnreadCount(alice)).toBe(1);
  });

  test("stays in the preview when an earlier message is deleted", async () => {
    const { alice, bob, chat } = await createDirectChat();
    const message = await chat.sendMessage(bob, "First");

    await runWhileLocked(createDelivery(chat, bob), [() => chat.deleteMessage(alice, message)]);

    expect((await chat.getDetails(alice)).lastMessagePreview).toBe("Concurrent");
  });

  test("uses up the sender's rate limit from another chat", async () => {
    overrideConfig({ MESSAGE_RATE_LIMIT: 1 });
    const { alice, chat } = await createDirectChat();
    const notes = await startConversation(alice, { participantId: alice.id });

    const [response] = await runWhileLocked(createDelivery(notes, alice), [
      () => callApi(alice, "POST", `${chat.path}/messages`, { content: "Hi" }),
    ]);

    expect(response.status).toBe(429);
  });

  test("adds a recipient of the message", async () => {
    const { alice, chat } = await createGroupChat();
    const newMember = await createFriendOf(alice);

    await runWhileLocked(
      (transaction) => addGroupMembers(transaction, chat.id, [newMember.id]),
      [() => chat.sendMessage(alice, "Welcome")],
    );

    expect(await getUnreadCount(newMember)).toBe(1);
  });

  test("removes the sender, whose message is then refused", async () => {
    const { bob, chat } = await createGroupChat();

    const [response] = await runWhileLocked(
      (transaction) => removeGroupMembers(transaction, chat.id, [bob.id]),
      [() => callApi(bob, "POST", `${chat.path}/messages`, { content: "Hi" })],
    );

    expect(response.status).toBe(404);
  });

  test("unsends a message, which an edit then does not restore", async () => {
    const { alice, bob, chat } = await createDirectChat();
    const { id } = await chat.sendMessage(alice, "First");

    await runWhileLocked(
      (transaction) => eraseMessage(transaction, { conversationId: chat.id, messageId: id }),
      [() => callApi(alice, "PATCH", `${chat.path}/messages/${id}`, { content: "Edited" })],
    );

    expect(await chat.getContents(bob)).toEqual(["[Message unsent]"]);
  });
});
