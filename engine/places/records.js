import * as v from 'valibot';
import { CAMERA_TYPES, HAZARD_TYPES, SPEED_LIMIT_KMH } from '../../constants/records.js';
import {
  isoTime,
  name,
  number,
  numberOrNull,
  oneOf,
  orNull,
  record,
  toNumber,
  within,
} from '../input/fields.js';
import { toKmh } from '../measures/units.js';
import { soundRoads, soundSections } from './soundRoads.js';

const SPEED_UNIT = /(?:(mph)|km\s?\/?\s?h|kph)\s*$/i;

const wholeHeading = (degrees) => Math.round(degrees) % 360;
// Camera lists write 0 for "no limit known".
const wholeLimit = (kmh) => Math.round(kmh) || null;

/** The whole km/h that a limit spells (50, "50 km/h", "30 mph"), or null. */
export function readLimitKmh(value) {
  const unit = typeof value === 'string' && SPEED_UNIT.exec(value);
  const kmh = unit ? toKmh(toNumber(value.slice(0, unit.index)), unit[1] ? 'mph' : 'kmh') : value;
  return wholeLimit(within(0, SPEED_LIMIT_KMH.max, kmh));
}

// A wrong heading hides the camera, so nothing is made of -1, which means "unknown" as often as 359, or of "N",
// which may be 45° out or be the way that the lens points.
function readHeading(value) {
  const degrees = within(0, 360, value);
  return degrees === undefined ? null : wholeHeading(degrees);
}

export const POSITION = { lat: number(-90, 90), lon: number(-180, 180) };
export const headingOrNull = numberOrNull(0, 360, wholeHeading);

/** Only the id, the position and the type can fail. Any other field that cannot be read is left empty. */
export const CameraSchema = v.pipe(
  record({
    id: name,
    ...POSITION,
    type: oneOf(CAMERA_TYPES),
    speedLimitKmh: orNull(readLimitKmh),
    headingDeg: orNull(readHeading),
    dbVersion: v.fallback(name, ''),
    roads: v.optional(v.unknown()),
    sections: v.optional(v.unknown()),
  }),
  v.transform((camera) =>
    Object.assign(camera, { roads: soundRoads(camera), sections: soundSections(camera) }),
  ),
);

export const HazardSchema = record({
  id: name,
  ...POSITION,
  type: oneOf(HAZARD_TYPES),
  speedLimitKmh: numberOrNull(0, SPEED_LIMIT_KMH.max, wholeLimit),
  headingDeg: headingOrNull,
  expiresAt: v.nullish(isoTime, null),
});
