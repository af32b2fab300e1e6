import { IMPOSSIBLE_KMH } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { distanceM, offsetM, RAD_PER_DEG } from '../measures/geo.js';

// A step is the way from one reading to a later one. A velocity is `{east, north}` in m/s.

/** A longer step says nothing about the speed at its end. */
export const LONGEST_STEP_S = 15;

export const stepS = (from, to) => (to.at - from.at) / 1000;
export const stepSpeedMps = (from, to) => distanceM(from, to) / stepS(from, to);
export const isReachable = (from, to) => stepSpeedMps(from, to) * KMH_PER_MPS <= IMPOSSIBLE_KMH;
export const isSamePlace = (a, b) => a.lat === b.lat && a.lon === b.lon;

export function stepVelocity(from, to) {
  const { east, north } = offsetM(from, to);
  return { east: east / stepS(from, to), north: north / stepS(from, to) };
}

export const velocityOf = (speedMps, headingDeg) => ({
  east: speedMps * Math.sin(headingDeg * RAD_PER_DEG),
  north: speedMps * Math.cos(headingDeg * RAD_PER_DEG),
});

/** The velocity that lies `share` of the way from `a` to `b`, or beyond it. */
export const between = (a, b, share) => ({
  east: a.east + share * (b.east - a.east),
  north: a.north + share * (b.north - a.north),
});

/** Where `to` lies, in metres, from the place that `velocity` would have taken the rider. */
export function missOf(from, to, velocity) {
  const { east, north } = offsetM(from, to);
  return { east: east - velocity.east * stepS(from, to), north: north - velocity.north * stepS(from, to) };
}

export function missM(from, to, velocity) {
  const { east, north } = missOf(from, to, velocity);
  return Math.hypot(east, north);
}

/** The next step's velocity if it is like the last, and if it changes as the last did. Fewer for few readings. */
export function nextVelocities(readings) {
  const recent = readings.slice(-3);
  const [last, before] = recent
    .slice(1)
    .map((to, index) => stepVelocity(recent[index], to))
    .reverse();
  if (!before) return last ? [last] : [];
  const next = between(before, last, 2);
  // Braking ends in a stop, not in reverse.
  return [last, next.east * last.east + next.north * last.north < 0 ? velocityOf(0, 0) : next];
}
