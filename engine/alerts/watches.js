import { ALERT_PASS_M, ALERT_REARM_M } from '../../constants/ride.js';
import { distanceM, nearestOnPath } from '../measures/geo.js';
import { isBehind, isStanding, mayBeDrifting } from './path.js';
import { enterSection, followSection, isNearSection } from './sections.js';
import { sight } from './sighting.js';

// A watch follows one place from its trigger until it is re-armed.

const MOVED_AWAY_M = 15;
// So that an alert raised at the very edge of the alert distance does not blink.
const BEYOND_RANGE_M = 100;
const FIXES_TO_LEAVE_ROAD = 3;
// How far a position at rest may wander, in times its stated error.
const DRIFT_ERRORS = 5;
export const BEING_REPORTED_M = 100;

export const newWatch = (place) => ({
  place,
  distanceM: Infinity,
  nearestM: Infinity,
  live: false,
  onWay: false,
  isSure: false,
  spot: null,
  strayFixes: 0,
  section: null,
  reckonedSection: null,
  wasInSection: false,
  wasRaised: false,
  counted: false,
  muted: false,
  soundedAt: null,
  toneDue: false,
});

const cameClose = (fix, place) => nearestOnPath(place, fix.from ?? fix, fix).awayM <= ALERT_PASS_M;

function staysUp(watch, fix, rangeM) {
  const { place, distanceM: metres } = watch;
  // A hairpin may lead away for a while.
  if (watch.spot) return true;
  if (metres > rangeM + BEYOND_RANGE_M) return false;
  if (isStanding(fix)) return true;
  if (mayBeDrifting(fix) && metres - watch.nearestM <= DRIFT_ERRORS * fix.accuracyM) return true;
  const hasLeftIt = watch.counted || metres - watch.nearestM > Math.max(MOVED_AWAY_M, fix.accuracyM);
  if (isBehind(fix, place) && hasLeftIt) return false;
  return !place.roads || watch.strayFixes < FIXES_TO_LEAVE_ROAD;
}

/** The watch after this fix, or null once its place is re-armed. */
function follow(before, fix, { previous, rangeM, mayRaise }) {
  const { place } = before;
  const metres = distanceM(fix, place);
  if (before.muted) return metres > BEING_REPORTED_M ? null : before;
  const inSection = before.section && followSection(before, fix);
  if (inSection) return inSection;

  const wasLive = before.live && !before.section;
  const { raises, onWay, isSure, spot } = sight({ ...before, live: wasLive }, fix, {
    previous,
    metres,
    rangeM,
  });
  const watch = {
    ...before,
    distanceM: metres,
    nearestM: wasLive ? Math.min(before.nearestM, metres) : metres,
    section: null,
    reckonedSection: null,
    spot,
    onWay,
    isSure,
    strayFixes: spot || raises ? 0 : before.strayFixes + Number(!isStanding(fix)),
    counted: before.counted || (before.wasRaised && cameClose(fix, place)),
  };
  watch.live = wasLive
    ? staysUp(watch, fix, rangeM)
    : raises && mayRaise && metres <= rangeM && !isStanding(fix) && !(watch.counted && mayBeDrifting(fix));
  if (watch.live) return watch;
  const entered = enterSection(watch, fix, wasLive && watch.counted, before.reckonedSection);
  if (entered) return entered;
  const isRearmed =
    metres > Math.max(ALERT_REARM_M, rangeM) && watch.counted === before.counted && !watch.toneDue;
  if (!isRearmed) return watch;
  return watch.wasInSection && isNearSection(place, fix) ? { ...newWatch(place), wasInSection: true } : null;
}

/** A watch for the place if this position raises it, or else null. */
export function raisedWatch(before, rider, previous, rangeM) {
  const metres = distanceM(rider, before.place);
  if (metres > rangeM || isStanding(rider)) return null;
  const { raises, onWay, isSure, spot } = sight(before, rider, { previous, metres, rangeM });
  return raises
    ? { ...before, distanceM: metres, nearestM: metres, live: true, onWay, isSure, spot, strayFixes: 0 }
    : null;
}

export function unwatched(places, watches) {
  const keys = new Set(watches.map(({ place }) => place.key));
  return places.filter(({ key }) => !keys.has(key));
}

/** Moves every watch on by one fix. A fix that came late may end alerts and count passes, but raises nothing. */
export function watchesAfterFix(before, places, fix, circumstances) {
  const { previous, rangeM, mayRaise } = circumstances;
  const watches = [];
  let passed = 0;
  for (const old of before) {
    const watch = follow(old, fix, circumstances);
    if (watch) watches.push(watch);
    if (watch?.counted && !old.counted) passed += 1;
  }
  const armed = mayRaise ? unwatched(places, watches) : [];
  const raised = armed.flatMap((place) => raisedWatch(newWatch(place), fix, previous, rangeM) ?? []);
  return { watches: [...watches, ...raised], passed };
}
