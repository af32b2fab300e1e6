import {
  DRIVING_PITCH_DEG,
  FARTHEST_DRIVING_ZOOM,
  LEAST_ROAD_AHEAD_M,
  ROAD_AHEAD_DP,
  ROAD_AHEAD_S,
  ZOOM_HOLD_KMH,
  ZOOM_LEVELS_PER_S,
} from '../../constants/carView.js';
import { HEADING_HOLD_KMH } from '../../constants/ride.js';
import { compassDeg, RAD_PER_DEG, turnDeg } from '../measures/geo.js';
import { glideAt, glideRateAt, heldAt, planGlide } from './glide.js';
import { clamp } from './vector.js';

const EQUATOR_M_PER_DP_AT_ZOOM_0 = 40_075_016.686 / 256;
// Web Mercator ends here, and the scale has no limit at the poles.
const MAP_EDGE_LAT = 85;
// Longer than the time between fixes, so that noise in the speed does not make the map breathe.
const ZOOM_BLEND_S = 3;
const BEARING_CATCH_UP_DEG_PER_S = 60;
const SHORTEST_BEARING_BLEND_S = 1.2;
// A map that swings past the end of a turn and back is worse than one that trails a little.
const LONGEST_LEAD_DEG = 25;

export const metresPerDp = (lat, zoom) =>
  (EQUATOR_M_PER_DP_AT_ZOOM_0 * Math.cos(Math.min(MAP_EDGE_LAT, Math.abs(lat)) * RAD_PER_DEG)) / 2 ** zoom;

export const zoomShowing = (metres, groundDp, lat) => Math.log2((metresPerDp(lat, 0) * groundDp) / metres);

function zoomFor({ lat, speedMps }) {
  const aheadM = Math.hypot(LEAST_ROAD_AHEAD_M, speedMps * ROAD_AHEAD_S);
  return Math.max(FARTHEST_DRIVING_ZOOM, zoomShowing(aheadM, ROAD_AHEAD_DP, lat));
}

/** Google's map tilts no further than 30° up to zoom 10, 45° at 14 and 67.5° at 15.5. Ours all keep to that. */
export function pitchAt(zoom) {
  const allowedDeg = 45 + (zoom - 14) * (zoom < 14 ? 3.75 : 15);
  return clamp(allowedDeg, 30, DRIVING_PITCH_DEG);
}

/** The share of LONGEST_LEAD_DEG by which the map has turned with the arc. */
const lead = (arc, ahead) => Math.tanh((ahead.headingDeg - arc.headingDeg) / LONGEST_LEAD_DEG);

/** While `turning`, the `bearing` glide is an offset from the arc's heading. Otherwise it is the bearing itself. */
export function startViewpoint({ arc, speedKmh }) {
  const turning = speedKmh >= HEADING_HOLD_KMH;
  return { turning, bearing: heldAt(turning ? 0 : arc.headingDeg), zoom: heldAt(zoomFor(arc)) };
}

export function viewpointAt({ arc, viewpoint }, ahead, elapsedS) {
  const followedDeg = viewpoint.turning ? arc.headingDeg + LONGEST_LEAD_DEG * lead(arc, ahead) : 0;
  const zoom = glideAt(viewpoint.zoom, elapsedS);
  return {
    bearingDeg: compassDeg(followedDeg + glideAt(viewpoint.bearing, elapsedS)),
    zoom,
    pitchDeg: pitchAt(zoom),
  };
}

export function viewpointRates({ arc, viewpoint }, ahead, elapsedS) {
  const followedDegPerS = viewpoint.turning ? ahead.turnDegPerS * (1 - lead(arc, ahead) ** 2) : 0;
  return {
    turnDegPerS: followedDegPerS + glideRateAt(viewpoint.bearing, elapsedS),
    zoomPerS: glideRateAt(viewpoint.zoom, elapsedS),
  };
}

/** Plans the way from the viewpoint as it is drawn to the one that a new arc asks for. */
export function planViewpoint(drawn, { arc, speedKmh, blendS }) {
  const turning = speedKmh >= HEADING_HOLD_KMH;
  const bearing = turning
    ? planGlide({
        from: turnDeg(arc.headingDeg, drawn.bearingDeg),
        to: 0,
        rate: drawn.turnDegPerS - arc.turnDegPerS,
        seconds: Math.max(blendS, SHORTEST_BEARING_BLEND_S),
        maxRate: BEARING_CATCH_UP_DEG_PER_S,
      })
    : heldAt(drawn.bearingDeg);
  const zoom =
    speedKmh >= ZOOM_HOLD_KMH
      ? planGlide({
          from: drawn.zoom,
          to: zoomFor(arc),
          rate: drawn.zoomPerS,
          seconds: ZOOM_BLEND_S,
          maxRate: ZOOM_LEVELS_PER_S,
        })
      : heldAt(drawn.zoom);
  return { turning, bearing, zoom };
}
