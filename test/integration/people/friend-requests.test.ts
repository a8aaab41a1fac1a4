import { beforeEach, describe, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { deleteExpiredRejections } from "@/lib/server/friends/jobs";
import { recordEvents } from "@/test/integration/support/event-recorder";
import { createUser } from "@/test/support/users";
import {
  blockUser,
  cancelRequest,
  countIncomingRequests,
  createRequest,
  getJson,
  getProfile,
  listIncomingRequests,
  listOutgoingRequests,
  removeFriend,
  respondToRequest,
  sendRequest,
  unblockUser,
} from "./relationship-api";

let sender;
let recipient;

beforeEach(async () => {
  [sender, recipient] = await Promise.all([createUser(), createUser()]);
});

async function listChatMessages() {
  const { conversationId } = await getJson(sender, `/api/conversations/with/${recipient.id}`);
  const messages = await getJson(sender, `/api/conversations/${conversationId}/messages`);
  return messages.map((message) => [message.sender.id, message.content]);
}

describe("sending", () => {
  test("the recipient's event equals the entry in their list", async () => {
    const recorder = await recordEvents(recipient);
    await sendRequest(sender, recipient, " Hello! ");

    const event = await recorder.waitForEvent("new_friend_request_notification");
    expect(event).toMatchObject({ sender: { id: sender.id }, initialMessage: "Hello!" });
    expect(await listIncomingRequests(recipient)).toEqual([event]);
  });

  test("sending twice notifies once", async () => {
    const recorder = await recordEvents(recipient);
    const [first, second] = await Promise.all([
      sendRequest(sender, recipient),
      sendRequest(sender, recipient),
    ]);
    await recorder.waitForDelivery();

    expect(second.body).toEqual(first.body);
    expect(recorder.getEvents("new_friend_request_notification")).toHaveLength(1);
  });

  test.each([
    ["mock_1", 400, "Cannot send friend request to a mock user."],
    ["seven", 400, "Cannot send friend request to this user."],
    [-1, 400, "Cannot send friend request to this user."],
    [2_000_000_000, 404, "Cannot send friend request to this user."],
  ])("the recipient id %s is refused", async (id, status, message) => {
    expect(await sendRequest(sender, { id })).toMatchObject({ status, body: { message } });
  });

  test("a request to oneself is refused", async () => {
    expect(await sendRequest(sender, sender)).toMatchObject({
      status: 400,
      body: { message: "You cannot send a friend request to yourself." },
    });
  });

  test("a note has at most 200 characters, of which an emoji is one", async () => {
    expect((await sendRequest(sender, recipient, "👋🏽".repeat(201))).status).toBe(400);
    expect((await sendRequest(sender, recipient, "👋🏽".repeat(200))).status).toBe(201);
  });

  test("refused requests do not count toward the daily limit", async () => {
    for (let index = 0; index < 40; index++) await sendRequest(sender, { id: 2_000_000_000 });

    expect((await sendRequest(sender, recipient)).status).toBe(201);
  });

  test("the daily limit of 40 counts cancelled requests, but not repeated ones", async () => {
    await sendRequest(sender, recipient);
    for (let sentCount = 1; sentCount < 40; sentCount += 1) {
      await cancelRequest(sender, await createRequest(sender, recipient));
    }

    expect((await sendRequest(sender, recipient)).status).toBe(201);
    expect((await sendRequest(sender, await createUser())).status).toBe(429);
  });
});

describe("responding", () => {
  test("the sender is notified of an acceptance", async () => {
    const recorder = await recordEvents(sender);
    await respondToRequest(recipient, await createRequest(sender, recipient), "ACCEPTED");

    expect(await recorder.waitForEvent("friend_request_responded_notification")).toMatchObject({
      status: "ACCEPTED",
      recipient: { id: recipient.id },
    });
  });

  test("the note becomes the chat's first message once, even when accepted twice", async () => {
    const requestId = await createRequest(sender, recipient, "Coffee?");
    const responses = await Promise.all([
      respondToRequest(recipient, requestId, "ACCEPTED"),
      respondToRequest(recipient, requestId, "ACCEPTED"),
    ]);

    expect(responses.map(({ status }) => status)).toEqual([204, 204]);
    expect(await listChatMessages()).toEqual([[sender.id, "Coffee?"]]);
  });

  test("crossing requests deliver both notes in order", async () => {
    await sendRequest(sender, recipient, "Coffee?");
    await sendRequest(recipient, sender, "Tea?");

    expect(await listChatMessages()).toEqual([
      [sender.id, "Coffee?"],
      [recipient.id, "Tea?"],
    ]);
  });

  test("only the recipient responds, and only the sender cancels", async () => {
    const requestId = await createRequest(sender, recipient);
    const stranger = await createUser();
    const responses = await Promise.all([
      respondToRequest(sender, requestId, "ACCEPTED"),
      respondToRequest(stranger, requestId, "ACCEPTED"),
      cancelRequest(recipient, requestId),
      cancelRequest(stranger, requestId),
    ]);

    expect(responses.map(({ status }) => status)).toEqual([404, 404, 404, 404]);
  });

  test("the request of a suspended sender is hidden", async () => {
    const requestId = await createRequest(sender, recipient);
    await getDatabase().user.update({
      where: { id: sender.id },
      data: { suspendedAt: new Date() },
    });

    expect(await listIncomingRequests(recipient)).toEqual([]);
    expect(await countIncomingRequests(recipient)).toBe(0);
    expect((await respondToRequest(recipient, requestId, "ACCEPTED")).status).toBe(404);
  });

  test("the sender cannot tell a rejection from no answer", async () => {
    const requestId = await createRequest(sender, recipient);
    const expectedRequests = await listOutgoingRequests(sender);
    const recorder = await recordEvents(sender);
    await recorder.waitForDelivery();
    const eventCount = recorder.events.length;

    await respondToRequest(recipient, requestId, "REJECTED");
    await recorder.waitForDelivery();

    expect(recorder.events.slice(eventCount).map(({ name }) => name)).toEqual(["heartbeat"]);
    expect(await listOutgoingRequests(sender)).toEqual(expectedRequests);
  });
});

describe("after a rejection", () => {
  let requestId;

  beforeEach(async () => {
    requestId = await createRequest(sender, recipient);
    await respondToRequest(recipient, requestId, "REJECTED");
  });

  async function backdateRejection(dayCount) {
    await getDatabase().$executeRaw`
      UPDATE friend_request_rejections SET expires_at = expires_at - make_interval(days => ${dayCount})
      WHERE sender_id = ${sender.id}`;
    await deleteExpiredRejections();
  }

  test.each([
    ["cancelling", () => cancelRequest(sender, requestId)],
    [
      "blocking and unblocking",
      () => blockUser(sender, recipient).then(() => unblockUser(sender, recipient)),
    ],
    ["29 days", () => backdateRejection(29)],
  ])("a new request does not reach the recipient after %s", async (_name, prepareState) => {
    await prepareState();
    const recorder = await recordEvents(recipient);

    expect((await sendRequest(sender, recipient)).body.message).toBe("Friend request sent!");
    await recorder.waitForDelivery();
    expect(recorder.getEvents("new_friend_request_notification")).toEqual([]);
    expect(await listIncomingRequests(recipient)).toEqual([]);
  });

  test("the sender may ask again after 30 days", async () => {
    await backdateRejection(30);
    expect((await getProfile(sender, recipient)).relationshipStatus).toBe("NONE");

    await sendRequest(sender, recipient);
    expect(await countIncomingRequests(recipient)).toBe(1);
  });

  test("a friendship that the recipient starts ends the 30 days", async () => {
    await respondToRequest(sender, await createRequest(recipient, sender), "ACCEPTED");
    await removeFriend(sender, recipient);

    await sendRequest(sender, recipient);
    expect(await countIncomingRequests(recipient)).toBe(1);
  });
});
