import { useEffect } from "react";
import { invalidateReportedPosition, reportPositionIfDue } from "@/lib/client/location-reporter";
import { getEffectiveSharingMode } from "@/lib/domain/location-sharing";
import { SECOND_MS } from "@/lib/domain/time";
import { useCurrentUser } from "@/lib/query/current-user";
import { useCurrentTime } from "./use-current-time";
import { useOwnPosition } from "./use-own-position";
import { useServerEvent } from "./use-server-event";

const SLOT_CHECK_INTERVAL_MS = SECOND_MS;

/** Sends the user's position while others may see it. Mount it once per session. */
export function useLocationReporting(): void {
  const now = useCurrentTime();
  const { data: user } = useCurrentUser();
  const isPaused = user !== undefined && getEffectiveSharingMode(user, now) === "PRIVATE";
  const isEnabled = user !== undefined && !isPaused;
  const { position } = useOwnPosition(isEnabled);

  // PRIVATE, a hide timer and a privacy geofence each erase the position on the server.
  useServerEvent("current_user_updated", invalidateReportedPosition);
  useEffect(() => {
    if (isPaused) invalidateReportedPosition();
  }, [isPaused]);

  useEffect(() => {
    if (!isEnabled || !position) return;
    const checkSlot = (): void => void reportPositionIfDue(position);
    checkSlot();
    const timer = setInterval(checkSlot, SLOT_CHECK_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [isEnabled, position]);
}
