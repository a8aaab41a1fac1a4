import L from "leaflet";
import { isMotionAllowed } from "@/lib/client/motion";
import { unwrapLongitude } from "@/lib/domain/map";
import type { LatLng } from "@/lib/schemas/locations";

const MOVE_DURATION_MS = 600;
const MAX_ANIMATED_DISTANCE_PIXELS = 600;

/** Returns `location` in the copy of the world that `map` currently shows. */
export function getVisibleLatLng(map: L.Map, [latitude, longitude]: LatLng): L.LatLng {
  return L.latLng(latitude, unwrapLongitude(longitude, map.getCenter().lng));
}

/** Animates `translate`, because a CSS transition on Leaflet's `transform` would also run on zoom. */
function animateFromOffset(element: HTMLElement, { x, y }: L.Point): void {
  const keyframes = [
    { translate: `${x}px ${y}px`, easing: "ease-in-out" },
    { translate: "0 0", offset: 0.5 },
    { translate: "0 0" },
  ];
  // Chromium renders main-thread frames while an animation awaits its start time and as it nears its
  // end. So this one starts at once, and is cancelled halfway, when the element has arrived.
  const animation = element.animate(keyframes, 2 * MOVE_DURATION_MS);
  animation.startTime = document.timeline.currentTime;
  setTimeout(() => animation.cancel(), MOVE_DURATION_MS);
}

export function moveLayer(map: L.Map, layer: L.Marker | L.Popup, latLng: L.LatLng): void {
  const previousLatLng = layer.getLatLng() ?? latLng;
  const element = layer.setLatLng(latLng).getElement();

  const offset = map.project(previousLatLng).subtract(map.project(latLng));
  const distance = Math.hypot(offset.x, offset.y);
  if (element && distance >= 1 && distance <= MAX_ANIMATED_DISTANCE_PIXELS && isMotionAllowed()) {
    animateFromOffset(element, offset);
  }
}
