/* The markers, and the few rules that MapLibre needs. Its own sheet is 70 kB of controls. */
.map {
  position: absolute;
  inset: 0;
  z-index: 0;
  overflow: hidden;
  -webkit-tap-highlight-color: transparent;
}

.maplibregl-canvas,
.map-marker {
  position: absolute;
  top: 0;
  left: 0;
}

.maplibregl-interactive .maplibregl-canvas {
  cursor: grab;
  touch-action: none;
}

.map-marker {
  pointer-events: none;
  will-change: transform;
}

.map-marker > button {
  display: block;
  padding: 0;
  border: 0;
  background: none;
  cursor: pointer;
  pointer-events: auto;
  touch-action: none;
}

.map-marker-name {
  position: absolute;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
}

.maplibregl-ctrl-attrib {
  position: absolute;
  bottom: var(--covered);
  left: 0;
  padding: 0 4px;
  background: #fffc;
  color: #14171a;
  font: 11px / 18px sans-serif;
}

.maplibregl-ctrl-attrib a {
  color: inherit;
}

.maplibregl-ctrl-attrib summary,
.maplibregl-attrib-empty {
  display: none;
}
