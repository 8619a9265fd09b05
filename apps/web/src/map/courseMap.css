.course-map {
  position: relative;
  width: 100%;
  height: 100%;
  background: var(--color-inset);
}

.course-map .course-map-canvas {
  position: absolute;
  inset: 0;
}

.course-sketch {
  position: absolute;
  width: 100%;
  height: 100%;
  fill: none;
  stroke-linecap: round;
  stroke-linejoin: round;
}

.course-sketch :is(polyline, path) {
  vector-effect: non-scaling-stroke;
  stroke: var(--ink);
  stroke-width: var(--width, 5px);
}

/* A dot's outline is a wider dot under it. */
.course-sketch path:first-child {
  stroke: var(--outline, var(--color-dot-outline));
  stroke-width: calc(var(--width) + 4px);
}

.sketch-course {
  --ink: var(--color-course-line);
}

.sketch-estimate {
  --ink: var(--color-runner-dot);
  --width: 24px;
  opacity: 0.4;
}

.sketch-breadcrumb {
  --ink: var(--color-runner-dot);
}

.sketch-checkpoints {
  --ink: var(--color-checkpoint-dot);
  --width: 9px;
}

.sketch-pinned {
  --ink: var(--color-dot-outline);
  --outline: var(--color-accent);
  --width: 12px;
}

.sketch-runner {
  --ink: var(--color-runner-dot);
  --width: 18px;
}

.course-map-note {
  position: absolute;
  inset: auto 12px 8px;
  margin: 0;
  color: var(--color-muted);
  text-align: center;
}

.course-map-view {
  position: absolute;
  bottom: 10px;
  left: 10px;
  z-index: 3;
  min-height: 44px;
  padding: 0 14px;
  border: 1px solid var(--color-outline);
  border-radius: var(--radius-pill);
  background: var(--color-page);
  color: var(--color-text);
  font: inherit;
  font-size: 0.875rem;
  font-weight: 600;
  cursor: pointer;
}

.course-map-view:active {
  background: var(--color-quiet);
}

.course-map .maplibregl-ctrl.maplibregl-ctrl-group {
  background: var(--color-page);
  box-shadow: 0 0 0 1px var(--color-outline);
}

.course-map .maplibregl-ctrl-group button {
  width: 44px;
  height: 44px;
  border-color: var(--color-line);
}

.course-map .maplibregl-ctrl.maplibregl-ctrl-attrib,
.course-map .maplibregl-ctrl-attrib a {
  background: var(--color-page);
  color: var(--color-muted);
}

.course-map .maplibregl-ctrl-attrib {
  font-size: 10px;
}

/* Fingers can pinch, and a small map needs the room. */
@media (pointer: coarse) {
  .course-map:not(:fullscreen, .maplibregl-pseudo-fullscreen) .maplibregl-ctrl:has(.maplibregl-ctrl-zoom-in) {
    display: none;
  }
}

@media (prefers-color-scheme: dark) {
  .course-map .maplibregl-ctrl-icon {
    filter: invert(1);
  }
}
