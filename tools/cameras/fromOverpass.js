import { SPEED_LIMIT_KMH } from '../../constants/records.js';
import { toNumber } from '../../engine/input/fields.js';
import { toKmh } from '../../engine/measures/units.js';

const TYPE_OF_ENFORCEMENT = [
  [/average_speed/, 'average'],
  [/maxspeed|speed_camera/, 'fixed'],
  [/traffic_signals/, 'redlight'],
];

/** Where a tag lists several limits the lowest is taken, since a spare warning is the lesser harm. */
export function limitKmh(maxspeed = '') {
  const limits = String(maxspeed)
    .split(/[;|]/)
    .map((part) => /^\s*(\d+(?:\.\d+)?)\s*(mph|km\/?h|kph)?\s*$/i.exec(part))
    .filter(Boolean)
    .map(([, number, unit]) =>
      Math.round(toKmh(Number(number), unit?.toLowerCase() === 'mph' ? 'mph' : 'kmh')),
    )
    .filter((kmh) => kmh >= SPEED_LIMIT_KMH.min && kmh <= SPEED_LIMIT_KMH.max);
  return limits.length > 0 ? Math.min(...limits) : null;
}

const tidy = (tags) =>
  Object.fromEntries(
    Object.entries(tags ?? {}).map((tag) => tag.map((text) => String(text).trim().toLowerCase())),
  );

const enforcedType = (tags) =>
  TYPE_OF_ENFORCEMENT.find(([pattern]) => pattern.test(tags.enforcement ?? ''))?.[1];

function typeOf(tags) {
  const type = enforcedType(tags) ?? (tags.highway === 'speed_camera' ? 'fixed' : null);
  return type === 'fixed' && tags['camera:type'] === 'mobile' ? 'mobile' : type;
}

/** An enforcement relation often holds the limit and the kind, and its device node only the position. */
function nodesWithTags(elements) {
  const nodes = new Map();
  const add = (id, { lat, lon }, ownTags, inherited) => {
    const known = nodes.get(id);
    nodes.set(id, {
      lat: lat ?? known?.lat,
      lon: lon ?? known?.lon,
      tags: { ...inherited, ...known?.tags, ...ownTags },
    });
  };
  for (const element of elements) {
    if (element?.type === 'node') add(element.id, element, tidy(element.tags));
    if (element?.type !== 'relation' || !enforcedType(tidy(element.tags))) continue;
    for (const member of element.members ?? []) {
      if (member.type === 'node' && member.role === 'device') add(member.ref, member, {}, tidy(element.tags));
    }
  }
  return nodes;
}

/** The camera file's records for an Overpass JSON export, and how many nodes were no camera or had no position. */
export function camerasFromOverpass(overpass, dbVersion) {
  if (!Array.isArray(overpass?.elements))
    throw new Error('this is not an Overpass JSON export: it has no "elements" list');
  // Overpass answers a query that ran out of time or memory with part of the data and this remark.
  if (/error/i.test(overpass.remark ?? '')) throw new Error(`the export is incomplete: ${overpass.remark}`);
  const nodes = [...nodesWithTags(overpass.elements)];
  const cameras = nodes
    .map(([id, { lat, lon, tags }]) => ({
      id: String(id),
      lat: toNumber(lat),
      lon: toNumber(lon),
      type: typeOf(tags),
      speedLimitKmh: limitKmh(tags.maxspeed),
      // `direction` means the lens in some places and the traffic in others, and a wrong one hides the camera.
      headingDeg: null,
      dbVersion,
    }))
    .filter(({ type, lat, lon }) => type && Math.abs(lat) <= 90 && Math.abs(lon) <= 180);
  if (cameras.length === 0) throw new Error('the export holds no speed camera with a position');
  return { cameras, leftOut: nodes.length - cameras.length };
}
