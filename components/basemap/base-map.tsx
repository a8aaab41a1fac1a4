"use client";

import type { Map as LeafletMap } from "leaflet";
import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import "./base-map.css";
import { createLeafletMap, type MapHandle, type MapOptions } from "./create-leaflet-map";
import { TileLayers } from "./tile-layers";
import { LeafletMapContext } from "./use-leaflet-map";

interface BaseMapProps extends MapOptions {
  /** The accessible name. */
  label: string;
  className?: string;
  /** Delays the download of the tile renderer while more urgent content loads. */
  shouldDeferTiles?: boolean;
  /** Called when the map cannot be created or its tiles cannot be loaded. */
  onError?: () => void;
  /** Rendered above the map once it exists. */
  children?: ReactNode;
}

/**
 * A Leaflet map with the configured tiles. The MapOptions are read once; children move the view
 * through useLeafletMap. Leaflet needs `window` at import, so load this with createLazyComponent.
 */
export function BaseMap({
  label,
  className,
  shouldDeferTiles = false,
  onError,
  children,
  ...mapOptions
}: BaseMapProps): ReactNode {
  const containerRef = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<LeafletMap | null>(null);

  const initializeMap = useEffectEvent((container: HTMLElement): MapHandle | null => {
    try {
      return createLeafletMap(container, mapOptions);
    } catch (error) {
      console.error(error);
      onError?.();
      return null;
    }
  });

  useEffect(() => {
    const handle = containerRef.current && initializeMap(containerRef.current);
    if (!handle) return;
    setMap(handle.map);
    return () => {
      setMap(null);
      handle.removeMap();
    };
  }, []);

  return (
    <div className={mergeClassNames("relative isolate size-full overflow-hidden", className)}>
      <div
        ref={containerRef}
        role="region"
        aria-label={label}
        className="map-grid size-full"
        // Precedes Leaflet's own focus() call, which would show the keyboard's focus ring.
        onMouseDownCapture={({ currentTarget }) =>
          currentTarget.focus({ focusVisible: false, preventScroll: true })
        }
      />
      {map && (
        <LeafletMapContext value={map}>
          <TileLayers shouldDefer={shouldDeferTiles} onError={onError} />
          {children}
        </LeafletMapContext>
      )}
    </div>
  );
}
