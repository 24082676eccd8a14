.map {
  --clear-top: 56px;
  --clear-side: 32px;
  --clear-bottom: 40px;
  --tucked: 0px;

  position: relative;
  overflow: hidden;
  background: var(--background);
  isolation: isolate;
}

/* A map that heads the page has a broadcast at its top and controls at its foot. */
.map-leads .map {
  --clear-top: 112px;
  --clear-bottom: 68px;
}

.graticule,
.streets {
  position: absolute;
  width: 100%;
  height: 100%;
}

.graticule path {
  stroke: var(--line);
}

/* The part of the map that nothing covers. The stage is the largest square in it. */
.clearing {
  position: absolute;
  inset: var(--clear-top) var(--clear-side) calc(var(--tucked) + var(--clear-bottom));
  display: grid;
  place-content: center;
  container-type: size;
  pointer-events: none;

  .stage {
    width: 100cqmin;
    height: 100cqmin;
  }
}

.streets,
.drawing {
  transition: opacity 0.4s;
}

.streets {
  visibility: hidden;
  opacity: 0;
}

.has-streets {
  .streets {
    visibility: visible;
    opacity: 1;
  }

  .drawing {
    opacity: 0;
    transition-delay: 0.2s;
    transition-duration: 0.2s;
  }
}

.pin-catch path {
  fill: var(--viewer);
}

.viewer-dot {
  fill: var(--viewer);
  stroke: var(--on-lamp);
  stroke-width: 3;
}

.leader {
  fill: var(--lamp);
  transition: fill 0.4s;

  path {
    fill: var(--on-lamp);
  }
}

.leader-disc {
  stroke: var(--on-lamp);
}

.leader-stale,
.leader-final {
  fill: var(--outline);
}

.leader-final .leader-halo {
  opacity: 0;
}

/* Where the controls leave the credit no room for two lines, it goes beneath them. */
.map-foot {
  position: absolute;
  inset: auto var(--space-sm) calc(var(--tucked) + var(--space-sm));
  display: flex;
  flex-wrap: wrap-reverse;
  align-items: flex-start;
  gap: var(--space-xs);
  pointer-events: none;

  > * {
    pointer-events: auto;
  }
}

.map-controls {
  display: flex;
  gap: var(--space-sm);
  margin-left: auto;

  button {
    display: flex;
    align-items: center;
    gap: var(--space-sm);
    min-height: var(--target-standard);
    padding-inline: 14px;
    border-radius: var(--radius-md);
    background: var(--lifted);
    box-shadow: var(--lift);
    font: var(--font-body-strong);
  }

  .icon {
    font-size: 16px;
  }

  [aria-pressed='true'] {
    color: var(--lamp-text);
  }
}

.credit {
  flex: 1 0 116px;
  max-width: max-content;
  padding: var(--space-xs) var(--space-sm);
  border-radius: var(--radius-sm);
  background: var(--background);
  color: var(--text-muted);
  font-size: 11px;
  line-height: 16px;
}

/* All that the page needs of MapLibre's own style sheet, which is mostly for its controls. */
.maplibregl-canvas {
  position: absolute;
  outline-offset: -2px;
  cursor: grab;
  touch-action: none;
  user-select: none;
}

.maplibregl-cooperative-gestures .maplibregl-canvas {
  touch-action: pan-x pan-y;
}

.maplibregl-cooperative-gesture-screen {
  position: absolute;
  inset: 0;
  z-index: 1;
  display: grid;
  place-content: center;
  background: var(--scrim);
  color: var(--on-lamp);
  font: var(--font-body-strong);
  opacity: 0;
  pointer-events: none;
  transition: opacity 0.5s 0.5s;

  &.maplibregl-show {
    opacity: 1;
    transition: none;
  }
}

@media (pointer: coarse) {
  .maplibregl-desktop-message {
    display: none;
  }
}

@media not (pointer: coarse) {
  .maplibregl-mobile-message {
    display: none;
  }
}
