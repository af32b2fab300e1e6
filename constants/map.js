import { COLORS } from './theme.js';

export const TILE_DP = 256;
export const PIN_DP = {
  camera: 36,
  hazard: 36,
  chosen: 40,
  cameraAlert: 48,
  hazardAlert: 48,
  rider: 56,
  lastKnown: 56,
};
export const ZOOM = { min: 2, max: 20, step: 1 };
export const STREET_ZOOM = 15;
export const WORLD_VIEWPOINT = { lat: 30, lon: 0, bearingDeg: 0, pitchDeg: 0, zoom: 2 };
export const NO_PADDING = { top: 0, right: 0, bottom: 0, left: 0 };

/** The road to an alert, as strokes from the lowest up. */
export const ALERT_ROAD_STROKES = [
  { color: COLORS.ground, width: 15 },
  { color: COLORS.accent, width: 10 },
];

export const TILES_HANG_MS = 10_000;

// A map is never mirrored, so neither is what is placed over it.
export const UNMIRRORED = { direction: 'ltr' };
