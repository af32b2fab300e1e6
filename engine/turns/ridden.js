import { distanceM } from '../measures/geo.js';

/** The part of the way to a fix that was ridden after a time. Out of a tunnel, that way is long. */
export function riddenSince(fix, since) {
  const ms = Math.max(0, fix.at - Math.max(fix.from.at, since));
  return { ms, metres: (distanceM(fix.from, fix) * ms) / (fix.at - fix.from.at) };
}
