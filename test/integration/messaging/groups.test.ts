import { range } from "es-toolkit";
import { describe, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { DAY_MS } from "@/lib/domain/time";
import { deleteMemberlessConversations } from "@/lib/server/messaging/jobs";
import { requireReportableMessage } from "@/lib/server/messaging/message-access";
import { blockUser } from "@/test/integration/people/relationship-api";
import { callApi } from "@/test/integration/support/api";
import { collectEvents, recordEvents } from "@/test/integration/support/event-recorder";
import { createFriends, createUser } from "@/test/support/users";
import { createFriendOf, createGroupChat, getUnreadCount, startConversation } from "./support";

describe("groups", () => {
  test("a group needs two distinct friends", async () => {
    const [alice, bob] = await createFriends();
    const participantIds = [alice.id, bob.id, bob.id];
    expect((await callApi(alice, "POST", "/api/conversations", { participantIds })).status).toBe(
      400,
    );
  });

  test("a user creates at most 50 groups a day", async () => {
    const { alice, bob, carol } = await createGroupChat();
    const request = { participantIds: [bob.id, carol.id] };
    await Promise.all(range(49).map(() => startConversation(alice, request)));
    expect((await callApi(alice, "POST", "/api/conversations", request)).status).toBe(429);
  });

  test("any member renames it", async () => {
    const { bob, carol, chat } = await createGroupChat();
    await chat.updateSettings(bob, { name: " Book\nclub " });
    expect(await chat.getDetails(carol)).toMatchObject({ name: "Book club", isGroup: true });
  });

  test("a new member sees no earlier history", async () => {
    const { alice, bob, chat } = await createGroupChat();
    const newMember = await createFriendOf(bob);
    const newMemberEvents = await recordEvents(newMember);
    const earlierMessage = await chat.sendMessage(alice, "Before");
    await chat.addMember(bob, newMember);
    await chat.editMessage(alice, earlierMessage, "Edited");

    expect(await chat.getContents(newMember)).toEqual([]);
    expect(await chat.getDetails(newMember)).toMatchObject({ lastMessagePreview: null });
    expect(await collectEvents(newMemberEvents, "messageUpdated")).toEqual([]);
  });

  test("adding a member again keeps their history", async () => {
    const { alice, bob, chat } = await createGroupChat();
    await chat.sendMessage(alice, "Hi");
    await chat.addMember(alice, bob);
    expect(await chat.getContents(bob)).toEqual(["Hi"]);
  });

  test("simultaneous additions stop at 50 members", async () => {
    const owner = await createUser();
    const friends = await Promise.all(range(53).map(() => createFriendOf(owner)));
    const friendIds = friends.map(({ id }) => id);
    const chat = await startConversation(owner, { participantIds: friendIds.slice(0, 48) });
    const answers = await Promise.all(
      friendIds
        .slice(48)
        .map((id) => callApi(owner, "POST", `${chat.path}/participants`, { participantIds: [id] })),
    );
    expect(answers.map(({ status }) => status).sort()).toEqual([204, 409, 409, 409, 409]);
  });

  test("ownership passes on when the creator leaves", async () => {
    const { alice, bob, carol, chat } = await createGroupChat();
    await chat.removeMember(alice, alice);
    expect(await chat.getDetails(carol)).toMatchObject({ ownerId: bob.id });
  });

  test("a block hides messages in both directions and from nobody else", async () => {
    const { alice, bob, carol, chat } = await createGroupChat();
    await chat.sendMessage(bob, "From Bob");
    await blockUser(bob, carol);
    await chat.sendMessage(carol, "From Carol");

    expect(await chat.getContents(alice)).toEqual(["From Bob", "From Carol"]);
    expect(await chat.getContents(bob)).toEqual(["From Bob"]);
    expect(await chat.getContents(carol)).toEqual(["From Carol"]);
    expect(await getUnreadCount(carol)).toBe(0);
  });

  test.each(["userTyping", "newMessage", "new_message_notification"])(
    "a block withholds %s",
    async (eventName) => {
      const { alice, bob, carol, chat } = await createGroupChat();
      await blockUser(bob, carol);
      const [aliceEvents, carolEvents] = [await recordEvents(alice), await recordEvents(carol)];
      await chat.reportTyping(bob);
      await chat.sendMessage(bob, "Hi");

      expect(await collectEvents(aliceEvents, eventName)).toHaveLength(1);
      expect(await collectEvents(carolEvents, eventName)).toEqual([]);
    },
  );

  test("a block also clears the preview and unread count of a former member's message", async () => {
    const { bob, carol, chat } = await createGroupChat();
    await chat.sendMessage(bob, "Bye");
    await chat.removeMember(bob, bob);
    await blockUser(carol, bob);
    expect(await chat.getDetails(carol)).toMatchObject({
      lastMessagePreview: null,
      unreadCount: 0,
    });
  });

  test("a block does not hide a message from a report", async () => {
    const { bob, carol, chat } = await createGroupChat();
    const { id } = await chat.sendMessage(bob, "Abuse");
    await blockUser(bob, carol);
    expect(await requireReportableMessage(carol.id, id)).toMatchObject({
      content: "Abuse",
    });
  });

  test("the job deletes only conversations without members", async () => {
    const { alice, bob, carol, chat } = await createGroupChat();
    const directChat = await startConversation(alice, { participantId: bob.id });
    await chat.sendMessage(alice, "Bye");
    for (const member of [alice, bob, carol]) await chat.removeMember(member, member);
    await getDatabase().message.updateMany({
      where: { conversationId: chat.id },
      data: { createdAt: new Date(Date.now() - DAY_MS) },
    });
    await deleteMemberlessConversations();

    const where = { id: { in: [chat.id, directChat.id] } };
    expect(await getDatabase().conversation.findMany({ where })).toMatchObject([
      { id: directChat.id },
    ]);
  });
});
