import * as v from 'valibot';
import { HAZARD_LIFE_MS, HAZARD_NOTE_CHARS, HAZARD_TYPES, SPEED_LIMIT_KMH } from '../../constants/records.js';
import { numberOrNull, oneOf, record, text } from '../input/fields.js';
import { shownSpeed, toKmh } from '../measures/units.js';
import { headingOrNull, POSITION } from '../places/records.js';
import { hasExpired } from './expiry.js';

export const characterCount = (note) => Array.from(note).length;

/** The limits that the form takes, in the rider's units. Rounded as a saved limit is shown, so each passes again. */
export const limitRange = (units) => ({
  min: shownSpeed(SPEED_LIMIT_KMH.min, units),
  max: shownSpeed(SPEED_LIMIT_KMH.max, units),
});

const formSchema = (units) =>
  v.object({
    type: oneOf(HAZARD_TYPES),
    position: record(POSITION),
    heading: headingOrNull,
    limit: numberOrNull(limitRange(units).min, limitRange(units).max, Math.round),
    note: v.pipe(
      text,
      v.trim(),
      v.check((note) => characterCount(note) <= HAZARD_NOTE_CHARS),
    ),
  });

export const formOf = (hazard, units) => ({
  type: hazard.type,
  position: { lat: hazard.lat, lon: hazard.lon },
  heading: String(hazard.headingDeg ?? ''),
  limit: String(shownSpeed(hazard.speedLimitKmh, units) ?? ''),
  note: hazard.note,
});

function limitKmh(limit, units, savedKmh = null) {
  // An untouched limit must not drift through a round trip by way of mph.
  if (limit === shownSpeed(savedKmh, units)) return savedKmh;
  return limit === null ? null : Math.round(toKmh(limit, units));
}

/** Gives `{hazard}`, or `{badFields}`. `saved` is the hazard being edited, or just `{id}` for a new one. */
export function hazardFromForm(form, saved, units, wallMs) {
  const result = v.safeParse(formSchema(units), form);
  if (!result.success) return { badFields: result.issues.map((issue) => issue.path[0].key) };
  const { type, position, heading, limit, note } = result.output;
  const updatedAt = new Date(wallMs).toISOString();
  const createdAt = saved.createdAt ?? updatedAt;
  // One that expired while it was being edited is reported anew.
  const keepsExpiry = saved.expiresAt && !hasExpired(saved, wallMs);
  const expiry = keepsExpiry ? saved.expiresAt : new Date(wallMs + HAZARD_LIFE_MS).toISOString();
  return {
    hazard: {
      id: saved.id,
      ...position,
      type,
      speedLimitKmh: limitKmh(limit, units, saved.speedLimitKmh),
      headingDeg: heading,
      note,
      createdAt,
      updatedAt,
      expiresAt: type === 'camera' ? null : expiry,
    },
  };
}
