import { KMH_PER_MPS } from '../../constants/units.js';
import { compassDeg, RAD_PER_DEG, turnDeg } from '../../engine/measures/geo.js';
import { LEGS, positionOf } from './plan.js';

const SPEED_UP_MPS2 = 2.5;
const SLOW_DOWN_MPS2 = 2.5;
const CORNER_MPS = 6;
const CORNER_DEG = 60;
const CUT_CORNER_M = [-10, -5, 0, 5, 10];
const LAST_METRES = 50;

const SEGMENTS = [];
for (const [leg, { points }] of LEGS.entries()) {
  for (let index = 1; index < points.length; index += 1) {
    const from = points[index - 1];
    const step = [points[index][0] - from[0], points[index][1] - from[1]];
    const startM = SEGMENTS.at(-1)?.endM ?? 0;
    const headingDeg = Math.atan2(...step) / RAD_PER_DEG;
    SEGMENTS.push({ leg, from, step, headingDeg, startM, endM: startM + Math.hypot(...step) });
  }
}
const LAP_M = SEGMENTS.at(-1).endM;

const inLap = (metres) => (metres + LAP_M) % LAP_M;
const segmentAt = (metres) => SEGMENTS.find(({ endM }) => inLap(metres) < endM);

/** The mean of a few points along the road, which rounds its corners. */
function pointAt(metres) {
  const point = [0, 0];
  for (const offset of CUT_CORNER_M) {
    const { from, step, startM, endM } = segmentAt(metres + offset);
    const share = (inLap(metres + offset) - startM) / (endM - startM);
    for (const axis of [0, 1]) point[axis] += (from[axis] + step[axis] * share) / CUT_CORNER_M.length;
  }
  return point;
}

function wantedMps(metres) {
  const segment = segmentAt(metres);
  const isCorner = Math.abs(turnDeg(segment.headingDeg, segmentAt(segment.endM + 1).headingDeg)) > CORNER_DEG;
  const brakingMps = Math.sqrt(CORNER_MPS ** 2 + SLOW_DOWN_MPS2 * Math.max(0, segment.endM - metres - 10));
  return Math.min(LEGS[segment.leg].kmh / KMH_PER_MPS, isCorner ? brakingMps : Infinity);
}

export const RIDER_AT_START = { metres: 20, speedMps: 10 };

/** The rider a moment later. `isPaused` brakes to a stop. */
export function rideOn({ metres, speedMps }, seconds, isPaused) {
  const change = (isPaused ? 0 : wantedMps(metres)) - speedMps;
  const next = speedMps + Math.max(-3 * SLOW_DOWN_MPS2 * seconds, Math.min(SPEED_UP_MPS2 * seconds, change));
  return { metres: inLap(metres + ((speedMps + next) / 2) * seconds), speedMps: next };
}

export function fixOf({ metres, speedMps }) {
  const [behind, ahead] = [pointAt(metres - 1), pointAt(metres + 1)];
  const headingDeg = compassDeg(Math.atan2(ahead[0] - behind[0], ahead[1] - behind[1]) / RAD_PER_DEG);
  return { ...positionOf(pointAt(metres)), speedMps, headingDeg, accuracyM: 4 };
}

/** What Google Maps would post at this point, in its live-update layout. */
export function notificationOf({ metres }) {
  const { leg } = segmentAt(metres);
  const { enter, street } = LEGS[(leg + 1) % LEGS.length];
  const leftM = Math.round((SEGMENTS.findLast((segment) => segment.leg === leg).endM - metres) / 10) * 10;
  const distance = leftM < 1000 ? `${leftM}\u00a0m` : `${(leftM / 1000).toFixed(1)}\u00a0km`;
  const title = leftM < LAST_METRES ? `${enter} ${street}` : `${distance} · ${enter} ${street}`;
  return { app: 'com.google.android.apps.maps', key: 'nav', title, subText: 'Arrive 12:30' };
}
