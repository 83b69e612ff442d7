/* The variables are the theme's colours, set by LeafletMap. */

.library-map.leaflet-container {
  position: absolute !important;
  inset: 0;
  background: var(--quietWash);
  font-family: -apple-system, 'Segoe UI', Roboto, sans-serif;
}

.library-map .map-ring {
  fill: var(--surface);
  fill-opacity: 0.22;
  stroke: var(--outline);
  stroke-width: 1;
  stroke-dasharray: 1 4;
}

.library-map .leaflet-map-pane:has(.leaflet-tile-loaded) .map-ring {
  fill: none;
}

.library-map .map-origin {
  fill: var(--ink);
  fill-opacity: 1;
  stroke: var(--paper);
}

.library-map .map-label {
  border: 0;
  background: none;
  box-shadow: none;
  color: var(--quiet);
  font-size: 12px;
  text-shadow:
    0 0 3px var(--paper),
    0 0 3px var(--paper);
}

.library-map .map-legend {
  display: flex;
  align-items: center;
  gap: 6px;
  padding: 2px 8px;
  border-radius: 4px;
  background: var(--paper);
  color: var(--ink);
  font-size: 12px;
}

.library-map .map-legend::before {
  content: '';
  width: 10px;
  height: 10px;
  border-radius: 50%;
  background: var(--ink);
}

.library-map .map-pin {
  display: grid;
  place-items: center;
  box-sizing: border-box;
  border: 2px solid var(--paper);
  border-radius: 50%;
  background: var(--accent);
  color: var(--onAccent);
  font-size: 14px;
  font-weight: 600;
}

/* A pin with no number has a dot in its place. */
.library-map .map-pin :empty {
  width: 10px;
  height: 10px;
  border-radius: 50%;
  background: var(--onAccent);
}

.library-map .map-pin-selected {
  outline: 3px solid var(--accent);
}

.library-map.leaflet-container .leaflet-bar {
  overflow: hidden;
  border: 1px solid var(--hairline);
  border-radius: 8px;
  box-shadow: none;
}

.library-map.leaflet-container .leaflet-bar a {
  display: grid;
  place-content: center;
  width: 48px;
  height: 48px;
  border-color: var(--hairline);
  background: var(--surface);
  color: var(--ink);
  font-weight: 400;
  line-height: 1;
}

.library-map.leaflet-container .leaflet-bar .leaflet-disabled {
  color: var(--outline);
}

.library-map.leaflet-container .leaflet-control-scale-line,
.library-map.leaflet-container .leaflet-control-attribution {
  border-color: var(--outline);
  background: var(--paper);
  color: var(--quiet);
  text-shadow: none;
}
