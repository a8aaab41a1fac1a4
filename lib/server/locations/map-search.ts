import { getDistanceMeters } from "@/lib/domain/distance";
import { NEARBY_RADIUS_METERS, NEARBY_RESULT_LIMIT } from "@/lib/domain/locations";
import { MINUTE_MS } from "@/lib/domain/time";
import type { LatLng, MapSearch, NearbyUser, WorldSearch } from "@/lib/schemas/locations";
import type { Session } from "@/lib/server/auth/sessions";
import { HttpError } from "@/lib/server/http/http-error";
import type { RateLimit } from "@/lib/server/http/rate-limit";
import { listNearbyMockMarkers, listWorldMockMarkers } from "@/lib/server/mock-users/mock-markers";
import { getCellCenter } from "./h3-cells";
import { parseInterestFilter } from "./interest-filter";
import {
  COMPLETED_SEARCHES_TOPIC,
  enqueueNotification,
  type SearchArea,
} from "./location-notifications";
import { buildNearbyUser, type VisibleLocationRow } from "./location-records";
import { getSearchBounds, isWithinBounds } from "./map-bounds";
import { buildNearbyQuery } from "./nearby-query";
import { queryVisibleLocations } from "./visible-location";
import { buildWorldQuery } from "./world-query";

interface SearchResult {
  rows: VisibleLocationRow[];
  mockMarkers: NearbyUser[];
  area: SearchArea | null;
}

export const LOCATION_SEARCH_RATE_LIMIT: RateLimit = {
  name: "location-search",
  maxCount: 60,
  windowMs: MINUTE_MS,
  store: "memory",
  message: "Too many map updates. Please wait a moment.",
};

async function searchNearby(
  viewerId: number,
  center: LatLng,
  interest: string | null,
): Promise<SearchResult> {
  const rows = await queryVisibleLocations(buildNearbyQuery(viewerId, center, interest));
  const others = rows.filter(({ relationship }) => relationship !== "friend");
  const rowAtLimit = others[NEARBY_RESULT_LIMIT - 1];
  const strangerRadiusMeters = rowAtLimit
    ? getDistanceMeters(center, getCellCenter(rowAtLimit.h3CellId))
    : NEARBY_RADIUS_METERS;
  return {
    rows,
    mockMarkers: listNearbyMockMarkers(center),
    area: { center, strangerRadiusMeters },
  };
}

async function searchWorld(
  { userId: viewerId, isGloballyVisible }: Session,
  viewport: WorldSearch["bounds"],
  interest: string | null,
): Promise<SearchResult> {
  if (!isGloballyVisible) {
    const message = "Turn on global visibility to see people worldwide.";
    throw new HttpError(403, "GLOBAL_VISIBILITY_REQUIRED", message);
  }

  const bounds = getSearchBounds(viewport);
  return {
    rows: await queryVisibleLocations(buildWorldQuery(viewerId, bounds, interest)),
    mockMarkers: listWorldMockMarkers().filter(({ location }) => isWithinBounds(location, bounds)),
    area: null,
  };
}

/** Returns the markers for `search`, and subscribes the session's event stream to their changes. */
export async function searchMap(session: Session, search: MapSearch): Promise<NearbyUser[]> {
  const startedAt = Date.now();
  const view = search.isGlobalSearch ? "world" : "nearby";
  const interest = parseInterestFilter(search.interest);
  const { rows, mockMarkers, area } = search.isGlobalSearch
    ? await searchWorld(session, search.bounds, interest)
    : await searchNearby(session.userId, [search.latitude, search.longitude], interest);

  enqueueNotification(COMPLETED_SEARCHES_TOPIC, {
    sessionId: session.id,
    viewerId: session.userId,
    view,
    area,
    interest,
    resultUserIds: rows.map(({ id }) => id),
    startedAt,
  });
  return [
    ...rows.map((row) => buildNearbyUser(row, view)),
    ...mockMarkers.filter(({ interests }) => interest === null || interests.includes(interest)),
  ];
}
