import { EARTH_RADIUS_M } from '../../constants/units.js';

export const RAD_PER_DEG = Math.PI / 180;
export const METRES_PER_DEG = EARTH_RADIUS_M * RAD_PER_DEG;

/** 0 up to 360. */
export const compassDeg = (deg) => ((deg % 360) + 360) % 360;

/** The short way from one direction to another, -180 up to 180, positive clockwise. */
export const turnDeg = (fromDeg, toDeg) => toDeg - fromDeg - 360 * Math.round((toDeg - fromDeg) / 360);

/** Haversine distance between two `{lat, lon}` points. */
export function distanceM(a, b) {
  const sinLat = Math.sin(((b.lat - a.lat) * RAD_PER_DEG) / 2);
  const sinLon = Math.sin(((b.lon - a.lon) * RAD_PER_DEG) / 2);
  const h = sinLat * sinLat + Math.cos(a.lat * RAD_PER_DEG) * Math.cos(b.lat * RAD_PER_DEG) * sinLon * sinLon;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.min(1, Math.sqrt(h)));
}

/** Where `point` lies on a flat map around `origin`. Good for a few kilometres. */
export function offsetM(origin, point) {
  return {
    east: turnDeg(origin.lon, point.lon) * METRES_PER_DEG * Math.cos(origin.lat * RAD_PER_DEG),
    north: (point.lat - origin.lat) * METRES_PER_DEG,
  };
}

/** The inverse of `offsetM`. */
export function shifted(origin, eastM, northM) {
  return {
    lat: origin.lat + northM / METRES_PER_DEG,
    lon: turnDeg(0, origin.lon + eastM / (METRES_PER_DEG * Math.cos(origin.lat * RAD_PER_DEG))),
  };
}

export function travelled(origin, headingDeg, metres) {
  const rad = headingDeg * RAD_PER_DEG;
  return shifted(origin, Math.sin(rad) * metres, Math.cos(rad) * metres);
}

export function bearingDeg(from, to) {
  const { east, north } = offsetM(from, to);
  return compassDeg(Math.atan2(east, north) / RAD_PER_DEG);
}

/** The point of the straight path from `from` to `to` that is nearest to `point`, and its share of the way. */
export function nearestOnPath(point, from, to) {
  const start = offsetM(point, from);
  const end = offsetM(point, to);
  const east = end.east - start.east;
  const north = end.north - start.north;
  const along = -(start.east * east + start.north * north) / (east * east + north * north || 1);
  const share = Math.min(1, Math.max(0, along));
  const [eastM, northM] = [start.east + share * east, start.north + share * north];
  return { point: shifted(point, eastM, northM), awayM: Math.hypot(eastM, northM), share };
}
