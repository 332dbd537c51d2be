/**
 * The layout that leaflet needs without its controls. Importing its stylesheet instead would put that into the
 * page's head, where it delays every start.
 */
export const LEAFLET_STYLES = `
.leaflet-container { overflow: hidden; touch-action: none; cursor: grab; outline-offset: -2px }
.leaflet-pane, .leaflet-pane > canvas, .leaflet-layer, .leaflet-tile-container, .leaflet-tile {
  position: absolute; top: 0; left: 0; user-select: none }
.leaflet-tile-pane { z-index: 1 }
.leaflet-overlay-pane { z-index: 2 }
.leaflet-interactive { cursor: pointer }
`;
