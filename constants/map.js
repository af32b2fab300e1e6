export const TILE_DP = 256;
export const PIN_DP = 40;
export const STREET_ZOOM = 15;
export const WORLD_VIEWPOINT = { lat: 30, lon: 0, bearingDeg: 0, pitchDeg: 0, zoom: 2 };
export const NO_PADDING = { top: 0, right: 0, bottom: 0, left: 0 };
