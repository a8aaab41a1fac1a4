import { IconFilterOff } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { PreciseSharingIndicator } from "@/components/location-sharing/precise-sharing-indicator";
import { useMapScreen } from "@/components/map/map-screen-state";
import { Button } from "@/components/ui/button";
import { DismissibleError } from "@/components/ui/dismissible-error";
import { FocusGroup } from "@/components/ui/focus-group";
import { createLazyComponent } from "@/components/ui/lazy-component";
import type { ApiError } from "@/lib/client/api-response";
import { EMPTY_MAP_FILTER, isFilterActive } from "@/lib/domain/map";
import { MapControls } from "./map-controls";
import { MapNotice } from "./map-notice";

const PositionPicker = createLazyComponent(
  async () => (await import("./position-picker")).PositionPicker,
);

function ErrorOverlay({ children }: { children: ReactNode }): ReactNode {
  return (
    <div className="pointer-events-auto w-full rounded-lg bg-card shadow-md empty:hidden">
      <DismissibleError>{children}</DismissibleError>
    </div>
  );
}

function ClearFilterButton(): ReactNode {
  const { filter, setFilter } = useMapScreen();
  return (
    <Button
      variant="outline"
      size="sm"
      className="pointer-events-auto max-w-full rounded-full shadow-md"
      onClick={() => setFilter(EMPTY_MAP_FILTER)}
    >
      <IconFilterOff aria-hidden />
      <span className="truncate">
        Clear filter:{" "}
        {[filter.isFriendsOnly && "friends", filter.interest].filter(Boolean).join(", ")}
      </span>
    </Button>
  );
}

interface MapOverlaysProps {
  /** The search succeeded and found nobody but mock users. */
  isEmpty: boolean;
  peopleCount: number;
  isUpdating: boolean;
  loadError: ApiError | null;
  hasMapError: boolean;
}

/** Messages at the top of the map, and controls at the bottom. */
export function MapOverlays(props: MapOverlaysProps): ReactNode {
  const { isEmpty, peopleCount, isUpdating, loadError, hasMapError } = props;
  const { filter, isPanelOpen, isPickingPosition } = useMapScreen();

  return (
    <FocusGroup
      label="Map controls"
      className="map-overlay flex flex-col justify-between gap-2 peer-[*]/popup:**:data-under-popup:invisible short:peer-[*]/popup:invisible"
    >
      {isPickingPosition ? (
        <PositionPicker />
      ) : (
        <>
          <div className="flex min-h-0 w-full max-w-md flex-col items-start gap-2 max-md:self-center md:max-w-[min(24rem,100%-3.5rem)]">
            {hasMapError && (
              <ErrorOverlay>Could not initialize map. Please try refreshing.</ErrorOverlay>
            )}
            {loadError && !isUpdating && (
              <ErrorOverlay>Failed to load map data: {loadError.message}</ErrorOverlay>
            )}
            <div data-under-popup className="contents">
              <PreciseSharingIndicator className="pointer-events-auto shrink-0 shadow-md" />
              {isFilterActive(filter) && !isPanelOpen && <ClearFilterButton />}
            </div>
            <MapNotice isEmpty={isEmpty && !loadError} />
          </div>
          <MapControls peopleCount={peopleCount} isUpdating={isUpdating} />
        </>
      )}
    </FocusGroup>
  );
}
