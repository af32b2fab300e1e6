import * as v from 'valibot';
import {
  ALERT_DISTANCE_M,
  CAR_ZOOM_SHIFT,
  DEFAULT_SETTINGS,
  LANGUAGES,
  MAX_ALLOWED_SENDERS,
  OVERSPEED_MARGIN_PCT,
  UNITS,
  VOLUME,
} from '../../constants/settings.js';
import { flag, list, number, oneOf, record, text } from '../input/fields.js';

const range = ({ min, max }) => number(min, max);

const withDefaults = (rules, defaults) =>
  Object.fromEntries(Object.entries(rules).map(([key, rule]) => [key, v.optional(rule, defaults[key])]));

const FEED_RULES = Object.fromEntries(Object.keys(DEFAULT_SETTINGS.feeds).map((feed) => [feed, flag]));

const RULES = {
  units: oneOf(UNITS),
  soundOn: flag,
  volume: range(VOLUME),
  alertDistanceM: range(ALERT_DISTANCE_M),
  overspeedMarginPct: range(OVERSPEED_MARGIN_PCT),
  feeds: record(withDefaults(FEED_RULES, DEFAULT_SETTINGS.feeds), { strict: true }),
  messageFilter: oneOf(['all', 'list']),
  allowedSenders: v.pipe(
    list(text),
    v.maxLength(MAX_ALLOWED_SENDERS, `must hold at most ${MAX_ALLOWED_SENDERS} names`),
  ),
  overlayEnabled: flag,
  language: text,
  carZoomShift: range(CAR_ZOOM_SHIFT),
  onboarded: flag,
};

/** Any part of the settings, merged over the defaults. */
export const SettingsSchema = record(withDefaults(RULES, DEFAULT_SETTINGS), { strict: true });

// Britain is metric but signs its roads in miles, so the region decides and not the measurement system.
const MPH_REGIONS = 'US GB PR GU AS MP VI IM JE GG FK BS BZ KY VG AI AG DM GD KN LC VC TC MS LR'.split(' ');

/** The defaults for a phone with these locales, best liked first. */
export const defaultSettingsFor = (locales) => ({
  ...DEFAULT_SETTINGS,
  units: MPH_REGIONS.includes(locales[0]?.regionCode) ? 'mph' : 'kmh',
  // It follows the phone at each launch, so no rule restores it.
  region: locales[0]?.regionCode ?? null,
  language:
    locales.find((locale) => locale.languageCode in LANGUAGES)?.languageCode ?? DEFAULT_SETTINGS.language,
});

function parseObject(json) {
  try {
    const value = JSON.parse(json);
    return typeof value === 'object' && !Array.isArray(value) ? value : null;
  } catch {
    return null;
  }
}

/** Keeps every stored setting that is still good, and says whether any was not. `stored` is the JSON as found. */
export function restoreSettings(json, defaults) {
  if (json === null) return { settings: defaults, damaged: false };
  const stored = parseObject(json);
  const settings = { ...defaults, onboarded: true };
  const bad = [];
  for (const [key, rule] of Object.entries(RULES)) {
    if (stored?.[key] === undefined) continue;
    const result = v.safeParse(rule, stored[key]);
    if (result.success) settings[key] = result.output;
    else bad.push(key);
  }
  // Falling back to "all chats" would show messages that the rider had filtered out.
  if (bad.includes('messageFilter')) settings.messageFilter = 'list';
  return { settings, stored, damaged: !stored || bad.length > 0 };
}
