import { OVERSPEED_TONE_MS } from '../../constants/ride.js';
import { fromKmh, shownSpeed } from '../measures/units.js';

const ALERT_TONE_MS = 1000;
const ROUNDING_KMH = 1e-9;

function isOverspeed(speedKmh, limitKmh, { units, overspeedMarginPct }) {
  if (speedKmh === null || limitKmh === null) return false;
  return (
    fromKmh(speedKmh, units) > shownSpeed(limitKmh, units) * (1 + overspeedMarginPct / 100) + ROUNDING_KMH
  );
}

/** The alerts that are up, nearest first. */
export const liveAlerts = (passes, speedKmh, settings) =>
  passes
    .filter((pass) => pass.live)
    .sort((a, b) => a.distanceM - b.distanceM)
    .map(({ place, distanceM }) => ({
      id: place.id,
      kind: place.kind,
      type: place.type,
      distanceM: Math.round(distanceM),
      speedLimitKmh: place.speedLimitKmh,
      place,
      shareLeft: Math.min(1, distanceM / settings.alertDistanceM),
      road: null,
      overspeed: isOverspeed(speedKmh, place.speedLimitKmh, settings),
    }));

export const NO_TONES = { alertAt: -Infinity, overspeedAt: -Infinity };

/** The tone to play now, if any, given when each last began. A tone never cuts the alert tone short. */
export function nextTone({ alertAt, overspeedAt }, alerts, isNewAlert, now) {
  if (now - alertAt < ALERT_TONE_MS) return null;
  if (isNewAlert) return 'alert';
  // Any live alert counts, so that a nearer one with no limit cannot silence a camera just behind it.
  return now - overspeedAt >= OVERSPEED_TONE_MS && alerts.some((alert) => alert.overspeed)
    ? 'overspeed'
    : null;
}
