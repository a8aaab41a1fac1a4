/* Leaflet's rules join Tailwind's components layer, so that utility classes override them. */
@layer theme, base, components, utilities;
@import "leaflet/dist/leaflet.css" layer(components);

:root {
  --map-land: var(--muted);
  --map-water: color-mix(in oklab, var(--input) 35%, oklch(0.91 0.045 235));
  --map-park: color-mix(in oklab, var(--map-building), var(--primary) 10%);
  --map-building: color-mix(in oklab, var(--map-land), var(--foreground) 4%);
  --map-road: var(--background);
  --map-outline: color-mix(in oklab, var(--map-land), var(--foreground) 12%);
  --map-border: color-mix(in oklab, var(--map-land), var(--foreground) 26%);
  --map-label: color-mix(in oklab, var(--map-land), var(--foreground) 72%);
  --map-muted-label: color-mix(in oklab, var(--map-land), var(--foreground) 55%);
}

.dark {
  --map-water: color-mix(in oklab, var(--card) 35%, oklch(0.19 0.03 240));
  --map-park: color-mix(in oklab, var(--map-land), var(--primary) 6%);
  --map-road: color-mix(in oklab, var(--map-land), var(--foreground) 16%);
}

@layer components {
  /* Raster tiles come in one, light style. */
  .dark .map-raster-tiles {
    filter: invert(1) hue-rotate(180deg) saturate(0.5);
  }

  /* The grid remains visible where no tile has loaded. */
  .map-grid {
    isolation: isolate;
    background:
      linear-gradient(var(--border) 1px, transparent 1px) center / 64px 64px,
      linear-gradient(90deg, var(--border) 1px, transparent 1px) center / 64px 64px,
      var(--muted);
  }

  .distance-grid {
    width: 100%;
    height: 100%;
    stroke: var(--foreground);

    & .major {
      stroke-opacity: 0.08;
    }

    & .minor {
      stroke-opacity: 0.03;
    }
  }

  .leaflet-container {
    font: inherit;
    outline: none;
  }

  /* The panes would cover an outline on the container itself. */
  .leaflet-container:focus-visible::after {
    content: "";
    position: absolute;
    inset: 0;
    z-index: 1000;
    border: 3px solid var(--ring);
    pointer-events: none;
  }

  .leaflet-container a {
    color: inherit;
  }

  .leaflet-container .leaflet-bar {
    overflow: hidden;
    border: none;
    border-radius: 10px;
    box-shadow:
      0 0 0 1px var(--border),
      0 2px 8px rgb(0 0 0 / 10%);
  }

  .leaflet-container .leaflet-bar a {
    width: 44px;
    height: 44px;
    border-color: var(--border);
    background: var(--card);
    color: var(--foreground);
    font: inherit;
    font-size: 22px;
    line-height: 42px;
    outline-offset: -3px;
  }

  .leaflet-container .leaflet-bar a:hover {
    background: var(--muted);
  }

  .leaflet-container .leaflet-bar a.leaflet-disabled {
    background: var(--card);
    color: color-mix(in oklab, var(--foreground) 30%, transparent);
  }

  .leaflet-container .leaflet-control-attribution {
    padding: 2px 6px;
    border-top-left-radius: 8px;
    background: var(--card);
    color: var(--muted-foreground);
    font-size: 11px;
    line-height: 12px;
    text-align: right;
  }

  /* A long attribution wraps beside the scale bar instead of covering it. */
  .leaflet-bottom:has(.leaflet-control-scale) + .leaflet-bottom {
    max-width: calc(100% - 116px);
  }

  .leaflet-container .leaflet-control-attribution a {
    text-decoration: underline;
    text-decoration-color: color-mix(in oklab, currentColor 40%, transparent);
  }

  .leaflet-container .leaflet-control-scale {
    margin: 0 0 6px 12px;
    pointer-events: none;
  }

  .leaflet-container .leaflet-control-scale-line {
    padding: 0 5px 1px;
    border: 1.5px solid var(--muted-foreground);
    border-top: none;
    border-radius: 0 0 3px 3px;
    background: var(--map-land);
    color: var(--muted-foreground);
    font-size: 11px;
    font-weight: 600;
    text-shadow: none;
  }

  .leaflet-popup-content-wrapper,
  .leaflet-popup-tip {
    background: var(--card);
    color: var(--foreground);
    box-shadow:
      0 0 0 1px var(--border),
      0 8px 28px rgb(0 0 0 / 16%);
  }

  .leaflet-popup-content-wrapper {
    display: flow-root;
    padding: 0;
    border-radius: 14px;
  }

  .leaflet-popup-content {
    margin: 16px;
    font: inherit;
  }

  .leaflet-popup-content p {
    margin: 0;
  }
}
