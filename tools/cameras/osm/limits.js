import { SPEED_LIMIT_KMH } from '../../../constants/records.js';
import { toKmh } from '../../../engine/measures/units.js';

const MPH_COUNTRIES = ['gb', 'uk', 'us'];

// What a kind of road means in each country, in the units of its signs. A pair that is not here gives no limit.
const LEGAL_LIMITS = {
  urban: {
    30: 'be-bru gb uk',
    50: 'ad at ba be be-vlg be-wal bg ch cz de dk ee es fi fr gr hr hu ie is it li lt lu lv md me mk nl no pl pt ro rs se si sk tr ua',
    60: 'by kz ru za',
  },
  rural: {
    70: 'be-bru be-vlg se',
    80: 'ch dk fi fr li nl no rs',
    90: 'ad be-wal bg by cz ee es gr hr hu it lt lu lv pl pt ro ru si sk tr ua',
    100: 'at de za',
  },
  trunk: { 100: 'at ch nl pt ro', 110: 'hu it' },
  motorway: {
    70: 'gb uk',
    110: 'by ru',
    120: 'be ch es ie pt za',
    130: 'at cz dk fr gr hr hu it lu nl ro rs si sk ua',
    140: 'bg pl',
  },
  living_street: { 7: 'de', 15: 'nl', 20: 'be by ch cz es fr hu lv pl ru ua' },
  bicycle_road: { 30: 'at de' },
  nsl_restricted: { 30: 'gb uk' },
  nsl_single: { 60: 'gb uk' },
  nsl_dual: { 70: 'gb uk' },
};

const FIGURE = /^(\d+(?:\.\d+)?)\s*(mph|km\/?h|kph)?$/;
const ZONE = /^(?:zone:?)?(\d+)$/;

function legalFigure(country, kind) {
  const countriesOf = Object.entries(LEGAL_LIMITS[kind] ?? {});
  return (
    ZONE.exec(kind)?.[1] ?? countriesOf.find(([, countries]) => countries.split(' ').includes(country))?.[0]
  );
}

function partKmh(part) {
  const [, figure, unit] = FIGURE.exec(part) ?? [];
  if (figure) return toKmh(Number(figure), unit === 'mph' ? 'mph' : 'kmh');
  const [country, ...kind] = part.split(':');
  return toKmh(Number(legalFigure(country, kind.join(':'))), MPH_COUNTRIES.includes(country) ? 'mph' : 'kmh');
}

/** Where there are several limits the lowest is taken, since a spare warning is the lesser harm. */
export function lowestLimit(limits) {
  const known = limits.filter((kmh) => kmh >= SPEED_LIMIT_KMH.min && kmh <= SPEED_LIMIT_KMH.max);
  return known.length > 0 ? Math.min(...known) : null;
}

/** A `maxspeed` tag in km/h: "50", "30 mph", "50;30", "DE:urban", "DE:zone30". Null when it names no figure. */
export const limitKmh = (tag = '') =>
  lowestLimit(
    tag
      .toLowerCase()
      .split(/[;|]/)
      .map((part) => Math.round(partKmh(part.trim()))),
  );

/** `direction` is 'forward' or 'backward' along a way. */
export const taggedLimitKmh = (tags, direction) =>
  limitKmh(
    tags[`maxspeed:${direction}`] ??
      tags.maxspeed ??
      tags['maxspeed:type'] ??
      tags['zone:maxspeed'] ??
      tags['source:maxspeed'],
  );
