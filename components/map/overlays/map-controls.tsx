import {
  IconCurrentLocation,
  IconCurrentLocationOff,
  IconRefresh,
  IconUsers,
} from "@tabler/icons-react";
import { debounce } from "es-toolkit";
import { type ReactNode, useState } from "react";
import { useLeafletMap } from "@/components/basemap/use-leaflet-map";
import { HideMeControl } from "@/components/location-sharing/hide-me-control";
import { useMapScreen } from "@/components/map/map-screen-state";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { Spinner } from "@/components/ui/spinner";
import { showFlash } from "@/lib/client/flash";
import { restartGeolocation } from "@/lib/client/geolocation";
import { isMotionAllowed } from "@/lib/client/motion";
import { POSITION_ZOOM } from "@/lib/domain/map-view";
import { useRefetchMapUsers } from "@/lib/query/map-users";
import type { MapView } from "@/lib/schemas/locations";

const PANEL_TOGGLE_ID = "map-panel-toggle";

const REFRESH_DEBOUNCE_MS = 500;
const REFRESH_FLASH_DURATION_MS = 1_500;
const REFUSAL_FLASH_DURATION_MS = 2_000;
const CONTROL_CLASS_NAME = "pointer-events-auto rounded-lg shadow-md";

const VIEW_OPTIONS = [
  { value: "nearby", label: "Nearby" },
  { value: "world", label: "World" },
] as const;

export function focusPanelToggle(): void {
  document.getElementById(PANEL_TOGGLE_ID)?.focus();
}

/** Precedes the map, in which every marker is a tab stop. Visible only while focused. */
export function SkipMarkersButton(): ReactNode {
  return (
    <Button
      className="absolute top-3 right-16 z-20 not-focus:-translate-y-20"
      onClick={focusPanelToggle}
    >
      Skip the markers
    </Button>
  );
}

function ViewToggle({ isUpdating }: { isUpdating: boolean }): ReactNode {
  const { view, requestView } = useMapScreen();

  function changeView(nextView: MapView): void {
    if (!isUpdating) return requestView(nextView);
    showFlash("info", "Please wait for current map update to complete.", REFUSAL_FLASH_DURATION_MS);
  }

  return (
    <SegmentedControl
      label="Map view"
      options={VIEW_OPTIONS}
      value={view}
      onValueChange={changeView}
      className={`${CONTROL_CLASS_NAME} ring-1 ring-input ring-inset`}
    />
  );
}

function RefreshButton(): ReactNode {
  const { geolocation, position, view } = useMapScreen();
  const refetchMapUsers = useRefetchMapUsers();
  const [runDebounced] = useState(() =>
    debounce((action: () => void) => action(), REFRESH_DEBOUNCE_MS, { edges: ["leading"] }),
  );

  function refreshMap(): void {
    if (geolocation.status === "pending") {
      showFlash("info", "Getting your location, please wait.", REFUSAL_FLASH_DURATION_MS);
      return;
    }
    showFlash("info", "Refreshing map data...", REFRESH_FLASH_DURATION_MS);
    if (position || view === "world") refetchMapUsers();
    else restartGeolocation();
  }

  return (
    <IconButton
      variant="outline"
      label="Refresh map"
      className={`${CONTROL_CLASS_NAME} justify-self-end`}
      onClick={() => runDebounced(refreshMap)}
    >
      <IconRefresh aria-hidden />
    </IconButton>
  );
}

function RecenterButton(): ReactNode {
  const map = useLeafletMap();
  const { position, view } = useMapScreen();
  const label = position ? "Center on my location" : "Find my location";

  function recenterMap(): void {
    if (!position) return restartGeolocation();
    const zoom = view === "nearby" ? POSITION_ZOOM : map.getZoom();
    // Without the option, Leaflet animates only across a short distance.
    map.setView(position.location, zoom, isMotionAllowed() ? {} : { animate: false });
  }

  return (
    <IconButton
      variant="outline"
      label={label}
      className={CONTROL_CLASS_NAME}
      onClick={recenterMap}
    >
      {position ? <IconCurrentLocation aria-hidden /> : <IconCurrentLocationOff aria-hidden />}
    </IconButton>
  );
}

function ProgressOverlay({ isUpdating }: { isUpdating: boolean }): ReactNode {
  const isLocating = useMapScreen().geolocation.status === "pending";
  return (
    <div
      role="status"
      className="absolute inset-x-0 bottom-full mb-2 flex justify-center min-[30rem]:bottom-0"
    >
      {(isLocating || isUpdating) && (
        <p className="flex items-center gap-2 rounded-full bg-foreground px-3 py-1.5 font-medium text-background shadow-md">
          <Spinner />
          {isLocating ? "Getting your location..." : "Updating map..."}
        </p>
      )}
    </div>
  );
}

interface MapControlsProps {
  peopleCount: number;
  isUpdating: boolean;
}

export function MapControls({ peopleCount, isUpdating }: MapControlsProps): ReactNode {
  const { isPanelOpen, setIsPanelOpen } = useMapScreen();
  return (
    <div className="flex flex-col gap-2">
      <div data-under-popup className="relative flex justify-between">
        <ProgressOverlay isUpdating={isUpdating} />
        <HideMeControl className={`${CONTROL_CLASS_NAME} px-3`} />
        <RecenterButton />
      </div>
      <div className="grid grid-cols-[auto_1fr_auto] gap-2 min-[30rem]:grid-cols-[1fr_12rem_1fr]">
        <Button
          id={PANEL_TOGGLE_ID}
          variant="outline"
          aria-expanded={isPanelOpen}
          className={`${CONTROL_CLASS_NAME} justify-self-start px-3`}
          onClick={() => setIsPanelOpen(!isPanelOpen)}
        >
          <IconUsers aria-hidden />
          <span className="max-[23rem]:sr-only">People</span>
          {peopleCount > 0 && (
            <span className="font-bold text-primary-text tabular-nums">{peopleCount}</span>
          )}
        </Button>
        <ViewToggle isUpdating={isUpdating} />
        <RefreshButton />
      </div>
    </div>
  );
}
