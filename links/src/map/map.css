.map-surface.leaflet-container {
  background: none;
}

.map-surface {
  position: absolute;
  inset: 0;
  /* Keeps Leaflet's layers beneath the credits and buttons that lie over the map. */
  isolation: isolate;
}

/* Between whole zoom levels tiles overlap, and Leaflet's own blending draws the overlap white. */
.map-surface.leaflet-container img.leaflet-tile {
  mix-blend-mode: normal;
}
