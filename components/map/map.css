@layer components {
  /* Ends above the scale bar, or above the flash message that covers it. */
  .map-overlay {
    position: absolute;
    inset: 0;
    padding: 0.75rem;
    padding-bottom: max(1.75rem, env(safe-area-inset-bottom), var(--flash-height) + 0.25rem);
    pointer-events: none;
    transition: padding-bottom 150ms;
  }
}

.map-marker {
  border-radius: 50%;
  outline-offset: 3px;
  /* Leaflet derives the z-index from the position, which would repaint the map at each move. */
  z-index: 1 !important;
  /* So would adding and removing the property that a move animates. */
  translate: 0 0;
  will-change: translate;

  &[aria-expanded="true"] {
    z-index: 3 !important;
  }

  &.own-marker {
    z-index: 0 !important;
  }

  /* Extends the 40 px marker to a 44 px touch target. */
  &::before {
    content: "";
    position: absolute;
    inset: -2px;
    border-radius: 50%;
  }

  & > .avatar {
    display: flex;
    width: 100%;
    height: 100%;
    box-shadow: 0 2px 8px rgb(0 0 0 / 28%);
    transition: scale 150ms;
  }

  & > .avatar[data-global] {
    outline: 2px solid var(--sharing-global);
    outline-offset: 2px;
  }

  &[aria-expanded="true"] > .avatar {
    scale: 1.2;
  }

  /* The halo keeps the own marker visible and clickable under another one. */
  &.own-marker::before {
    inset: -16px;
    border: 1px solid color-mix(in oklab, var(--ring) 45%, transparent);
    background: color-mix(in oklab, var(--primary) 25%, transparent);
  }
}

.map-cluster {
  & .avatar {
    position: absolute;
    width: 34px;
    height: 34px;
    font-size: 12px;
    box-shadow: 0 2px 8px rgb(0 0 0 / 28%);
    --avatar-ring-width: 2px;
  }

  & .avatar:nth-child(1) {
    right: -9px;
    bottom: -3px;
    z-index: 1;
  }

  & .avatar:nth-child(2) {
    top: -3px;
    left: -9px;
    z-index: 0;

    /* The other avatar would cover the MOCK badge. */
    & > span {
      top: -8px;
      bottom: auto;
    }
  }
}

.map-cluster-leg {
  stroke: var(--foreground);
}

.nearby-circle,
.distance-ring,
.cell-outline {
  stroke: var(--ring);
}

.cell-outline {
  fill: var(--primary);
}

.distance-ring {
  stroke-opacity: 0.4;
}

.distance-label {
  border-radius: 9px;
  background: var(--map-land);
  color: var(--primary-text);
  font-size: 11px;
  font-weight: 600;
  line-height: 18px;
  text-align: center;
}

/* Leaflet fades a closed popup out after React has emptied it. */
.people-map .leaflet-popup:not(:has([role="dialog"])) {
  display: none;
}

@media (width < 48.0625rem) {
  .people-map .leaflet-control-zoom {
    display: none;
  }
}
