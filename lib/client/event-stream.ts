import { noop } from "es-toolkit";
import { SECOND_MS } from "@/lib/domain/time";
import type { ServerEvent } from "@/lib/schemas/events";
import { getAuthToken } from "./auth-token";
import {
  type ConnectionStatus,
  maintainEventConnection,
  type StreamMessage,
} from "./event-connection";
import { deferRequests, getRequestBarrier, releaseRequests } from "./request-barrier";
import { shareEventConnection } from "./shared-event-connection";
import { createStore } from "./store";

const MAX_REQUEST_DELAY_MS = SECOND_MS;

const eventListeners = new Set<(event: ServerEvent) => void>();
export const connectionStatusStore = createStore<ConnectionStatus>("connected");

export function subscribeToServerEvents(listener: (event: ServerEvent) => void): () => void {
  eventListeners.add(listener);
  return () => void eventListeners.delete(listener);
}

/** A listener that throws affects neither the other listeners nor the stream. */
function dispatchServerEvent(event: ServerEvent): void {
  for (const listener of eventListeners) {
    try {
      listener(event);
    } catch (error) {
      reportError(error);
    }
  }
}

/**
 * Starts delivering the session's events to this tab, and returns the function that stops it.
 * API requests wait for the first ConnectionStatus, because a response that predates the stream
 * would have to be fetched again.
 */
export function connectEventStream(): () => void {
  const token = getAuthToken();
  if (token === null) return noop;

  function handleMessage(message: StreamMessage): void {
    // A frozen tab processes its queued messages before it learns of a logout in another tab.
    if (getAuthToken() !== token) return;
    if ("status" in message) {
      connectionStatusStore.setValue(message.status);
      releaseRequests();
      return;
    }
    const isRedundant = message.event.name === "resync_required" && getRequestBarrier() !== null;
    if (!isRedundant) dispatchServerEvent(message.event);
  }

  deferRequests(MAX_REQUEST_DELAY_MS);
  const controller = new AbortController();
  // Web Locks exist only on HTTPS and localhost.
  if ("locks" in navigator) shareEventConnection(token, handleMessage, controller.signal);
  else void maintainEventConnection(token, handleMessage, controller.signal);
  return () => {
    controller.abort();
    releaseRequests();
    connectionStatusStore.setValue("connected");
  };
}
