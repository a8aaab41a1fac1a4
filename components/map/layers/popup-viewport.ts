import L from "leaflet";
import { isMotionAllowed } from "@/lib/client/motion";
import { POSITION_ZOOM } from "@/lib/domain/map-view";
import { MARKER_SIZE_PIXELS } from "./marker-button";

/** The height that controls occupy at the top or the bottom edge of the map. */
const CONTROLS_HEIGHT_PIXELS = 96;
const AREA_PADDING_PIXELS = 8;

/** Pans just far enough that the anchored popup `dialog` is in view. */
export function panToAnchoredPopup(map: L.Map, latLng: L.LatLng, dialog: HTMLElement): void {
  const sidePadding = MARKER_SIZE_PIXELS + dialog.offsetWidth / 2;
  const edgePadding = MARKER_SIZE_PIXELS + CONTROLS_HEIGHT_PIXELS;
  map.panInside(latLng, {
    paddingTopLeft: [sidePadding, edgePadding + dialog.offsetHeight],
    paddingBottomRight: [sidePadding, edgePadding],
    animate: isMotionAllowed(),
  });
}

/**
 * Centers the marker at `latLng` and its `area` in the part of the map that the docked `card` leaves
 * uncovered. It zooms out to fit `area`, unless the user has zoomed in beyond POSITION_ZOOM.
 */
export function fitBesideDockedPopup(
  map: L.Map,
  latLng: L.LatLng,
  area: L.LatLngBounds | undefined,
  card: HTMLElement,
): void {
  const bounds = L.latLngBounds([latLng]);
  if (area && map.getZoom() <= POSITION_ZOOM) bounds.extend(area);

  const isLandscape = matchMedia("(orientation: landscape)").matches;
  const padding = L.point(AREA_PADDING_PIXELS, AREA_PADDING_PIXELS);
  map.fitBounds(bounds, {
    paddingTopLeft: padding.add([isLandscape ? card.offsetLeft + card.offsetWidth : 0, 0]),
    paddingBottomRight: padding.add([0, isLandscape ? 0 : map.getSize().y - card.offsetTop]),
    maxZoom: map.getZoom(),
    animate: isMotionAllowed(),
  });
}
