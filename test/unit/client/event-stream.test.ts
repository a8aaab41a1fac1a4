import { beforeEach, describe, expect, test, vi } from "vitest";
import { setPageHidden, stubBrowser } from "@/test/fakes/browser";

const RESYNC = "resync_required";

let startTime;
let requestTimes;
let apiRequestTimes;
let openStreams;
/** One of "up", "down" and "unresponsive". */
let serverState;

const advanceTime = (durationMs) => vi.advanceTimersByTimeAsync(durationMs);
const encodeEvent = (name) => new TextEncoder().encode(`event: ${name}\ndata: {}\n\n`);

async function respondWithStream({ signal }) {
  requestTimes.push(Date.now() - startTime);
  if (serverState === "down") return new Response(null, { status: 502 });
  const start = (stream) => {
    openStreams.add(stream);
    if (serverState === "up") stream.enqueue(encodeEvent("heartbeat"));
    signal.addEventListener("abort", () => openStreams.delete(stream) && stream.error());
  };
  return new Response(new ReadableStream({ start }));
}

async function respondWithNoContent() {
  apiRequestTimes.push(Date.now() - startTime);
  return new Response(null, { status: 204 });
}

async function publishEvent(name) {
  for (const stream of openStreams) stream.enqueue(encodeEvent(name));
  await advanceTime(0);
}

function closeStreams(nextServerState) {
  serverState = nextServerState;
  for (const stream of openStreams) stream.close();
  openStreams.clear();
}

/** Ends with all tabs polling, although the server is up again. */
async function simulateOutage() {
  closeStreams("down");
  await advanceTime(7_500);
  serverState = "up";
}

/** Each tab has module instances of its own. */
async function openTab() {
  vi.resetModules();
  const eventStream = await import("@/lib/client/event-stream");
  const { requestApi } = await import("@/lib/client/http-client");
  const eventNames = [];
  eventStream.subscribeToServerEvents(({ name }) => name !== "heartbeat" && eventNames.push(name));
  const close = eventStream.connectEventStream();
  await advanceTime(0);
  return {
    ...eventStream,
    eventNames,
    close,
    getStatus: eventStream.connectionStatusStore.getValue,
    async callApi() {
      void requestApi("GET", "/api/users/me");
      await advanceTime(0);
    },
  };
}

beforeEach(() => {
  stubBrowser();
  fetch.mockImplementation((url, options) =>
    url === "/api/events" ? respondWithStream(options) : respondWithNoContent(),
  );
  apiRequestTimes = [];
  [startTime, requestTimes, openStreams, serverState] = [Date.now(), [], new Set(), "up"];
});

describe("one tab", () => {
  test("reconnects 3 times, 2.5 s apart, and then polls every 3 minutes", async () => {
    const tab = await openTab();
    closeStreams("down");
    await advanceTime(400_000);
    expect(requestTimes).toEqual([0, 2_500, 5_000, 7_500, 187_500, 367_500]);
    expect(tab.getStatus()).toBe("polling");
  });

  test("refetches at each poll and each reconnection", async () => {
    const tab = await openTab();
    await simulateOutage();
    expect(tab.eventNames).toEqual([RESYNC]);
    await advanceTime(180_000);
    expect(tab.eventNames).toEqual([RESYNC, RESYNC]);
  });

  test("ends a connection attempt after 10 s", async () => {
    serverState = "unresponsive";
    await openTab();
    await advanceTime(20_000);
    expect(requestTimes).toEqual([0, 12_500]);
  });

  test("replaces a stream 35 s after its last heartbeat", async () => {
    await openTab();
    await advanceTime(25_000);
    await publishEvent("heartbeat");
    await advanceTime(40_000);
    expect(requestTimes).toEqual([0, 62_500]);
  });

  test("refetches soon after a sleep, during which no timer ran", async () => {
    const tab = await openTab();
    vi.setSystemTime(Date.now() + 3_600_000);
    await advanceTime(3_500);
    expect(tab.eventNames).toEqual([RESYNC]);
  });

  test.each([
    ["goes online", () => window.dispatchEvent(new Event("online"))],
    ["becomes visible", () => setPageHidden(false)],
  ])("reconnects before the next poll when the page %s", async (_name, resumePage) => {
    const tab = await openTab();
    await simulateOutage();
    resumePage();
    await advanceTime(0);
    expect(tab.getStatus()).toBe("connected");
  });

  test("reconnects before the next poll when an API call succeeds", async () => {
    const tab = await openTab();
    await simulateOutage();
    await tab.callApi();
    expect(tab.getStatus()).toBe("connected");
  });

  test("keeps the poll schedule when the stream fails although API calls succeed", async () => {
    const tab = await openTab();
    closeStreams("down");
    await advanceTime(60_000);
    await tab.callApi();
    expect(tab.eventNames).toEqual([RESYNC]);
    await advanceTime(130_000);
    expect(requestTimes).toEqual([0, 2_500, 5_000, 7_500, 60_000, 187_500]);
  });

  test("connects without Web Locks", async () => {
    delete navigator.locks;
    const tab = await openTab();
    await publishEvent("newMessage");
    expect(tab.eventNames).toEqual(["newMessage"]);
  });

  test("keeps the stream when a listener throws", async () => {
    const tab = await openTab();
    tab.subscribeToServerEvents(() => JSON.parse("invalid"));
    await publishEvent("newMessage");
    expect(reportError).toHaveBeenCalledOnce();
    expect(openStreams.size).toBe(1);
  });

  test("ignores the events of a session that another tab has replaced", async () => {
    const tab = await openTab();
    localStorage.setItem("authToken", "second-token");
    await publishEvent("session_revoked");
    expect(tab.eventNames).toEqual([]);
  });

  test("leaves no timer or error status when it stops while polling", async () => {
    const tab = await openTab();
    await simulateOutage();
    tab.close();
    expect(vi.getTimerCount()).toBe(0);
    expect(tab.getStatus()).toBe("connected");
  });
});

describe("an API call at page load", () => {
  async function callApiWhileConnecting(connectDurationMs) {
    serverState = "unresponsive";
    const tab = await openTab();
    await tab.callApi();
    await advanceTime(connectDurationMs);
    await publishEvent("heartbeat");
    return tab;
  }

  test("waits for the stream and needs no refetch", async () => {
    const tab = await callApiWhileConnecting(300);
    expect(apiRequestTimes).toEqual([300]);
    expect(tab.eventNames).toEqual([]);
  });

  test("is sent after 1 s, and refetched when a slow stream opens", async () => {
    const tab = await callApiWhileConnecting(3_000);
    expect(apiRequestTimes).toEqual([1_000]);
    expect(tab.eventNames).toEqual([RESYNC]);
  });

  test("does not wait for a stream that has failed", async () => {
    serverState = "down";
    await (await openTab()).callApi();
    expect(apiRequestTimes).toEqual([0]);
  });

  test("does not wait when another tab has the stream", async () => {
    await openTab();
    await (await openTab()).callApi();
    expect(apiRequestTimes).toEqual([0]);
  });
});

describe("two tabs", () => {
  test("share one stream", async () => {
    const [, follower] = [await openTab(), await openTab()];
    await advanceTime(20_000);
    await publishEvent("newMessage");
    expect(requestTimes).toEqual([0]);
    expect(follower.eventNames).toEqual(["newMessage"]);
  });

  test("poll as often as one tab", async () => {
    const [, follower] = [await openTab(), await openTab()];
    await advanceTime(2_000);
    closeStreams("down");
    await advanceTime(200_000);
    expect(requestTimes).toEqual([0, 4_500, 7_000, 9_500, 189_500]);
    expect(follower.getStatus()).toBe("polling");
  });

  test("the follower connects and refetches when the leader closes", async () => {
    const [leader, follower] = [await openTab(), await openTab()];
    leader.close();
    await advanceTime(0);
    await publishEvent("newMessage");
    expect(follower.eventNames).toEqual([RESYNC, "newMessage"]);
  });

  test("the follower replaces an unresponsive leader after 6 s", async () => {
    const [, follower] = [await openTab(), await openTab()];
    vi.spyOn(BroadcastChannel.prototype, "postMessage").mockImplementation(() => {});
    await advanceTime(6_000);
    expect(follower.eventNames).toEqual([RESYNC]);
    expect(openStreams.size).toBe(1);
  });

  test("a follower that has missed a heartbeat refetches", async () => {
    const [, follower] = [await openTab(), await openTab()];
    await advanceTime(2_000);
    vi.setSystemTime(Date.now() + 60_000);
    await publishEvent("newMessage");
    expect(follower.eventNames).toEqual([RESYNC, "newMessage"]);
  });

  test("a successful API call of the follower ends the polling", async () => {
    const [, follower] = [await openTab(), await openTab()];
    await simulateOutage();
    await follower.callApi();
    expect(follower.getStatus()).toBe("connected");
  });

  test("a new tab ends the polling of the other one", async () => {
    const firstTab = await openTab();
    await simulateOutage();
    await openTab();
    await advanceTime(2_000);
    expect(firstTab.getStatus()).toBe("connected");
  });
});
