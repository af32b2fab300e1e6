import { RAD_PER_DEG } from '../measures/geo.js';

/** An `{east, north}` vector as its parts along a heading and across it, positive to the right. */
export function relativeTo(headingDeg, { east, north }) {
  const sin = Math.sin(headingDeg * RAD_PER_DEG);
  const cos = Math.cos(headingDeg * RAD_PER_DEG);
  return { along: east * sin + north * cos, across: east * cos - north * sin };
}

/** The inverse of `relativeTo`. */
export function onMap(headingDeg, along, across = 0) {
  const sin = Math.sin(headingDeg * RAD_PER_DEG);
  const cos = Math.cos(headingDeg * RAD_PER_DEG);
  return { east: along * sin + across * cos, north: along * cos - across * sin };
}

export const sum = (a, b) => ({ east: a.east + b.east, north: a.north + b.north });
export const clamp = (value, least, most) => Math.min(most, Math.max(least, value));
