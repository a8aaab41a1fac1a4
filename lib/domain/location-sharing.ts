import type { SharingMode } from "@/lib/schemas/common";
import type { CurrentUser } from "@/lib/schemas/users";
import { countCalendarDays, formatDateTime, formatTime } from "./date-format";
import { HIDDEN_INDEFINITELY } from "./locations";
import { MINUTE_MS } from "./time";

type AudienceSettings = Pick<
  CurrentUser,
  "locationSharingMode" | "isGloballyVisible" | "isListedWhenInactive"
>;

/** Returns the sentence that tells a user who can see them with `settings`. */
export function describeAudience(settings: AudienceSettings): string {
  const { locationSharingMode, isGloballyVisible, isListedWhenInactive } = settings;
  if (locationSharingMode === "PRIVATE") return "Nobody but you can see you on the map.";

  const isPublic = locationSharingMode === "PUBLIC";
  const friendsSubject = isGloballyVisible ? "Friends" : "Only friends";
  const clauses = [
    `${isPublic ? "Anyone" : friendsSubject} within 5 km can see your approximate location`,
  ];
  if (isGloballyVisible) clauses.push("anyone using World can see your region");
  if (isPublic && isListedWhenInactive) {
    clauses.push(
      "people in your area can find you in a list for 7 days after you were last active",
    );
  }
  return `${new Intl.ListFormat("en-US").format(clauses)}.`;
}

/** Returns the `hiddenUntil` of a timer that starts now; a null duration has no expiry. */
export function getHiddenUntil(durationMinutes: number | null): string {
  if (durationMinutes === null) return HIDDEN_INDEFINITELY;
  return new Date(Date.now() + durationMinutes * MINUTE_MS).toISOString();
}

export function isHiddenAt(hiddenUntil: string | null, now: number): hiddenUntil is string {
  return hiddenUntil !== null && Date.parse(hiddenUntil) > now;
}

/** A running hide timer has the effect of PRIVATE. */
export function getEffectiveSharingMode(user: CurrentUser, now: number): SharingMode {
  return isHiddenAt(user.hiddenUntil, now) ? "PRIVATE" : user.locationSharingMode;
}

/** Describes when a hide timer or a precise grant ends, such as "until 3:05 PM tomorrow". */
export function describeExpiry(expiresAt: string | null, now: number): string {
  if (expiresAt === null || expiresAt === HIDDEN_INDEFINITELY) return "until you turn it off";
  const dayCount = countCalendarDays(now, expiresAt);
  if (dayCount > 1) return `until ${formatDateTime(expiresAt)}`;
  return `until ${formatTime(expiresAt)}${dayCount === 1 ? " tomorrow" : ""}`;
}

export function describeGeofenceCount(geofenceCount: number): string {
  return geofenceCount === 1 ? "1 hidden area" : `${geofenceCount || "No"} hidden areas`;
}
