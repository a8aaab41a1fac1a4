import type { Prisma, QueryExecutor } from "@/lib/db/client";
import type { ServerEvent } from "@/lib/schemas/events";
import { getServices } from "@/lib/server/services";
import type { Topic } from "./event-bus";
import { getStreamRegistry } from "./stream-registry";
import { closeRevokedStream, verifyStreamSessions } from "./stream-revocation";

export interface EventDelivery {
  userIds: number[];
  event: ServerEvent;
}

interface SessionReference {
  id: number;
  userId: number;
}

const DELIVERIES_TOPIC: Topic<EventDelivery[]> = "deliveries";
const REVOKED_SESSIONS_TOPIC: Topic<SessionReference[]> = "revoked_sessions";
/** Spreads the refetches of all clients after an interruption: 100 clients per second. */
export const RESYNC_SPACING_MS = 10;

/** Sends each event to the streams of its `userIds` in every process, when `executor` commits. */
export async function publishUserEvents(
  executor: QueryExecutor,
  deliveries: EventDelivery[],
): Promise<void> {
  if (deliveries.length === 0) return;
  await getServices().eventBus.publish(executor, DELIVERIES_TOPIC, deliveries);
}

/** The statement of publishUserEvents, for executeAtomically. */
export function buildUserEventStatement(deliveries: EventDelivery[]): Prisma.Sql {
  return getServices().eventBus.buildPublishStatement(DELIVERIES_TOPIC, deliveries);
}

export async function closeSessionStreams(
  executor: QueryExecutor,
  sessions: SessionReference[],
): Promise<void> {
  if (sessions.length === 0) return;
  await getServices().eventBus.publish(executor, REVOKED_SESSIONS_TOPIC, sessions);
}

/** Connects the event bus to the streams of this process. */
export function startUserEventDelivery(): void {
  const { eventBus } = getServices();
  const registry = getStreamRegistry();

  eventBus.subscribe(DELIVERIES_TOPIC, (deliveries) => {
    for (const { userIds, event } of deliveries) {
      for (const userId of userIds) registry.sendEvent(userId, event);
    }
  });

  eventBus.subscribe(REVOKED_SESSIONS_TOPIC, (sessions) => {
    const revokedStreams = sessions.flatMap(({ id, userId }) =>
      registry.getUserStreams(userId).filter((stream) => stream.sessionId === id),
    );
    revokedStreams.forEach(closeRevokedStream);
  });

  eventBus.onReconnect(() => {
    void verifyStreamSessions(registry.getAllStreams());
    for (const [index, stream] of registry.getAllStreams().entries()) {
      const requestResync = (): void => stream.sendEvent({ name: "resync_required", data: {} });
      setTimeout(requestResync, index * RESYNC_SPACING_MS).unref();
    }
  });
}
