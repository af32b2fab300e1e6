import { taggedLimitKmh } from './limits.js';

/**
 * @typedef {object} Way A road that a motorcycle may use.
 * @property {number} id
 * @property {number} rank Its importance: 0 for a motorway, up to MINOR_RANK for a driveway or track.
 * @property {number} usualKmh What traffic does there when no limit is tagged.
 * @property {boolean} isLink A ramp or slip road.
 * @property {boolean} isRoundabout
 * @property {?string} name
 * @property {?string} ref
 * @property {?{limitKmh: ?number}} forward Null when traffic may not go in the order of its nodes.
 * @property {?{limitKmh: ?number}} backward
 */

export const MINOR_RANK = 6;

const CLASSES = new Map(
  Object.entries({
    motorway: { rank: 0, usualKmh: 100 },
    trunk: { rank: 1, usualKmh: 80 },
    primary: { rank: 2, usualKmh: 60 },
    secondary: { rank: 3, usualKmh: 50 },
    tertiary: { rank: 4, usualKmh: 50 },
    unclassified: { rank: 5, usualKmh: 40 },
    road: { rank: 5, usualKmh: 40 },
    residential: { rank: 5, usualKmh: 30 },
    living_street: { rank: MINOR_RANK, usualKmh: 20 },
    service: { rank: MINOR_RANK, usualKmh: 20 },
    track: { rank: MINOR_RANK, usualKmh: 20 },
  }),
);

/** The Way that an element is, or null when it is no road. */
export function wayOf({ id, tags }) {
  const kind = tags?.highway?.replace(/_link$/, '');
  if (!CLASSES.has(kind) || tags.area === 'yes') return null;
  const isRoundabout = tags.junction === 'roundabout' || tags.junction === 'circular';
  const oneway =
    tags['oneway:motorcycle'] ?? tags.oneway ?? (isRoundabout || tags.highway === 'motorway' ? 'yes' : 'no');
  // A road that is one-way only at some hours is taken both ways.
  const isAlways = !tags['oneway:conditional'];
  const along = (direction, barredBy) =>
    isAlways && barredBy.includes(oneway) ? null : { limitKmh: taggedLimitKmh(tags, direction) };
  return {
    id,
    ...CLASSES.get(kind),
    isLink: kind !== tags.highway,
    isRoundabout,
    name: tags.name ?? null,
    ref: tags.ref ?? null,
    forward: along('forward', ['-1', 'reverse']),
    backward: along('backward', ['yes', 'true', '1']),
  };
}
