import { ALERT_SHARED_TONE_M, OVERSPEED_TONE_MS } from '../../constants/ride.js';
import { distanceM } from '../measures/geo.js';

const ALERT_TONE_MS = 1000;
const JUST_SOUNDED_MS = 10_000;

export const NO_TONES = { alertAt: -Infinity, overspeedAt: -Infinity };

const sharesTone = (watch, other, now) =>
  other.soundedAt !== null &&
  (other.live || now - other.soundedAt < JUST_SOUNDED_MS) &&
  distanceM(watch.place, other.place) <= ALERT_SHARED_TONE_M;

/** Gives each watch that is up for the first time a tone to play, unless a neighbour's serves for both. */
export function withTonesDue(watches, now) {
  const known = watches.filter(({ wasRaised, live }) => wasRaised || !live);
  if (known.length === watches.length) return watches;
  const fresh = watches.filter((watch) => !known.includes(watch)).sort((a, b) => a.distanceM - b.distanceM);
  for (const watch of fresh) {
    const toneDue = !known.some((other) => sharesTone(watch, other, now));
    known.push({ ...watch, wasRaised: true, toneDue, soundedAt: toneDue ? now : null });
  }
  return known;
}

/** The tone to play now, if any, given when each last began. A tone never cuts the alert tone short. */
export function nextTone({ alertAt, overspeedAt }, watches, alerts, now) {
  if (now - alertAt < ALERT_TONE_MS) return null;
  if (watches.some(({ toneDue }) => toneDue)) return 'alert';
  return alerts[0]?.overspeed && now - overspeedAt >= OVERSPEED_TONE_MS ? 'overspeed' : null;
}

export function withTonePlayed(watches) {
  const played = watches.find(({ toneDue }) => toneDue);
  return watches.map((watch) => (watch === played ? { ...watch, toneDue: false } : watch));
}
