import { METRES_PER_DEG, RAD_PER_DEG } from '../measures/geo.js';
import { cellsAround } from './cells.js';

// Two rings around the rider keep a fix cheap: a wide one read from storage, and a shortlist cut from it.
const LOAD_AGAIN_M = 4000;
const LOAD_LEAD_M = 1000;
const LOAD_RETRY_MS = 3000;
const SHORTLIST_AGAIN_M = 600;
const FLAT_MAP_ALLOWANCE = 1.01;

export const NOTHING_NEARBY = {
  cameras: [],
  hazards: [],
  loaded: null,
  askAgainAt: -Infinity,
  shortlist: [],
  shortlisted: null,
};

const circle = ({ lat, lon }, radiusM) => ({
  lat,
  lon,
  squeeze: Math.cos(lat * RAD_PER_DEG),
  limit: (radiusM / METRES_PER_DEG) ** 2,
});

function isInside(area, point) {
  const apart = Math.abs(point.lon - area.lon);
  const east = (apart > 180 ? 360 - apart : apart) * area.squeeze;
  const north = point.lat - area.lat;
  return east * east + north * north <= area.limit;
}

/** The read to make for this fix, or null. A read that fails or hangs is asked for again. */
export function dueLoad(nearby, fix, rangeM, now) {
  if (now < nearby.askAgainAt || (nearby.loaded && isInside(nearby.loaded, fix))) return null;
  return { area: circle(fix, LOAD_AGAIN_M), cells: cellsAround(fix, rangeM + LOAD_AGAIN_M + LOAD_LEAD_M) };
}

export const withLoadAsked = (nearby, now) => ({ ...nearby, askAgainAt: now + LOAD_RETRY_MS });

export const withLoaded = (nearby, { area }, cameras) => ({
  ...nearby,
  cameras,
  loaded: area,
  askAgainAt: -Infinity,
  shortlisted: null,
});

/** After a new camera file or alert distance. What is held still serves until the next read is back. */
export const markedForReload = (nearby) => ({
  ...nearby,
  loaded: null,
  askAgainAt: -Infinity,
  shortlisted: null,
});

export const withHazards = (nearby, hazards) => ({ ...nearby, hazards, shortlisted: null });

/** Makes `shortlist` hold every camera and hazard within `rangeM` of the fix, and a few beyond. */
export function withShortlist(nearby, fix, rangeM) {
  if (nearby.shortlisted && isInside(nearby.shortlisted, fix)) return nearby;
  const reach = circle(fix, (rangeM + SHORTLIST_AGAIN_M) * FLAT_MAP_ALLOWANCE);
  const shortlist = [];
  for (const camera of nearby.cameras) if (isInside(reach, camera)) shortlist.push(asPlace(camera, 'camera'));
  for (const hazard of nearby.hazards) if (isInside(reach, hazard)) shortlist.push(asPlace(hazard, 'hazard'));
  return { ...nearby, shortlist, shortlisted: circle(fix, SHORTLIST_AGAIN_M) };
}

/** A camera or hazard as alerts, pins and lists take it. */
export const asPlace = (record, kind) => ({ ...record, kind, key: `${kind}:${record.id}` });
