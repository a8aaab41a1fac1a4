import L from "leaflet";
import { isMotionAllowed } from "@/lib/client/motion";
import { MAX_SCALE_WIDTH_PIXELS } from "@/lib/domain/map-scale";
import { MAX_ZOOM, MIN_ZOOM } from "@/lib/domain/map-view";

export interface MapOptions {
  center: L.LatLngExpression;
  zoom: number;
  /** Defaults to true. */
  isInteractive?: boolean;
  /** Without it the map has no zoom buttons. */
  zoomControlPosition?: L.ControlPosition;
}

/** Limits vertical panning to the Web Mercator range. The world repeats horizontally. */
const PANNING_BOUNDS = L.latLngBounds([-85, -3600], [85, 3600]);

export interface MapHandle {
  map: L.Map;
  removeMap(): void;
}

function manageLifecycle(map: L.Map): MapHandle {
  const resizeObserver = new ResizeObserver(() => map.invalidateSize());
  resizeObserver.observe(map.getContainer());

  let isZooming = false;
  map.on("zoomanim zoomend", ({ type }) => (isZooming = type === "zoomanim"));

  function removeMap(): void {
    resizeObserver.disconnect();
    // Leaflet throws when a zoom animation ends on a removed map.
    if (isZooming) map.once("moveend", () => map.remove());
    else map.remove();
  }
  return { map, removeMap };
}

export function createLeafletMap(container: HTMLElement, options: MapOptions): MapHandle {
  const { center, zoom, isInteractive = true, zoomControlPosition } = options;
  const isAnimated = isMotionAllowed();
  const map = L.map(container, {
    center,
    zoom,
    minZoom: MIN_ZOOM,
    maxZoom: MAX_ZOOM,
    maxBounds: PANNING_BOUNDS,
    maxBoundsViscosity: 1,
    worldCopyJump: true,
    zoomControl: false,
    // A ResizeObserver replaces it: the container can change size while the window does not.
    trackResize: false,
    zoomAnimation: isAnimated,
    fadeAnimation: isAnimated,
    inertia: isAnimated,
    dragging: isInteractive,
    touchZoom: isInteractive,
    scrollWheelZoom: isInteractive,
    doubleClickZoom: isInteractive,
    boxZoom: isInteractive,
    keyboard: isInteractive,
  });
  map.attributionControl.setPrefix(false);
  if (zoomControlPosition) L.control.zoom({ position: zoomControlPosition }).addTo(map);
  if (isInteractive)
    L.control.scale({ maxWidth: MAX_SCALE_WIDTH_PIXELS, imperial: false }).addTo(map);
  return manageLifecycle(map);
}
