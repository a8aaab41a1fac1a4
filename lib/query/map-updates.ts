import {
  type Query,
  type QueryClient,
  type QueryState,
  useQueryClient,
} from "@tanstack/react-query";
import { isEqual, omit } from "es-toolkit";
import { useServerEvent } from "@/hooks/use-server-event";
import type { MapView, NearbyUser } from "@/lib/schemas/locations";
import { patchQueryData, refreshQueries } from "./cache-updates";
import { queryKeys } from "./keys";
import { getLiveUser, setLiveUser } from "./live-users";
import type { MapSearchResult } from "./map-searches";

function listSearches(queryClient: QueryClient, view: MapView): Query[] {
  return queryClient.getQueryCache().findAll({ queryKey: queryKeys.mapUsers[view]({}) });
}

function patchUsers(
  queryClient: QueryClient,
  { queryKey }: Query,
  updateUsers: (users: NearbyUser[]) => NearbyUser[],
): void {
  patchQueryData<MapSearchResult>(queryClient, queryKey, (result) => ({
    ...result,
    // The cache copies each record whose index changes, and a copy has no live record.
    users: updateUsers(result.users.map(getLiveUser)),
  }));
}

function upsertUser(users: NearbyUser[], user: NearbyUser): NearbyUser[] {
  const index = users.findIndex(({ id }) => id === user.id);
  return index === -1 ? [...users, user] : users.with(index, user);
}

function isMoveOnly(cachedUser: NearbyUser, user: NearbyUser): boolean {
  const { location, lastActiveAt } = user;
  return isEqual({ ...cachedUser, location, lastActiveAt }, user);
}

/** Applies the current record of `user` to the searches of `view`. */
export function applyUserUpdate(queryClient: QueryClient, view: MapView, user: NearbyUser): void {
  for (const query of listSearches(queryClient, view)) {
    const { data, fetchStatus } = query.state as QueryState<MapSearchResult>;
    const cachedUser = data?.users.find(({ id }) => id === user.id);
    const isLiveUpdate = cachedUser && isMoveOnly(cachedUser, user);
    if (isLiveUpdate) setLiveUser(cachedUser, user);
    // The answer to a search in flight may predate the move, so it needs the patch too.
    if (!isLiveUpdate || fetchStatus !== "idle")
      patchUsers(queryClient, query, (users) => upsertUser(users, user));
  }
}

export function removeUser(queryClient: QueryClient, view: MapView, userId: number): void {
  for (const query of listSearches(queryClient, view))
    patchUsers(queryClient, query, (users) => users.filter(({ id }) => id !== userId));
}

export function useMapUpdates(): void {
  const queryClient = useQueryClient();

  useServerEvent("user_location_updated", (event) =>
    applyUserUpdate(queryClient, event.view, omit(event, ["view", "userId"])),
  );
  useServerEvent("user_logged_out", ({ view, userId }) => removeUser(queryClient, view, userId));
  useServerEvent("relationship_changed", () => {
    void refreshQueries(queryClient, queryKeys.mapUsers.all);
    void refreshQueries(queryClient, queryKeys.recentlyActiveUsers.all);
  });
}
