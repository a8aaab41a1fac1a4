import { delay } from "es-toolkit";
import { getDatabase } from "@/lib/db/client";
import { MINUTE_MS, SECOND_MS } from "@/lib/domain/time";
import { getProcessSingleton } from "@/lib/process-singleton";
import type { LocationUpdate } from "@/lib/schemas/locations";
import type { Session } from "@/lib/server/auth/sessions";
import { createBatcher } from "@/lib/server/batcher";
import { HttpError } from "@/lib/server/http/http-error";
import type { RateLimit } from "@/lib/server/http/rate-limit";
import { getGeofenceCellId } from "./h3-cells";
import { buildLocationColumns, type LocationColumns } from "./location-columns";
import { enqueueNotification, MARKER_CHANGES_TOPIC } from "./location-notifications";
import { INACTIVITY_CUTOFF } from "./visibility-rule";

type WriterSession = Pick<Session, "id" | "userId">;

/** The arguments of the SQL function store_location. */
interface LocationWrite {
  location: LocationColumns;
  sessionId: number;
  geofenceCellId: string;
}

interface WriteResult {
  outcome: "locked" | "ignored" | "moved" | "changed";
  granteeIds: number[];
}

export const LOCATION_WRITE_RATE_LIMIT: RateLimit = {
  name: "location-write",
  maxCount: 30,
  windowMs: MINUTE_MS,
  store: "memory",
  message: "Too many location updates. Please wait a moment.",
};

/** The published cell is kept while the position is at most this far from its centre. */
const CELL_HYSTERESIS_METERS = 700;
const BATCH_INTERVAL_MS = 50;
const LOCK_RETRY_DELAY_MS = 50;
const LOCK_TIMEOUT_MS = 3 * SECOND_MS;

function executeWrites(writes: LocationWrite[]): Promise<WriteResult[]> {
  return getDatabase().$queryRaw`
    SELECT
      store_location(
        location, "sessionId", "geofenceCellId", ${CELL_HYSTERESIS_METERS}, ${INACTIVITY_CUTOFF}
      ) AS outcome,
      ARRAY(
        SELECT friend_id FROM active_precise_location_grants WHERE user_id = (location).user_id
      ) AS "granteeIds"
    FROM ROWS FROM (
      json_to_recordset(${JSON.stringify(writes)}::json)
        AS (location reported_position, "sessionId" int, "geofenceCellId" text)
    ) WITH ORDINALITY
    ORDER BY ordinality`;
}

/** Resolves when the position is committed, or discarded because the user shares none. */
export async function storeLocation(session: WriterSession, update: LocationUpdate): Promise<void> {
  const executeWrite = getProcessSingleton("locationWriteBatcher", () =>
    createBatcher(BATCH_INTERVAL_MS, executeWrites),
  );
  const { id: sessionId, userId } = session;
  const location = buildLocationColumns(userId, update);
  const write = { location, sessionId, geofenceCellId: getGeofenceCellId(location.cell_id) };
  const deadline = performance.now() + LOCK_TIMEOUT_MS;

  let result = await executeWrite(write);
  while (result?.outcome === "locked") {
    if (performance.now() > deadline) {
      throw new HttpError(503, "LOCATION_LOCKED", "Your location could not be updated.");
    }
    await delay(LOCK_RETRY_DELAY_MS);
    result = await executeWrite(write);
  }

  if (result?.outcome === "changed") {
    enqueueNotification(MARKER_CHANGES_TOPIC, { userId });
  } else if (result?.outcome === "moved" && result.granteeIds.length > 0) {
    enqueueNotification(MARKER_CHANGES_TOPIC, { userId, viewerIds: result.granteeIds });
  }
}
