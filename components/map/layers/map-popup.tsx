import L from "leaflet";
import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from "react";
import { createPortal } from "react-dom";
import { useLeafletMap } from "@/components/basemap/use-leaflet-map";
import { useMapScreen } from "@/components/map/map-screen-state";
import { CloseButton } from "@/components/ui/close-button";
import { useMediaQuery } from "@/hooks/use-media-query";
import type { LatLng } from "@/lib/schemas/locations";
import { getVisibleLatLng, moveLayer } from "./map-geometry";
import { MARKER_SIZE_PIXELS } from "./marker-button";
import { fitBesideDockedPopup, panToAnchoredPopup } from "./popup-viewport";

const DOCKED_MEDIA_QUERY = "(width < 48.0625rem) or (height < 36rem)";
const ANCHORED_WIDTH_PIXELS = 320;

interface MapPopupProps {
  /** The accessible name. */
  label: string;
  location: LatLng;
  /** The area around `location` that a docked popup must not cover. */
  area?: L.LatLngBounds;
  children: ReactNode;
}

function AnchoredPopup({
  location,
  children,
}: Pick<MapPopupProps, "location" | "children">): ReactNode {
  const map = useLeafletMap();
  const [container] = useState(() => document.createElement("div"));
  const [popup] = useState(() =>
    L.popup(getVisibleLatLng(map, location), {
      content: container,
      minWidth: ANCHORED_WIDTH_PIXELS,
      maxWidth: ANCHORED_WIDTH_PIXELS,
      offset: [0, -MARKER_SIZE_PIXELS / 2],
      autoPan: false,
      closeButton: false,
      closeOnClick: false,
      closeOnEscapeKey: false,
    }),
  );

  useEffect(() => {
    popup.addTo(map);
    return () => void popup.remove();
  }, [map, popup]);
  useEffect(() => moveLayer(map, popup, getVisibleLatLng(map, location)), [map, popup, location]);

  return createPortal(children, container);
}

/**
 * The popup of the selected marker: above the marker, or at the bottom edge of a small screen.
 * Give it the marker's id as its `key`.
 */
export function MapPopup({ label, location, area, children }: MapPopupProps): ReactNode {
  const map = useLeafletMap();
  const { selectMarker } = useMapScreen();
  const isDocked = useMediaQuery(DOCKED_MEDIA_QUERY);
  const dialogRef = useRef<HTMLDivElement>(null);
  const dockedCardRef = useRef<HTMLDivElement>(null);
  const [trigger] = useState(() => document.activeElement);
  const closePopup = (): void => selectMarker(null);

  const revealMarker = useEffectEvent(() => {
    const latLng = getVisibleLatLng(map, location);
    if (!map.getBounds().contains(latLng)) map.panTo(latLng, { animate: false });
    if (dockedCardRef.current) fitBesideDockedPopup(map, latLng, area, dockedCardRef.current);
    else if (dialogRef.current) panToAnchoredPopup(map, latLng, dialogRef.current);
  });
  const hasArea = area !== undefined;
  useEffect(() => revealMarker(), [isDocked, hasArea]);
  useEffect(() => dialogRef.current?.focus({ preventScroll: true }), [isDocked]);

  const handleMapClick = useEffectEvent(closePopup);
  useEffect(() => {
    const listeners = { click: () => handleMapClick(), resize: () => revealMarker() };
    map.on(listeners);
    return () => {
      map.off(listeners);
      const hasLostFocus = document.activeElement === document.body;
      if (hasLostFocus && trigger instanceof HTMLElement) trigger.focus({ preventScroll: true });
    };
  }, [map, trigger]);

  const dialog = (
    <div
      ref={dialogRef}
      role="dialog"
      aria-label={label}
      tabIndex={-1}
      className="relative flex flex-col gap-3 outline-none in-data-docked:gap-2"
      onKeyDown={({ key }) => key === "Escape" && closePopup()}
    >
      {children}
      <CloseButton
        label="Close popup"
        size="icon-sm"
        className="absolute -top-2 -right-2"
        onClick={closePopup}
      />
    </div>
  );

  if (!isDocked) return <AnchoredPopup location={location}>{dialog}</AnchoredPopup>;
  return (
    <div className="map-overlay peer/popup z-10 mb-14 flex items-end max-[22.5rem]:px-2 portrait:justify-center short:mb-0">
      <div
        ref={dockedCardRef}
        data-docked
        className="pointer-events-auto max-h-full w-full max-w-sm overflow-y-auto overscroll-contain rounded-xl bg-card p-3 shadow-xl ring-1 ring-foreground/10 transition portrait:max-h-3/5 portrait:max-w-md starting:translate-y-3 starting:opacity-0"
      >
        {dialog}
      </div>
    </div>
  );
}
