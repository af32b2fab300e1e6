import {
  ALERT_HEADING_TOLERANCE_DEG,
  ALERT_PASS_M,
  ALERT_REARM_M,
  ALERT_SHARED_TONE_M,
} from '../../constants/ride.js';
import { asPlace } from '../places/nearby.js';
import { bearingDeg, closestApproachM, distanceM, turnDeg } from '../measures/geo.js';
import { hasExpired } from '../places/hazards.js';

const MOVED_AWAY_M = 15;
const JUST_SOUNDED_MS = 10_000;
const BEING_REPORTED_M = 100;

/*
 * A pass follows one place from its trigger until it is re-armed:
 * { place, distanceM, nearestM, live, counted, soundedAt, muted }.
 */

// An unknown speed is no reason to stay silent.
const isStanding = (fix) => !fix.moving && fix.speedMps !== null;

const isBehind = (fix, place) =>
  fix.headingDeg !== null && Math.abs(turnDeg(fix.headingDeg, bearingDeg(fix, place))) > 90;

function isApproaching(fix, place, metres) {
  if (fix.headingDeg === null || isStanding(fix) || isBehind(fix, place)) return false;
  return !fix.from || metres < distanceM(fix.from, place);
}

const watchesRider = (place, fix) =>
  place.headingDeg === null ||
  Math.abs(turnDeg(place.headingDeg, fix.headingDeg)) <= ALERT_HEADING_TOLERANCE_DEG;

const cameClose = (fix, place) => closestApproachM(place, fix.from ?? fix, fix) <= ALERT_PASS_M;

const hasEnded = (pass, fix, metres, counted) =>
  !isStanding(fix) &&
  isBehind(fix, pass.place) &&
  (counted || metres - pass.nearestM > Math.max(MOVED_AWAY_M, fix.accuracyM));

/** The pass after this fix, or null once it is re-armed. */
function follow(pass, fix, rangeM, mayRaise) {
  const { place } = pass;
  const metres = distanceM(fix, place);
  if (pass.muted) return metres > BEING_REPORTED_M ? null : pass;

  const counted = pass.counted || cameClose(fix, place);
  if (pass.live && !hasEnded(pass, fix, metres, counted)) {
    return { ...pass, counted, distanceM: metres, nearestM: Math.min(pass.nearestM, metres) };
  }
  if (metres > Math.max(ALERT_REARM_M, rangeM))
    return counted === pass.counted ? null : { ...pass, counted, live: false };
  // Before the place is reached a bend may point the rider any way; after it, turning back is the other lane.
  const live =
    mayRaise &&
    metres <= rangeM &&
    isApproaching(fix, place, metres) &&
    (!counted || watchesRider(place, fix));
  return { ...pass, counted, live, distanceM: metres, nearestM: metres };
}

function triggered(places, fix, rangeM, wallMs) {
  const found = [];
  for (const place of places) {
    const metres = distanceM(fix, place);
    if (metres > rangeM || !isApproaching(fix, place, metres)) continue;
    if (!watchesRider(place, fix) || hasExpired(place, wallMs)) continue;
    found.push({ place, distanceM: metres, nearestM: metres, live: true, counted: false, soundedAt: null });
  }
  return found.sort((a, b) => a.distanceM - b.distanceM);
}

const sharesTone = (pass, other, now) =>
  typeof other.soundedAt === 'number' &&
  (other.live || now - other.soundedAt < JUST_SOUNDED_MS) &&
  distanceM(pass.place, other.place) <= ALERT_SHARED_TONE_M;

/** Moves every pass on by one fix. A fix that came late may end and count passes, but raises nothing. */
export function advancePasses(before, places, fix, { rangeM, mayRaise, now, wallMs }) {
  const passes = [];
  let passed = 0;
  for (const old of before) {
    const pass = follow(old, fix, rangeM, mayRaise);
    if (pass) passes.push(pass);
    if (pass?.counted && !old.counted) passed += 1;
  }
  if (!mayRaise) return { passes, passed, sound: false };

  const followed = new Set(passes.map((pass) => pass.place.key));
  const armed = places.filter((place) => !followed.has(place.key));
  let sound = false;
  for (const pass of triggered(armed, fix, rangeM, wallMs)) {
    const isOwnTone = !passes.some((other) => sharesTone(pass, other, now));
    passes.push(isOwnTone ? { ...pass, soundedAt: now } : pass);
    sound ||= isOwnTone;
  }
  return { passes, passed, sound };
}

/** Follows edits and deletions, and keeps a hazard quiet while the rider is still where they reported it. */
export function passesAfterHazards(passes, before, hazards, fix) {
  const current = new Map(hazards.map((hazard) => [hazard.id, hazard]));
  const kept = passes.flatMap((pass) => {
    if (pass.place.kind !== 'hazard') return [pass];
    const hazard = current.get(pass.place.id);
    return hazard && distanceM(hazard, pass.place) === 0
      ? [{ ...pass, place: asPlace(hazard, 'hazard') }]
      : [];
  });
  const known = new Set(before.map((hazard) => hazard.id));
  const justReported = hazards.filter(
    (hazard) => fix && !known.has(hazard.id) && distanceM(fix, hazard) <= BEING_REPORTED_M,
  );
  return [
    ...kept,
    ...justReported.map((hazard) => ({ place: asPlace(hazard, 'hazard'), muted: true, live: false })),
  ];
}
