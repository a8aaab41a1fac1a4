import { EventEmitter } from "node:events";
import { Prisma } from "@/lib/db/client";
import { getLogger } from "@/lib/server/logger";
import type { EventBus } from "./event-bus";
import { createFrameDecoder, encodeFrames } from "./notification-frames";
import { PersistentConnection } from "./persistent-connection";

const CHANNEL = "thaw_events";
const RECONNECT_EVENT = Symbol("reconnect");

function buildPublishStatement(topic: string, payload: unknown): Prisma.Sql {
  const frames = encodeFrames(JSON.stringify({ topic, payload }));
  // For an array parameter, PostgreSQL would plan the statement on every execution.
  return Prisma.sql`SELECT pg_notify(${CHANNEL}, frame) FROM string_to_table(${frames.join(" ")}, ' ') AS frame`;
}

export function createPostgresEventBus(connectionString: string): EventBus {
  const emitter = new EventEmitter();
  const decodeFrame = createFrameDecoder();

  function handleFrame(frame: string): void {
    const message = decodeFrame(frame);
    if (message === null) return;
    try {
      const { topic, payload } = JSON.parse(message) as { topic: string; payload: unknown };
      emitter.emit(topic, payload);
    } catch (error) {
      // An exception here would surface in pg's socket handler and end the process.
      getLogger().error({ err: error }, "An event bus subscriber failed");
    }
  }

  const connection = new PersistentConnection({
    connectionString,
    applicationName: "thaw-listen",
    async configureSession(client) {
      client.on("notification", ({ payload = "" }) => handleFrame(payload));
      await client.query(`LISTEN ${CHANNEL}`);
    },
    onReconnect: () => emitter.emit(RECONNECT_EVENT),
  });

  return {
    async publish(executor, topic, payload) {
      await executor.$executeRaw(buildPublishStatement(topic, payload));
    },
    buildPublishStatement,
    subscribe: (topic, listener) => void emitter.on(topic, listener),
    onReconnect: (listener) => void emitter.on(RECONNECT_EVENT, listener),
    isConnected: () => connection.isConnected,
    start: () => connection.start(),
    stop: () => connection.stop(),
  };
}
