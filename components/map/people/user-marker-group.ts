import L from "leaflet";
import { MarkerClusterGroup } from "leaflet.markercluster";
import { getVisibleLatLng, moveLayer } from "@/components/map/layers/map-geometry";
import { createMarkerButton } from "@/components/map/layers/marker-button";
import { unwrapLongitude } from "@/lib/domain/map";
import { JitterGrid } from "@/lib/domain/marker-jitter";
import { getLiveUser, subscribeToLiveUsers } from "@/lib/query/live-users";
import type { LatLng, NearbyUser } from "@/lib/schemas/locations";
import { AVATAR_ICON_FIELDS, createAvatarIcon, createClusterIcon } from "./avatar-icon";

const CLUSTER_RADIUS_PIXELS = 90;

type UserId = NearbyUser["id"];

interface MarkerEntry {
  user: NearbyUser;
  /** The position that `marker` shows, without its jitter. */
  location: LatLng;
  marker: L.Marker;
}

const entriesByMarker = new WeakMap<L.Marker, MarkerEntry>();

function createClusterGroup(): L.MarkerClusterGroup {
  return new MarkerClusterGroup({
    maxClusterRadius: CLUSTER_RADIUS_PIXELS,
    showCoverageOnHover: false,
    spiderfyDistanceMultiplier: 2,
    spiderLegPolylineOptions: { className: "map-cluster-leg", weight: 1.5 },
    clusterLabel: (cluster) => `Group of ${cluster.getChildCount()} people`,
    iconCreateFunction: (cluster) =>
      createClusterIcon(
        cluster.getAllChildMarkers().flatMap((marker) => entriesByMarker.get(marker)?.user ?? []),
      ),
  });
}

/** The clustered markers of other users. An update touches only the markers that changed. */
export class UserMarkerGroup {
  readonly #entries = new Map<UserId, MarkerEntry>();
  readonly #clusterGroup = createClusterGroup();
  readonly #jitterGrid = new JitterGrid();
  readonly #map: L.Map;
  readonly #onPress: (userId: UserId) => void;
  readonly #unsubscribe = subscribeToLiveUsers((userId) => {
    const entry = this.#entries.get(userId);
    if (entry) this.#moveMarker(entry);
  });
  #selectedEntry: MarkerEntry | undefined;

  constructor(map: L.Map, onPress: (userId: UserId) => void) {
    this.#map = map;
    this.#onPress = onPress;
    map.addLayer(this.#clusterGroup).on("moveend", this.#unwrapMarkers, this);
  }

  destroy(): void {
    this.#unsubscribe();
    this.#map.off("moveend", this.#unwrapMarkers, this);
    this.#selectedEntry?.marker.remove();
    this.#clusterGroup.remove();
  }

  setUsers(users: NearbyUser[]): void {
    const addedMarkers: L.Marker[] = [];
    for (const user of users) {
      const entry = this.#entries.get(user.id);
      if (!entry) addedMarkers.push(this.#createMarker(user));
      else if (entry.user !== user) this.#updateMarker(entry, user);
    }
    if (this.#entries.size > users.length) this.#removeMarkersExcept(users);
    if (addedMarkers.length > 0) this.#clusterGroup.addLayers(addedMarkers);
  }

  /** Takes the user's marker out of the clusters, so that it is visible at every zoom level. */
  selectUser(userId: UserId | undefined): void {
    const previousMarker = this.#selectedEntry?.marker;
    if (previousMarker) {
      this.#clusterGroup.addLayer(previousMarker.remove());
      if (userId === undefined) this.#restoreFocus(previousMarker);
    }

    this.#selectedEntry = userId === undefined ? undefined : this.#entries.get(userId);
    const marker = this.#selectedEntry?.marker;
    if (!marker) return;
    this.#clusterGroup.removeLayer(marker);
    marker.addTo(this.#map);
    marker.getElement()?.setAttribute("aria-expanded", "true");
  }

  /** The popup cannot return the focus itself, because selection replaces the marker's element. */
  #restoreFocus(marker: L.Marker): void {
    if (document.activeElement !== document.body) return;
    const isInView = this.#map.getBounds().contains(marker.getLatLng());
    const element = isInView ? this.#clusterGroup.getVisibleParent(marker)?.getElement() : null;
    (element ?? this.#map.getContainer()).focus({ preventScroll: true });
  }

  #createMarker(user: NearbyUser): L.Marker {
    const { location } = getLiveUser(user);
    const marker = createMarkerButton(
      getVisibleLatLng(this.#map, this.#jitterGrid.addMarker(location)),
      { icon: createAvatarIcon(user) },
      () => this.#onPress(user.id),
    );
    const entry = { user, location, marker };
    this.#entries.set(user.id, entry);
    entriesByMarker.set(marker, entry);
    return marker;
  }

  #updateMarker(entry: MarkerEntry, user: NearbyUser): void {
    const { user: previousUser, marker } = entry;
    entry.user = user;
    if (AVATAR_ICON_FIELDS.some((field) => user[field] !== previousUser[field])) {
      marker.setIcon(createAvatarIcon(user));
      if (entry !== this.#selectedEntry) this.#clusterGroup.refreshClusters(marker);
    }
    this.#moveMarker(entry);
  }

  #moveMarker(entry: MarkerEntry): void {
    const { location } = getLiveUser(entry.user);
    if (L.latLng(location).equals(entry.location)) return;
    this.#jitterGrid.removeMarker(entry.location);
    entry.location = location;
    const latLng = getVisibleLatLng(this.#map, this.#jitterGrid.addMarker(location));
    moveLayer(this.#map, entry.marker, latLng);
  }

  #removeMarkersExcept(users: NearbyUser[]): void {
    const retainedIds = new Set(users.map(({ id }) => id));
    const removedMarkers: L.Marker[] = [];
    for (const [userId, entry] of this.#entries) {
      if (retainedIds.has(userId)) continue;
      if (entry === this.#selectedEntry) this.selectUser(undefined);
      this.#entries.delete(userId);
      this.#jitterGrid.removeMarker(entry.location);
      removedMarkers.push(entry.marker);
    }
    this.#clusterGroup.removeLayers(removedMarkers);
  }

  /** Keeps each marker in the copy of the world that is in view, also across the antimeridian. */
  #unwrapMarkers(): void {
    const centerLongitude = this.#map.getCenter().lng;
    for (const { marker } of this.#entries.values()) {
      const { lat, lng } = marker.getLatLng();
      const longitude = unwrapLongitude(lng, centerLongitude);
      if (longitude !== lng) marker.setLatLng([lat, longitude]);
    }
  }
}
