import { InfiniteQueryObserver, QueryClient, QueryObserver } from "@tanstack/react-query";
import { noop, omitBy } from "es-toolkit";
import { vi } from "vitest";
import { ApiError } from "@/lib/client/api-response";
import { requestApi } from "@/lib/client/http-client";
import { refreshQueries } from "@/lib/query/cache-updates";
import { conversationListOptions } from "@/lib/query/conversations";
import { queryKeys } from "@/lib/query/keys";
import { sendComposedMessage } from "@/lib/query/message-compose";
import { getMessageHistoryOptions } from "@/lib/query/message-history";
import { applyMessagingEvent } from "@/lib/query/messaging-cache";
import { callApi } from "@/test/integration/support/api";
import { recordEvents } from "@/test/integration/support/event-recorder";

vi.mock("@/lib/client/http-client");

const flushMicrotasks = () => new Promise(setImmediate);

/** Routes requestApi to the real handlers, and holds each response until it is released. */
function interceptRequests(viewer) {
  const heldResponses = [];
  vi.mocked(requestApi).mockImplementation(
    async (method, path, { query = {}, body: requestBody } = {}) => {
      const search = new URLSearchParams(omitBy(query, (value) => value === undefined));
      const response = callApi(viewer, method, `${path}?${search}`, requestBody);
      await new Promise((release) => heldResponses.push({ response, release }));
      const { status, body } = await response;
      if (status >= 300) throw new ApiError(body.message, status);
      return body;
    },
  );
  return heldResponses;
}

/**
 * Runs the browser's queries and event handling for `viewer`, with the list and the histories of
 * `conversationIds` open. The caller decides when each event and each response arrives.
 */
export async function openSimulatedTab(viewer, conversationIds) {
  const recorder = await recordEvents(viewer);
  const heldResponses = interceptRequests(viewer);
  const queryClient = new QueryClient({ defaultOptions: { queries: { retry: false } } });
  queryClient.setQueryData(queryKeys.currentUser, viewer);

  const listObserver = new QueryObserver(queryClient, conversationListOptions);
  listObserver.subscribe(noop);
  const historyObservers = new Map();
  conversationIds.forEach(openHistory);
  let handledEventCount = 0;

  function openHistory(conversationId) {
    historyObservers.get(conversationId)?.destroy();
    const observer = new InfiniteQueryObserver(
      queryClient,
      getMessageHistoryOptions(conversationId),
    );
    observer.subscribe(noop);
    historyObservers.set(conversationId, observer);
  }

  /** Waits until the server has computed all held responses, which makes a run reproducible. */
  async function waitForServer() {
    await flushMicrotasks();
    await Promise.all(heldResponses.map(({ response }) => response));
  }

  async function takeEvents(maxCount) {
    await recorder.waitForDelivery();
    const events = recorder.events
      .filter(({ name }) => name !== "heartbeat")
      .slice(handledEventCount, handledEventCount + maxCount);
    handledEventCount += events.length;
    return events;
  }

  async function deliverEvents(maxCount = Infinity) {
    for (const event of await takeEvents(maxCount)) {
      applyMessagingEvent(queryClient, event);
      if (event.name === "conversationDeleted") openHistory(event.data.conversationId);
    }
    await waitForServer();
  }

  async function releaseResponse(index) {
    heldResponses.splice(index % heldResponses.length, 1)[0]?.release();
    await waitForServer();
  }

  async function releaseAllResponses() {
    await waitForServer();
    while (heldResponses.length > 0) await releaseResponse(0);
  }

  await waitForServer();
  return {
    deliverEvents,
    releaseResponse,
    async deliverAll() {
      await deliverEvents();
      await releaseAllResponses();
    },
    /** Delivers the responses, but no event. */
    async composeMessage(recipientId, content) {
      const message = { recipientId, content, imageFile: null, tempId: content };
      await Promise.all([sendComposedMessage(queryClient, message, noop), releaseAllResponses()]);
    },
    /** Loses the undelivered events, as a dropped stream does. */
    async reconnectStream() {
      await takeEvents(Infinity);
      void refreshQueries(queryClient);
      await waitForServer();
    },
    async loadOlderMessages(conversationId) {
      void historyObservers.get(conversationId).fetchNextPage({ cancelRefetch: false });
      await waitForServer();
    },
    getConversations: () => listObserver.getCurrentResult().data,
    getHistory: (conversationId) => historyObservers.get(conversationId).getCurrentResult(),
    close: recorder.close,
  };
}
