import { type ReactNode, useState } from "react";
import { BaseMap } from "@/components/basemap/base-map";
import { FlashArea } from "@/components/ui/flash-area";
import { createLazyComponent } from "@/components/ui/lazy-component";
import { DEFAULT_MAP_CENTER, FALLBACK_ZOOM } from "@/lib/domain/map-view";
import { useMapUsers } from "@/lib/query/map-users";
import { MapViewport } from "./layers/map-viewport";
import { WorldBoundsTracker } from "./layers/world-bounds-tracker";
import "./map.css";
import { MapScreenContext, useMapScreen, useMapScreenState } from "./map-screen-state";
import { SkipMarkersButton } from "./overlays/map-controls";
import { MapOverlays } from "./overlays/map-overlays";
import { MapPanel } from "./panel/map-panel";
import { OwnMarkerLayer } from "./people/own-marker-layer";
import { UserMarkerLayer } from "./people/user-marker-layer";

const MapDialogs = createLazyComponent(async () => (await import("./map-dialogs")).MapDialogs);
const MeetupMarkerLayer = createLazyComponent(
  async () => (await import("./meetups/meetup-marker-layer")).MeetupMarkerLayer,
);

function MapScreenContent(): ReactNode {
  const { view, geolocation, position, worldBounds, filter, dialog, setDialog } = useMapScreen();
  const [hasMapError, setHasMapError] = useState(false);
  const mapUsers = useMapUsers({
    view,
    location: position?.location ?? null,
    isLocating: geolocation.status === "pending",
    worldBounds,
    filter,
  });

  return (
    <>
      <MapPanel mapUsers={mapUsers} />
      <SkipMarkersButton />
      {/* Without its padding, a flash message moves only the overlays and not the map. */}
      <FlashArea layout="bottom-bar" className="min-w-0 flex-1 pb-0">
        <BaseMap
          label="Map of people"
          className="people-map"
          center={DEFAULT_MAP_CENTER}
          zoom={FALLBACK_ZOOM}
          zoomControlPosition="topright"
          shouldDeferTiles={mapUsers.users === undefined}
          onError={() => setHasMapError(true)}
        >
          <MapViewport nearbyCenter={mapUsers.nearbyCenter} />
          {view === "world" && <WorldBoundsTracker />}
          <OwnMarkerLayer />
          <UserMarkerLayer users={mapUsers.users} />
          {/* Its code and its search wait for the people's markers. */}
          {view === "nearby" && position && mapUsers.users && (
            <MeetupMarkerLayer center={position.location} />
          )}
          <MapOverlays
            isEmpty={mapUsers.users?.every((user) => user.isMock) ?? false}
            peopleCount={mapUsers.users?.filter((user) => !user.isMock).length ?? 0}
            isUpdating={mapUsers.isUpdating}
            loadError={mapUsers.error}
            hasMapError={hasMapError}
          />
        </BaseMap>
      </FlashArea>
      {dialog && <MapDialogs dialog={dialog} onImportError={() => setDialog(null)} />}
    </>
  );
}

export function MapScreen(): ReactNode {
  return (
    <MapScreenContext value={useMapScreenState()}>
      <MapScreenContent />
    </MapScreenContext>
  );
}
