import { executeAtomically } from "@/lib/db/atomic-statements";
import { getDatabase, Prisma } from "@/lib/db/client";
import { HIDDEN_INDEFINITELY } from "@/lib/domain/locations";
import type { LocationSettingsUpdate } from "@/lib/schemas/location-sharing";
import type { CurrentUser } from "@/lib/schemas/users";
import { buildUserEventStatement } from "@/lib/server/events/user-events";
import { HttpError } from "@/lib/server/http/http-error";
import { getCurrentUser } from "@/lib/server/users/current-user";
import { buildCurrentUserDelivery } from "@/lib/server/users/current-user-events";
import { eraseLocation } from "./location-erasure";
import { buildMarkerChangeStatement } from "./location-notifications";

function parseHiddenUntil(timestamp: string): Date {
  const time = Date.parse(timestamp);
  if (time <= Date.now()) {
    const message = "That time has already passed. Please check your device's clock.";
    throw new HttpError(400, "INVALID_INPUT", message);
  }
  return new Date(Math.min(time, Date.parse(HIDDEN_INDEFINITELY)));
}

export async function updateLocationSettings(
  userId: number,
  update: LocationSettingsUpdate,
): Promise<CurrentUser> {
  const { locationSharingMode, isGloballyVisible, isListedWhenInactive } = update;
  const hiddenUntil = update.hiddenUntil && parseHiddenUntil(update.hiddenUntil);
  const statements = [
    Prisma.sql`
      UPDATE users
      SET location_sharing_mode = coalesce(${locationSharingMode}::sharing_mode, location_sharing_mode),
        is_globally_visible = coalesce(${isGloballyVisible}, is_globally_visible),
        is_listed_when_inactive = coalesce(${isListedWhenInactive}, is_listed_when_inactive),
        hidden_until = ${hiddenUntil === undefined ? Prisma.sql`hidden_until` : hiddenUntil}
      WHERE id = ${userId}
      RETURNING id`,
    buildUserEventStatement([buildCurrentUserDelivery([userId])]),
  ];
  if (locationSharingMode || isGloballyVisible !== undefined) {
    statements.push(buildMarkerChangeStatement([{ userId }]));
  }

  if (locationSharingMode === "PRIVATE" || hiddenUntil) {
    await getDatabase().$transaction(async (transaction) => {
      await executeAtomically(transaction, statements);
      await eraseLocation(transaction, userId);
    });
  } else {
    await executeAtomically(getDatabase(), statements);
  }
  return getCurrentUser(userId);
}
