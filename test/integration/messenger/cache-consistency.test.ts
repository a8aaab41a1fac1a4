import fc from "fast-check";
import { expect, test, vi } from "vitest";
import { callApi } from "@/test/integration/support/api";
import { createFriends, createFriendship, createUser } from "@/test/support/users";
import { openSimulatedTab } from "./simulated-tab";

// A small page size makes short histories span several pages.
vi.mock("@/lib/domain/messaging", async (importOriginal) => ({
  ...(await importOriginal()),
  MESSAGE_PAGE_SIZE: 3,
}));

async function createConversation(user, request) {
  return (await callApi(user, "POST", "/api/conversations", request)).body.id;
}

function sendText(user, conversationId, content) {
  return callApi(user, "POST", `/api/conversations/${conversationId}/messages`, { content });
}

function fetchHistory(user, conversationId) {
  return callApi(user, "GET", `/api/conversations/${conversationId}/messages?limit=100`);
}

async function createDirectChat(contents) {
  const [viewer, friend] = await createFriends();
  const conversationId = await createConversation(viewer, { participantId: friend.id });
  for (const content of contents) await sendText(friend, conversationId, content);
  return { viewer, friend, conversationId };
}

function getContents(tab, conversationId) {
  return tab.getHistory(conversationId).data.map(({ content }) => content);
}

test("keeps a message whose event overtakes the first fetch", async () => {
  const { viewer, friend, conversationId } = await createDirectChat(["1"]);
  const tab = await openSimulatedTab(viewer, [conversationId]);

  await sendText(friend, conversationId, "2");
  await tab.deliverAll();

  expect(getContents(tab, conversationId)).toEqual(["1", "2"]);
});

test("keeps a message that arrives while an older page loads", async () => {
  const { viewer, friend, conversationId } = await createDirectChat(["1", "2", "3", "4"]);
  const tab = await openSimulatedTab(viewer, [conversationId]);
  await tab.deliverAll();

  await tab.loadOlderMessages(conversationId);
  await sendText(friend, conversationId, "5");
  await tab.deliverAll();

  expect(getContents(tab, conversationId)).toEqual(["1", "2", "3", "4", "5"]);
});

test("caches a composed message whose event does not arrive", async () => {
  const { viewer, friend, conversationId } = await createDirectChat(["1"]);
  const tab = await openSimulatedTab(viewer, [conversationId]);
  await tab.deliverAll();

  await tab.composeMessage(friend.id, "2");

  expect(getContents(tab, conversationId)).toEqual(["1", "2"]);
});

async function changeMessage({ actor, conversationId, path, index }, method, suffix, body) {
  const { status, body: messages } = await fetchHistory(actor, conversationId);
  if (status !== 200) return;
  const candidates = messages.filter(({ sender }) => method === "DELETE" || sender.id === actor.id);
  const message = candidates.at(-1 - (index % candidates.length));
  if (message) await callApi(actor, method, `${path}/messages/${message.id}${suffix}`, body);
}

/** The server may refuse any of these, which must leave the cache consistent too. */
const SERVER_OPERATIONS = {
  sendMessage: ({ actor, conversationId, text }) => sendText(actor, conversationId, text),
  editMessage: (step) => changeMessage(step, "PATCH", "", { content: step.text }),
  unsendMessage: (step) => changeMessage(step, "POST", "/unsend"),
  deleteMessage: (step) => changeMessage(step, "DELETE", "/delete-for-self"),
  markAsRead: ({ actor, path }) => callApi(actor, "PATCH", path, { markAsRead: true }),
  setMuted: ({ actor, path, index }) => callApi(actor, "PATCH", path, { isMuted: index % 2 === 0 }),
  renameGroup: ({ actor, path, text }) => callApi(actor, "PATCH", path, { name: text }),
  deleteConversation: ({ actor, path }) => callApi(actor, "DELETE", path),
  removeMember: ({ actor, path, target }) =>
    callApi(actor, "DELETE", `${path}/participants/${target.id}`),
  addMember: ({ actor, path, target }) =>
    callApi(actor, "POST", `${path}/participants`, { participantIds: [target.id] }),
  blockUser: ({ actor, target }) => callApi(actor, "POST", `/api/users/${target.id}/block`),
  unblockUser: ({ actor, target }) => callApi(actor, "DELETE", `/api/users/${target.id}/block`),
};

const TAB_OPERATIONS = {
  deliverEvents: ({ tab }) => tab.deliverEvents(),
  deliverSomeEvents: ({ tab, index }) => tab.deliverEvents(index),
  releaseResponse: ({ tab, index }) => tab.releaseResponse(index),
  deliverAll: ({ tab }) => tab.deliverAll(),
  loadOlderMessages: ({ tab, conversationId }) => tab.loadOlderMessages(conversationId),
  reconnectStream: ({ tab }) => tab.reconnectStream(),
};

/** Picks `frequentName` in a third of all cases. */
function createNameArbitrary(operations, frequentName) {
  const anyName = fc.constantFrom(...Object.keys(operations));
  return fc.oneof(fc.constant(frequentName), { arbitrary: anyName, weight: 2 });
}

const stepArbitrary = fc.record({
  serverOperation: createNameArbitrary(SERVER_OPERATIONS, "sendMessage"),
  tabOperation: createNameArbitrary(TAB_OPERATIONS, "deliverEvents"),
  actorIndex: fc.constantFrom(0, 0, 1, 2),
  conversationIndex: fc.nat(1),
  index: fc.nat(5),
});

async function expectFreshState(tab, viewer, conversationIds) {
  const { body: conversations } = await callApi(viewer, "GET", "/api/conversations");
  expect(tab.getConversations()).toEqual(conversations);

  for (const conversationId of conversationIds) {
    const { status, body: messages } = await fetchHistory(viewer, conversationId);
    const { data, error, hasNextPage } = tab.getHistory(conversationId);
    expect(error?.status ?? 200).toBe(status);
    if (status !== 200) continue;
    expect(data).toEqual(hasNextPage ? messages.slice(messages.length - data.length) : messages);
  }
}

test("the cache equals a fresh fetch after any order of changes, events and responses", async () => {
  const stepsArbitrary = fc.array(stepArbitrary, { minLength: 1, maxLength: 30, size: "max" });
  const property = fc.asyncProperty(stepsArbitrary, async (steps) => {
    const { viewer, friend, conversationId } = await createDirectChat(["1", "2", "3", "4"]);
    const users = [viewer, friend, await createUser()];
    await createFriendship(friend, users[2]);
    const groupId = await createConversation(friend, { participantIds: [viewer.id, users[2].id] });
    const conversationIds = [conversationId, groupId];
    const tab = await openSimulatedTab(viewer, conversationIds);

    for (const [stepIndex, step] of steps.entries()) {
      const context = {
        tab,
        actor: users[step.actorIndex],
        target: users[step.index % users.length],
        conversationId: conversationIds[step.conversationIndex],
        path: `/api/conversations/${conversationIds[step.conversationIndex]}`,
        text: `Step ${stepIndex}`,
        index: step.index,
      };
      await SERVER_OPERATIONS[step.serverOperation](context);
      await TAB_OPERATIONS[step.tabOperation](context);
      if (step.tabOperation === "deliverAll") await expectFreshState(tab, viewer, conversationIds);
    }

    await tab.deliverAll();
    await expectFreshState(tab, viewer, conversationIds);
    tab.close();
  });
  await fc.assert(property, { numRuns: 20 });
});
