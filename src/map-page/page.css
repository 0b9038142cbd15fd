html,
body,
#map {
  height: 100%;
  margin: 0;
  overflow: hidden;
  background: transparent;
  -webkit-user-select: none;
  user-select: none;
  -webkit-touch-callout: none;
  -webkit-tap-highlight-color: transparent;
}

/* At a fractional zoom, tiles would otherwise show hairline seams. */
.leaflet-tile-container {
  isolation: isolate;
}

.leaflet-container canvas.leaflet-tile {
  mix-blend-mode: plus-lighter;
}
