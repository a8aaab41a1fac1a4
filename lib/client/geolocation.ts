import { MINUTE_MS, SECOND_MS } from "@/lib/domain/time";
import type { Coordinates } from "@/lib/schemas/common";
import { startInterval } from "./abort";
import { createStore } from "./store";

export type GeolocationState =
  | { status: "pending" }
  | { status: "success"; coordinates: Coordinates }
  | { status: "error" | "unsupported"; message: string };

export const PENDING_GEOLOCATION: GeolocationState = { status: "pending" };

const MAX_FIX_AGE_MS = MINUTE_MS;
const FIX_CHECK_INTERVAL_MS = 5 * SECOND_MS;
/** The `timeout` option does not run while the permission prompt is unanswered. */
export const PENDING_TIMEOUT_MS = 20 * SECOND_MS;
const TIMEOUT_TEXT =
  "Location request timed out. Please check your internet connection and GPS signal.";
const COMMON_OPTIONS: PositionOptions = { enableHighAccuracy: true, timeout: 15 * SECOND_MS };
const INITIAL_OPTIONS: PositionOptions = { ...COMMON_OPTIONS, maximumAge: MAX_FIX_AGE_MS };
const WATCH_OPTIONS: PositionOptions = { ...COMMON_OPTIONS, maximumAge: 10 * SECOND_MS };

const stateStore = createStore<GeolocationState>(PENDING_GEOLOCATION);
let subscriberCount = 0;
let watchController = new AbortController();
/** The latest time at which the watch reported a fix, or would have reported a move. */
let fixVerifiedAt = 0;

/** A hidden page and a sleeping device get no fixes, so the device may have left the last one. */
export function isFixStale(): boolean {
  return Date.now() - fixVerifiedAt > MAX_FIX_AGE_MS;
}

function getErrorMessage(error: GeolocationPositionError): string {
  switch (error.code) {
    case GeolocationPositionError.PERMISSION_DENIED:
      return "Location permission denied by user. Please enable location services for this app in your device settings.";
    case GeolocationPositionError.POSITION_UNAVAILABLE:
      return "Could not get location (position unavailable).";
    case GeolocationPositionError.TIMEOUT:
      return TIMEOUT_TEXT;
    default:
      return `Location error: ${error.message}.`;
  }
}

/** The watch continues, so a late permission still gives a position. */
function expirePendingState(): void {
  if (document.hidden || stateStore.getValue().status !== "pending") return;
  stateStore.setValue({ status: "error", message: TIMEOUT_TEXT });
}

function restartWatch(): void {
  watchController.abort();
  watchController = new AbortController();
  const { signal } = watchController;
  let hasFix = false;
  let isPositionAvailable = false;

  function handlePosition({ coords: { latitude, longitude } }: GeolocationPosition): void {
    if (signal.aborted) return;
    hasFix = true;
    isPositionAvailable = true;
    fixVerifiedAt = Date.now();
    stateStore.setValue({ status: "success", coordinates: { latitude, longitude } });
  }

  function handleError(error: GeolocationPositionError): void {
    if (error.code === GeolocationPositionError.POSITION_UNAVAILABLE) isPositionAvailable = false;
    const state = stateStore.getValue();
    const message = getErrorMessage(error);
    // A watch also reports errors between two fixes, such as a timeout on a stationary device.
    const isTransient = hasFix && error.code !== GeolocationPositionError.PERMISSION_DENIED;
    const isRepeated = state.status === "error" && state.message === message;
    if (signal.aborted || isTransient || isRepeated) return;
    stateStore.setValue({ status: "error", message });
  }

  function verifyFix(): void {
    if (document.hidden || !hasFix) return;
    if (isFixStale()) restartWatch();
    else if (isPositionAvailable) fixVerifiedAt = Date.now();
  }

  startInterval(verifyFix, FIX_CHECK_INTERVAL_MS, signal);
  startInterval(expirePendingState, PENDING_TIMEOUT_MS, signal);
  navigator.geolocation.getCurrentPosition(handlePosition, handleError, INITIAL_OPTIONS);
  const watchId = navigator.geolocation.watchPosition(handlePosition, handleError, WATCH_OPTIONS);
  signal.addEventListener("abort", () => navigator.geolocation.clearWatch(watchId));
}

export function restartGeolocation(): void {
  if (navigator.geolocation) {
    stateStore.setValue(PENDING_GEOLOCATION);
    restartWatch();
  } else {
    const message = "Geolocation is not supported by your browser.";
    stateStore.setValue({ status: "unsupported", message });
  }
}

export const getGeolocationState = stateStore.getValue;

/** All subscribers share one watch, which stops with the last of them. */
export function subscribeToGeolocation(listener: () => void): () => void {
  const unsubscribe = stateStore.subscribe(listener);
  subscriberCount += 1;
  if (subscriberCount === 1) restartGeolocation();

  return () => {
    unsubscribe();
    subscriberCount -= 1;
    if (subscriberCount > 0) return;
    watchController.abort();
    stateStore.setValue(PENDING_GEOLOCATION);
  };
}
