import { type ReactNode, useEffect, useState } from "react";
import { useLeafletMap } from "@/components/basemap/use-leaflet-map";
import { DistanceRings } from "@/components/map/layers/distance-rings";
import { getVisibleLatLng, moveLayer } from "@/components/map/layers/map-geometry";
import { createMarkerButton } from "@/components/map/layers/marker-button";
import { NearbyCircle } from "@/components/map/layers/nearby-circle";
import { useMapScreen } from "@/components/map/map-screen-state";
import { useCurrentTime } from "@/hooks/use-current-time";
import { getEffectiveSharingMode } from "@/lib/domain/location-sharing";
import { useCurrentUser } from "@/lib/query/current-user";
import type { LatLng } from "@/lib/schemas/locations";
import type { CurrentUser } from "@/lib/schemas/users";
import { createAvatarIcon } from "./avatar-icon";
import { OwnPopup } from "./own-popup";

const OWN_MARKER_ID = "own";

function OwnMarker({ user, location }: { user: CurrentUser; location: LatLng }): null {
  const map = useLeafletMap();
  const { selectMarker } = useMapScreen();
  const sharingMode = getEffectiveSharingMode(user, useCurrentTime());
  const [marker] = useState(() =>
    createMarkerButton(getVisibleLatLng(map, location), {}, () => selectMarker(OWN_MARKER_ID)),
  );

  useEffect(() => {
    marker.setIcon(createAvatarIcon({ ...user, sharingMode, isMock: false }, true));
  }, [marker, user, sharingMode]);

  useEffect(() => {
    marker.addTo(map);
    return () => void marker.remove();
  }, [map, marker]);

  useEffect(() => {
    const moveMarker = (): void => moveLayer(map, marker, getVisibleLatLng(map, location));
    moveMarker();
    map.on("moveend", moveMarker);
    return () => void map.off("moveend", moveMarker);
  }, [map, marker, location]);

  return null;
}

export function OwnMarkerLayer(): ReactNode {
  const { position, view, selectedMarkerId } = useMapScreen();
  const { data: user } = useCurrentUser();
  if (!user || !position) return null;

  const hasCircle = view === "nearby" && user.locationSharingMode !== "PRIVATE";
  return (
    <>
      {hasCircle && <NearbyCircle center={position.location} />}
      {hasCircle && <DistanceRings center={position.location} />}
      <OwnMarker user={user} location={position.location} />
      {selectedMarkerId === OWN_MARKER_ID && <OwnPopup user={user} position={position} />}
    </>
  );
}
