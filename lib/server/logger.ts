import pino from "pino";
import { getSqlState } from "@/lib/db/errors";
import { getConfig } from "@/lib/env";
import { getProcessSingleton } from "@/lib/process-singleton";
import { type SanitizedError, sanitizeError } from "./telemetry/sanitized-error";

/** Lines share one write, after 4 KiB, after 100 ms or at exit. */
const BUFFER_OPTIONS = { sync: false, minLength: 4_096, periodicFlush: 100 };

function serializeError(error: unknown): SanitizedError {
  return { ...sanitizeError(error), code: getSqlState(error) || undefined };
}

/** Writes JSON lines to stdout. Pass an error as `{ err }`, which logs it without its message. */
export function getLogger(): pino.Logger {
  return getProcessSingleton("logger", () =>
    pino(
      { level: getConfig().LOG_LEVEL, serializers: { err: serializeError } },
      pino.destination(BUFFER_OPTIONS),
    ),
  );
}
