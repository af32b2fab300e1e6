import { fromKmh, shownSpeed } from '../measures/units.js';
import { roadFrom } from './roads.js';

const ROUNDING_KMH = 1e-9;
// An alert gives way to a nearer one only when that is nearer by this much, so that twins do not swap.
const CLEARLY_NEARER_M = 30;

export function isOverLimit(speedKmh, limitKmh, { units, overspeedMarginPct }) {
  if (speedKmh === null || limitKmh === null) return false;
  return (
    fromKmh(speedKmh, units) > shownSpeed(limitKmh, units) * (1 + overspeedMarginPct / 100) + ROUNDING_KMH
  );
}

function alertOf(watch, speedKmh, settings) {
  const { place, spot, onWay, isSure, distanceM } = watch;
  const section = watch.section ?? watch.reckonedSection;
  return {
    id: place.id,
    kind: place.kind,
    type: place.type,
    distanceM: Math.round(distanceM),
    speedLimitKmh: place.speedLimitKmh,
    overspeed: isSure && isOverLimit(speedKmh, place.speedLimitKmh, settings),
    onWay,
    place: section ? { ...place, lat: section.lat, lon: section.lon } : place,
    shareLeft: Math.min(1, distanceM / (section?.spanM || settings.alertDistanceM)),
    road: spot && roadFrom(spot),
  };
}

const urgencyOf = ({ overspeed, onWay }) => Number(overspeed) + Number(onWay);

const overtakes = (alert, other) =>
  urgencyOf(alert) === urgencyOf(other)
    ? alert.distanceM < other.distanceM - CLEARLY_NEARER_M
    : urgencyOf(alert) > urgencyOf(other);

/** The live alerts in the order of showing: being sped at, then on the rider's way, then the rest; nearest first. */
export function alertsInOrder(watches, before, speedKmh, settings) {
  const placeBefore = ({ place }) => {
    const index = before.findIndex((alert) => alert.place.key === place.key);
    return index < 0 ? before.length : index;
  };
  const live = watches.filter((watch) => watch.live);
  if (live.length + before.length === 0) return before;
  const alerts = [];
  for (const watch of live.sort((a, b) => placeBefore(a) - placeBefore(b) || a.distanceM - b.distanceM)) {
    const alert = alertOf(watch, speedKmh, settings);
    const index = alerts.findIndex((other) => overtakes(alert, other));
    alerts.splice(index < 0 ? alerts.length : index, 0, alert);
  }
  return alerts;
}
