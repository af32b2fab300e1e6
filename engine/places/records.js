import * as v from 'valibot';
import { CAMERA_TYPES, HAZARD_TYPES, SPEED_LIMIT_KMH } from '../../constants/records.js';
import { isoTime, list, name, number, numberOrNull, oneOf, record, text } from '../input/fields.js';

export const POSITION = { lat: number(-90, 90), lon: number(-180, 180) };
export const headingOrNull = numberOrNull(0, 360, (degrees) => Math.round(degrees) % 360);

const PLACE = {
  id: name,
  ...POSITION,
  // Camera lists write 0 for "no limit known".
  speedLimitKmh: numberOrNull(0, SPEED_LIMIT_KMH.max, (kmh) => Math.round(kmh) || null),
  headingDeg: headingOrNull,
};

export const CameraSchema = record({
  ...PLACE,
  type: oneOf(CAMERA_TYPES),
  dbVersion: v.fallback(name, ''),
  roads: v.nullish(list(text)),
  sections: v.nullish(list(text)),
});

export const HazardSchema = record({
  ...PLACE,
  type: oneOf(HAZARD_TYPES),
  expiresAt: v.nullish(isoTime, null),
});
