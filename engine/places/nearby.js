import { METRES_PER_DEG, RAD_PER_DEG } from '../measures/geo.js';
import { cellOf, cellsAround } from './cells.js';

// Two rings around the rider keep a fix cheap: a wide one read from storage, and a shortlist cut from it.
const LOAD_AGAIN_M = 3000;
// As far as a rider at 140 km/h is reckoned to go in a tunnel.
const LOAD_LEAD_M = 3500;
const LOAD_RETRY_MS = 3000;
export const SHORTLIST_AGAIN_M = 600;
const FLAT_MAP_ALLOWANCE = 1.01;

export const NOTHING_NEARBY = {
  cameras: [],
  hazards: [],
  edition: 0,
  loaded: null,
  askAgainAt: -Infinity,
  shortlist: [],
  shortlisted: null,
};

/** A camera or hazard as alerts, pins and lists take it. */
export const asPlace = (record, kind) => ({ ...record, kind, key: `${kind}:${record.id}` });

export const circleAround = ({ lat, lon }, radiusM) => ({
  lat,
  lon,
  squeeze: Math.cos(lat * RAD_PER_DEG),
  limit: (radiusM / METRES_PER_DEG) ** 2,
});

export function isInside(circle, point) {
  const apart = Math.abs(point.lon - circle.lon);
  const east = (apart > 180 ? 360 - apart : apart) * circle.squeeze;
  const north = point.lat - circle.lat;
  return east * east + north * north <= circle.limit;
}

/**
 * The read to make for this fix, or null. A read that fails or hangs is asked for again. It takes in the places
 * of `watches`, since a section's first camera may lie far behind.
 */
export function dueLoad(nearby, fix, rangeM, now, watches = []) {
  if (now < nearby.askAgainAt || (nearby.loaded && isInside(nearby.loaded, fix))) return null;
  const cells = [
    ...cellsAround(fix, rangeM + LOAD_AGAIN_M + LOAD_LEAD_M),
    ...watches.map(({ place }) => cellOf(place)),
  ];
  return { area: circleAround(fix, LOAD_AGAIN_M), cells: [...new Set(cells)], edition: nearby.edition };
}

export const withLoadAsked = (nearby, now) => ({ ...nearby, askAgainAt: now + LOAD_RETRY_MS });

/** A read that was asked for before the last change is of no use. */
export const withLoaded = (nearby, { area, edition }, cameras) =>
  edition === nearby.edition
    ? { ...nearby, cameras, loaded: area, askAgainAt: -Infinity, shortlisted: null }
    : nearby;

/** After a new camera file or alert distance. What is held still serves until the next read is back. */
export const markedForReload = (nearby) => ({
  ...nearby,
  edition: nearby.edition + 1,
  loaded: null,
  askAgainAt: -Infinity,
  shortlisted: null,
});

export const withHazards = (nearby, hazards) =>
  hazards === nearby.hazards ? nearby : { ...nearby, hazards, shortlisted: null };

/** Every camera and hazard within `radiusM` of the point, and perhaps a few beyond. */
export function placesWithin({ cameras, hazards }, point, radiusM) {
  const reach = circleAround(point, radiusM * FLAT_MAP_ALLOWANCE);
  const places = [];
  for (const camera of cameras) if (isInside(reach, camera)) places.push(asPlace(camera, 'camera'));
  for (const hazard of hazards) if (isInside(reach, hazard)) places.push(asPlace(hazard, 'hazard'));
  return places;
}

/** Makes `shortlist` hold at least the places within `rangeM` of the fix. */
export function withShortlist(nearby, fix, rangeM) {
  if (nearby.shortlisted && isInside(nearby.shortlisted, fix)) return nearby;
  const shortlist = placesWithin(nearby, fix, rangeM + SHORTLIST_AGAIN_M);
  return { ...nearby, shortlist, shortlisted: circleAround(fix, SHORTLIST_AGAIN_M) };
}
