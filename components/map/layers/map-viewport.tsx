import { useEffectEvent, useLayoutEffect, useRef } from "react";
import { useLeafletMap } from "@/components/basemap/use-leaflet-map";
import { useMapScreen } from "@/components/map/map-screen-state";
import { isMotionAllowed } from "@/lib/client/motion";
import { getDistanceMeters } from "@/lib/domain/distance";
import { NEARBY_RADIUS_METERS } from "@/lib/domain/locations";
import {
  DEFAULT_MAP_CENTER,
  FALLBACK_ZOOM,
  POSITION_ZOOM,
  WORLD_ZOOM,
} from "@/lib/domain/map-view";
import type { LatLng } from "@/lib/schemas/locations";

const CENTER_TOLERANCE_PIXELS = 16;

/** Sets the center and zoom of each view, and follows the position until the user pans away. */
export function MapViewport({ nearbyCenter }: { nearbyCenter: LatLng | null }): null {
  const map = useLeafletMap();
  const { view, selectedMarkerId } = useMapScreen();
  const center = view === "nearby" ? nearbyCenter : null;
  const previousCenterRef = useRef<LatLng | null>(null);

  const isFollowing = useEffectEvent((previousCenter: LatLng): boolean => {
    const offset = map.project(map.getCenter()).distanceTo(map.project(previousCenter));
    return selectedMarkerId === null && offset < CENTER_TOLERANCE_PIXELS;
  });

  // A layout effect runs before the marker layers cluster at the initial zoom.
  useLayoutEffect(() => {
    const previousCenter = previousCenterRef.current;
    previousCenterRef.current = center;
    if (!center) {
      const zoom = view === "world" ? WORLD_ZOOM : FALLBACK_ZOOM;
      map.setView(DEFAULT_MAP_CENTER, zoom, { animate: false });
    } else if (
      !previousCenter ||
      getDistanceMeters(previousCenter, center) > NEARBY_RADIUS_METERS
    ) {
      map.setView(center, POSITION_ZOOM, { animate: false });
    } else if (isFollowing(previousCenter)) {
      map.panTo(center, { animate: isMotionAllowed() });
    }
  }, [map, view, center]);

  return null;
}
