import { useSyncExternalStore } from "react";
import type { NearbyUser } from "@/lib/schemas/locations";

/**
 * The latest record of each user who has moved since their record entered the query cache. Moves are
 * kept apart, so that they neither render nor persist the whole search result.
 */
const liveUsersByCachedUser = new WeakMap<NearbyUser, NearbyUser>();
const listeners = new Set<(userId: NearbyUser["id"]) => void>();

export function getLiveUser(cachedUser: NearbyUser): NearbyUser {
  return liveUsersByCachedUser.get(cachedUser) ?? cachedUser;
}

export function setLiveUser(cachedUser: NearbyUser, liveUser: NearbyUser): void {
  liveUsersByCachedUser.set(cachedUser, liveUser);
  for (const listener of listeners) listener(liveUser.id);
}

export function subscribeToLiveUsers(listener: (userId: NearbyUser["id"]) => void): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

export function useLiveUser(cachedUser: NearbyUser): NearbyUser {
  return useSyncExternalStore(subscribeToLiveUsers, () => getLiveUser(cachedUser));
}
