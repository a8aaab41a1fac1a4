import { setImmediate } from "node:timers/promises";
import { groupBy, takeRightWhile, uniq } from "es-toolkit";
import { isTransientDatabaseError } from "@/lib/db/errors";
import { MINUTE_MS, SECOND_MS } from "@/lib/domain/time";
import { type MapView, mapViewSchema } from "@/lib/schemas/locations";
import { type EventStream, getStreamRegistry } from "@/lib/server/events/stream-registry";
import { getServices } from "@/lib/server/services";
import { reportUnexpectedError } from "@/lib/server/unexpected-error";
import {
  COMPLETED_SEARCHES_TOPIC,
  type CompletedSearch,
  MARKER_CHANGES_TOPIC,
  type MarkerChange,
} from "./location-notifications";
import { applyMarkerChange, createSubscription, type MapSubscription } from "./map-subscription";
import { loadSubjectMarkers } from "./subject-markers";

interface ReceivedChange extends MarkerChange {
  receivedAt: number;
}

const DELIVERY_INTERVAL_MS = 250;
/** A delivery visits every subscription, so a process with many of them delivers less often. */
const HIGH_LOAD_DELIVERY_INTERVAL_MS = SECOND_MS;
const HIGH_LOAD_SUBSCRIPTION_COUNT = 500;
/** A delivery yields to the event loop after this many, so that messages do not wait for it. */
const SUBSCRIPTIONS_PER_TURN = 200;
/** Changes are kept this long, for searches and streams that reach this process after them. */
const REPLAY_WINDOW_MS = 30 * SECOND_MS;
/** An open map renews its subscription with each refetch. */
const SUBSCRIPTION_LIFETIME_MS = 10 * MINUTE_MS;

function listStreams({ viewerId, sessionId }: MapSubscription): EventStream[] {
  return getStreamRegistry()
    .getUserStreams(viewerId)
    .filter((stream) => stream.sessionId === sessionId);
}

/**
 * Every process receives all searches and marker changes, because a session's search and its stream
 * can be in different processes. Each one sends the events of its own streams.
 */
class LocationEventDelivery {
  private readonly subscriptions = new Map<string, MapSubscription>();
  /** Oldest first. */
  private changeLog: ReceivedChange[] = [];

  addSearches(searches: CompletedSearch[]): void {
    for (const search of searches) {
      const key = `${search.sessionId}:${search.view}`;
      const isLatest = search.startedAt >= (this.subscriptions.get(key)?.startedAt ?? 0);
      if (isLatest) this.subscriptions.set(key, createSubscription(search));
    }
  }

  addChanges(changes: MarkerChange[]): void {
    const receivedAt = performance.now();
    for (const { userId, viewerIds } of changes) {
      this.changeLog.push({ userId, viewerIds, receivedAt });
    }
  }

  getIntervalMs(): number {
    const isHighLoad = this.subscriptions.size >= HIGH_LOAD_SUBSCRIPTION_COUNT;
    return isHighLoad ? HIGH_LOAD_DELIVERY_INTERVAL_MS : DELIVERY_INTERVAL_MS;
  }

  async deliverEvents(): Promise<void> {
    this.deleteExpiredEntries();
    const connected = [...this.subscriptions.values()].filter(
      (subscription) => listStreams(subscription).length > 0,
    );
    const subscriptionsByView = groupBy(connected, ({ view }) => view);
    for (const view of mapViewSchema.options) {
      await this.syncSubscriptions(view, subscriptionsByView[view] ?? []);
    }
  }

  private deleteExpiredEntries(): void {
    const replayStartTime = performance.now() - REPLAY_WINDOW_MS;
    const minStartedAt = Date.now() - SUBSCRIPTION_LIFETIME_MS;
    this.changeLog = this.changeLog.filter(({ receivedAt }) => receivedAt >= replayStartTime);
    for (const [key, { syncedAt, startedAt }] of this.subscriptions) {
      if (syncedAt < replayStartTime || startedAt < minStartedAt) this.subscriptions.delete(key);
    }
  }

  private async syncSubscriptions(view: MapView, subscriptions: MapSubscription[]): Promise<void> {
    const syncTime = performance.now();
    const minSyncedAt = subscriptions.reduce(
      (min, { syncedAt }) => Math.min(min, syncedAt),
      syncTime,
    );
    const changes = takeRightWhile(this.changeLog, ({ receivedAt }) => receivedAt >= minSyncedAt);
    if (changes.length > 0) await sendChangeEvents(view, subscriptions, changes);
    for (const subscription of subscriptions) subscription.syncedAt = syncTime;
  }
}

async function sendChangeEvents(
  view: MapView,
  subscriptions: MapSubscription[],
  changes: ReceivedChange[],
): Promise<void> {
  const markersBySubjectId = await loadSubjectMarkers(
    view,
    uniq(changes.map(({ userId }) => userId)),
    subscriptions.map(({ viewerId }) => viewerId),
  );
  const loadedChanges = changes.map((change) => ({
    change,
    markers: markersBySubjectId.get(change.userId),
  }));
  for (const [index, subscription] of subscriptions.entries()) {
    if (index % SUBSCRIPTIONS_PER_TURN === 0) await setImmediate();
    for (const { change, markers } of loadedChanges) {
      if (!markers || change.receivedAt < subscription.syncedAt) continue;
      const event = applyMarkerChange(subscription, change, markers);
      if (event) for (const stream of listStreams(subscription)) stream.sendEvent(event);
    }
  }
}

/** Returns the function that stops the delivery. */
export function startLocationEventDelivery(): () => void {
  const { eventBus } = getServices();
  const delivery = new LocationEventDelivery();
  eventBus.subscribe(COMPLETED_SEARCHES_TOPIC, (searches) => delivery.addSearches(searches));
  eventBus.subscribe(MARKER_CHANGES_TOPIC, (changes) => delivery.addChanges(changes));

  let isStopped = false;
  async function runDelivery(): Promise<void> {
    try {
      await delivery.deliverEvents();
    } catch (error) {
      // The subscriptions keep their syncedAt, so the next run retries the same changes.
      if (!isTransientDatabaseError(error)) reportUnexpectedError(error, "location-event-delivery");
    }
    if (!isStopped) timer = setTimeout(runDelivery, delivery.getIntervalMs());
  }

  let timer = setTimeout(runDelivery, delivery.getIntervalMs());
  return () => {
    isStopped = true;
    clearTimeout(timer);
  };
}
