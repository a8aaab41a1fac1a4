import { STALL_TIMEOUT_MS } from "@/lib/domain/event-stream";
import { SECOND_MS } from "@/lib/domain/time";
import { createChildController, startInterval } from "./abort";
import { addApiSuccessListener, reportApiSuccess } from "./api-success";
import {
  type ConnectionStatus,
  maintainEventConnection,
  RESYNC_MESSAGE,
  type StreamMessage,
} from "./event-connection";
import { addResumeListener } from "./page-events";

/** A follower's request for the leader's ConnectionStatus. */
const PING_MESSAGE = "ping";
/** A follower's report of a successful API call while the leader polls. */
const API_SUCCESS_MESSAGE = "api-success";
const PING_INTERVAL_MS = 2 * SECOND_MS;
const MAX_UNANSWERED_PING_COUNT = 2;

type ChannelMessage = StreamMessage | typeof PING_MESSAGE | typeof API_SUCCESS_MESSAGE;

/**
 * Like maintainEventConnection, with one stream for all tabs of the session, because a browser
 * allows only six HTTP/1.1 connections per host. The leader is the tab that holds the Web Lock. It
 * keeps the stream and relays its messages to the followers.
 */
export function shareEventConnection(
  token: string,
  emitMessage: (message: StreamMessage) => void,
  signal: AbortSignal,
): void {
  const channelName = `thaw.events.${token.slice(0, 8)}`;
  const channel = new BroadcastChannel(channelName);
  let lockController = new AbortController();
  let isLeader = false;
  /** Null until a leader reports it. */
  let status: ConnectionStatus | null = null;
  let lastMessageTime = Date.now();
  let unansweredPingCount = 0;

  function applyMessage(message: StreamMessage): void {
    lastMessageTime = Date.now();
    unansweredPingCount = 0;
    if ("status" in message) status = message.status;
    emitMessage(message);
  }

  function relayMessage(message: StreamMessage): void {
    channel.postMessage(message);
    applyMessage(message);
  }

  function requestLeadership({ shouldSteal }: { shouldSteal: boolean }): void {
    isLeader = false;
    lockController.abort();
    lockController = createChildController(signal);
    const lockSignal = lockController.signal;
    navigator.locks
      .request(channelName, shouldSteal ? { steal: true } : { signal: lockSignal }, () => {
        isLeader = true;
        return maintainEventConnection(token, relayMessage, lockSignal);
      })
      .catch((error: Error) => {
        const wasStolen = error.name === "AbortError" && !lockSignal.aborted;
        if (wasStolen) requestLeadership({ shouldSteal: false });
      });
  }

  function takeOverIfDisconnected(): void {
    const isDisconnected = status === "reconnecting" || status === "polling";
    if (!isLeader && isDisconnected) requestLeadership({ shouldSteal: true });
  }

  function handleLeaderMessage(message: StreamMessage): void {
    const hasJustLoaded = status === null;
    const hasMissedHeartbeat =
      status === "connected" && Date.now() - lastMessageTime > STALL_TIMEOUT_MS;
    if (hasMissedHeartbeat) emitMessage(RESYNC_MESSAGE);
    applyMessage(message);
    if (hasJustLoaded) takeOverIfDisconnected();
  }

  /** A phone freezes a background tab without releasing its lock, so the visible tab takes over. */
  function pingLeader(): void {
    if (isLeader || document.hidden) return;
    if (unansweredPingCount === MAX_UNANSWERED_PING_COUNT) {
      unansweredPingCount = 0;
      requestLeadership({ shouldSteal: true });
    } else {
      unansweredPingCount += 1;
      channel.postMessage(PING_MESSAGE);
    }
  }

  function forwardApiSuccess(): void {
    if (!isLeader && status === "polling") channel.postMessage(API_SUCCESS_MESSAGE);
  }

  channel.onmessage = ({ data }: MessageEvent<ChannelMessage>) => {
    if (data === API_SUCCESS_MESSAGE) {
      if (isLeader) reportApiSuccess();
    } else if (data === PING_MESSAGE) {
      if (isLeader) channel.postMessage({ status: status ?? "connected" });
    } else {
      handleLeaderMessage(data);
    }
  };
  signal.addEventListener("abort", () => channel.close());
  addResumeListener(takeOverIfDisconnected, signal);
  addApiSuccessListener(forwardApiSuccess, signal);
  startInterval(pingLeader, PING_INTERVAL_MS, signal);
  requestLeadership({ shouldSteal: false });
  channel.postMessage(PING_MESSAGE);
}
