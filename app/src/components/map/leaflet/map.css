.leaflet-container.leaflet-container {
  position: absolute;
  inset: 0;
  z-index: 0;
  background: none;
  font:
    600 15px -apple-system,
    Roboto,
    Helvetica,
    Arial,
    sans-serif;
}

/* Leaflet's blending, meant to hide seams, turns them white over a transparent ground. */
.leaflet-container.leaflet-container img.leaflet-tile {
  mix-blend-mode: normal;
}

.map-marker,
.map-marker div {
  display: grid !important;
  place-items: center;
  box-sizing: border-box;
}

.map-marker > div > div {
  border: 2px solid;
  box-shadow: 0 1px 5px rgb(0 0 0 / 30%);
}

.map-marker span {
  position: absolute;
  width: max-content;
  max-width: 120px;
  padding: 1px 5px;
  border-radius: 8px;
  overflow: hidden;
  font-size: 11px;
  text-overflow: ellipsis;
  white-space: nowrap;
  pointer-events: none;
}

.map-marker div + span {
  top: 100%;
}

.map-marker:active > div {
  opacity: 0.6;
}
