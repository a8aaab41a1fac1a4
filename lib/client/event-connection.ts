import { delay, noop } from "es-toolkit";
import { EventSourceParserStream } from "eventsource-parser/stream";
import {
  CONNECT_TIMEOUT_MS,
  POLL_INTERVAL_MS,
  RECONNECT_ATTEMPT_COUNT,
  RECONNECT_DELAY_MS,
  STALL_TIMEOUT_MS,
} from "@/lib/domain/event-stream";
import { SECOND_MS } from "@/lib/domain/time";
import type { ServerEvent } from "@/lib/schemas/events";
import { createChildController, startInterval } from "./abort";
import { addApiSuccessListener } from "./api-success";
import { addResumeListener } from "./page-events";
import { handleRejectedToken } from "./session";

export type ConnectionStatus = "connected" | "reconnecting" | "polling";
export type StreamMessage = { event: ServerEvent } | { status: ConnectionStatus };

export const RESYNC_MESSAGE: StreamMessage = { event: { name: "resync_required", data: {} } };

/** Reads one stream until it ends, fails, stalls or `stopSignal` aborts. */
async function readEventStream(
  token: string,
  onEvent: (event: ServerEvent) => void,
  stopSignal: AbortSignal,
): Promise<void> {
  const controller = createChildController(stopSignal);
  const { signal } = controller;
  window.addEventListener("offline", () => controller.abort(), { signal });

  // Timers pause while a device sleeps, so the deadline is compared with the wall clock.
  let deadline = Date.now() + CONNECT_TIMEOUT_MS;
  function abortAfterDeadline(): void {
    if (Date.now() >= deadline) controller.abort();
  }
  startInterval(abortAfterDeadline, SECOND_MS, signal);

  try {
    const headers = { Authorization: `Bearer ${token}`, Accept: "text/event-stream" };
    const response = await fetch("/api/events", { headers, signal, cache: "no-store" });
    if (response.status === 401) handleRejectedToken(token);
    if (!response.ok || !response.body) return;

    const reader = response.body
      .pipeThrough(new TextDecoderStream())
      .pipeThrough(new EventSourceParserStream())
      .getReader();
    for (let chunk = await reader.read(); !chunk.done; chunk = await reader.read()) {
      deadline = Date.now() + STALL_TIMEOUT_MS;
      onEvent({ name: chunk.value.event, data: JSON.parse(chunk.value.data) } as ServerEvent);
    }
  } catch {
    // A network error or an abort ends the stream like a close by the server; the caller retries.
  } finally {
    controller.abort();
  }
}

/** Ends before `delayMs` when the page resumes or `stopSignal` aborts. */
async function waitForRetry(delayMs: number, stopSignal: AbortSignal): Promise<void> {
  const controller = createChildController(stopSignal);
  addResumeListener(() => controller.abort(), controller.signal);
  await delay(delayMs, { signal: controller.signal }).catch(noop);
  controller.abort();
}

/** Like waitForRetry, but a successful API call also ends it. Returns whether one did. */
async function waitForApiSuccess(timeoutMs: number, stopSignal: AbortSignal): Promise<boolean> {
  const controller = createChildController(stopSignal);
  let hasSucceeded = false;
  addApiSuccessListener(() => {
    hasSucceeded = true;
    controller.abort();
  }, controller.signal);
  await waitForRetry(timeoutMs, controller.signal);
  controller.abort();
  return hasSucceeded;
}

/**
 * Keeps the event stream of `token` open until `signal` aborts: RECONNECT_ATTEMPT_COUNT quick
 * attempts, and then one per poll or successful API call. Each poll emits `resync_required`, and so
 * does each connection, before its status.
 */
export async function maintainEventConnection(
  token: string,
  emitMessage: (message: StreamMessage) => void,
  signal: AbortSignal,
): Promise<void> {
  let reconnectCount = 0;
  let isConnected = false;
  /** Is set while attempts are made between two polls. */
  let nextPollTime: number | null = null;

  function handleEvent(event: ServerEvent): void {
    if (!isConnected) {
      isConnected = true;
      reconnectCount = 0;
      nextPollTime = null;
      emitMessage(RESYNC_MESSAGE);
      emitMessage({ status: "connected" });
    }
    emitMessage({ event });
  }

  while (!signal.aborted) {
    await readEventStream(token, handleEvent, signal);
    isConnected = false;
    if (signal.aborted) return;

    if (reconnectCount < RECONNECT_ATTEMPT_COUNT) {
      reconnectCount += 1;
      emitMessage({ status: "reconnecting" });
      await waitForRetry(RECONNECT_DELAY_MS, signal);
      continue;
    }

    if (nextPollTime === null) {
      nextPollTime = Date.now() + POLL_INTERVAL_MS;
      emitMessage({ status: "polling" });
      emitMessage(RESYNC_MESSAGE);
    }
    // An API call must not cause a poll: where only streams fail, each poll would cause the next.
    if (!(await waitForApiSuccess(nextPollTime - Date.now(), signal))) nextPollTime = null;
  }
}
