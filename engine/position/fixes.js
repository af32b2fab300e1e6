import {
  FIX_STALE_MS,
  FIXES_TO_BELIEVE_JUMP,
  IMPOSSIBLE_KMH,
  USABLE_ACCURACY_M,
} from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { compassDeg } from '../measures/geo.js';
import { believe } from './believe.js';
import { explainDoubt, judgePosition } from './oddPositions.js';
import { haltsDead, isFrozen, rodeOn } from './repeats.js';
import { isOddSpeed } from './reports.js';
import { NO_SCATTER, scatterAfter, scatterM } from './scatter.js';
import { isReachable, isSamePlace, LONGEST_STEP_S, stepS } from './steps.js';

// A reading is what the receiver says, and a fix is a reading that is believed.

const TRAIL_MS = 45_000;
const TRAIL_FIXES = 50;

export const NO_MOTION = {
  fix: null,
  locatedAt: null,
  shownSpeed: null,
  reading: null,
  trail: [],
  doubted: [],
  halt: null,
  scatter: NO_SCATTER,
  reportsSpeed: false,
};

const known = (value) => (Number.isFinite(value) && value >= 0 ? value : null);
const accuracyOf = ({ accuracyM }) => accuracyM || USABLE_ACCURACY_M;

export const isUsable = (raw) =>
  Math.abs(raw.lat) <= 90 && Math.abs(raw.lon) <= 180 && accuracyOf(raw) <= USABLE_ACCURACY_M;

/** The raw reading with null for all that it does not know, and for a speed that is odd. */
function readingOf({ fix, reading: before, reportsSpeed }, raw, at) {
  const reportedMps = raw.speedMps * KMH_PER_MPS <= IMPOSSIBLE_KMH ? known(raw.speedMps) : null;
  const reading = {
    lat: raw.lat,
    lon: raw.lon,
    at,
    accuracyM: accuracyOf(raw),
    reportedMps,
    speedMps: reportedMps === 0 && !reportsSpeed ? null : reportedMps,
    headingDeg: known(raw.headingDeg) && compassDeg(raw.headingDeg),
  };
  const hasOddSpeed = fix !== null && !before.hasOddSpeed && isOddSpeed(fix, reading);
  return { ...reading, hasOddSpeed, speedMps: hasOddSpeed ? null : reading.speedMps };
}

function withFix(motion, reading, { trail, ...how }) {
  const last = how.jumped ? null : motion.fix;
  const fix = believe(reading, { last, trail, scatterM: scatterM(motion.scatter, reading), ...how });
  const goesOn = trail.length > 0 && stepS(trail.at(-1), fix) <= LONGEST_STEP_S;
  const kept = goesOn ? trail.filter((old) => fix.at - old.at < TRAIL_MS).slice(-TRAIL_FIXES) : [];
  return {
    ...motion,
    fix,
    locatedAt: fix.at,
    shownSpeed:
      fix.precise && fix.speedFirm
        ? { kmh: fix.moving ? fix.speedMps * KMH_PER_MPS : 0, at: fix.at }
        : motion.shownSpeed,
    trail: fix.doubtful ? trail : [...kept, fix],
    doubted: fix.doubtful ? [reading] : [],
    halt: motion.halt && isSamePlace(motion.halt, fix) ? motion.halt : null,
    reportsSpeed: motion.reportsSpeed || (fix.speedMeasured && fix.speedMps > 0),
  };
}

/** Sets a reading aside. One odd reading in a stream is no loss of signal, so what is shown stays up. */
function withDoubt(motion, reading) {
  const { fix, doubted, shownSpeed } = motion;
  const agreeing = doubted.length > 0 && isReachable(doubted.at(-1), reading) ? doubted : [];
  const next = { ...motion, doubted: [...agreeing.slice(1 - FIXES_TO_BELIEVE_JUMP), reading] };
  if (motion.locatedAt > fix.at || reading.at - fix.at > FIX_STALE_MS) return next;
  return {
    ...next,
    locatedAt: reading.at,
    shownSpeed: shownSpeed?.at === fix.at ? { ...shownSpeed, at: reading.at } : shownSpeed,
  };
}

function afterDeadHalt(motion, reading) {
  const { fix, trail, doubted } = motion;
  if (motion.halt !== fix) return { ...withDoubt(motion, reading), halt: fix };
  if (isFrozen(fix, reading)) return { ...motion, doubted: [] };
  return withFix(motion, reading, { trail: [...trail, ...doubted] });
}

function afterJump(motion, reading) {
  const next = withDoubt(motion, reading);
  if (next.doubted.length < FIXES_TO_BELIEVE_JUMP) return next;
  return withFix(motion, reading, { trail: next.doubted.slice(0, -1), jumped: true });
}

function afterDoubt(motion, reading) {
  const { fix, trail, halt, doubted } = motion;
  const before = doubted.at(-1);
  const story = explainDoubt(trail, before, reading, scatterM(motion.scatter, reading));
  if (!story) return withDoubt(motion, reading);
  // Whoever was given the doubtful fix has already moved with it.
  const slip = fix.doubtful || halt ? null : story.slip;
  return withFix(motion, reading, { trail: story.trail, slip });
}

function afterReading(motion, reading) {
  const { fix, trail, halt, doubted } = motion;
  if (!fix) return withFix(motion, reading, { trail });
  if (haltsDead(fix, reading)) return afterDeadHalt(motion, reading);
  const before = doubted.at(-1);
  const leftHalt = halt && halt !== fix && before && !isSamePlace(halt, reading);
  if (leftHalt && isReachable(before, reading) && rodeOn(halt, before, reading))
    return withFix(motion, reading, { trail: [halt, before] });
  if (!isReachable(fix, reading)) return afterJump(motion, reading);
  if (before) return afterDoubt(motion, reading);
  const verdict = judgePosition(trail, reading, scatterM(motion.scatter, reading));
  if (verdict === 'impossible') return withDoubt(motion, reading);
  return withFix(motion, reading, { trail, doubtful: verdict === 'surprising' });
}

/** Takes a raw reading made at engine time `at`. `fix` keeps its identity when the reading is not believed. */
export function takeFix(motion, raw, at) {
  if (!isUsable(raw) || (motion.reading && at <= motion.reading.at)) return motion;
  const reading = readingOf(motion, raw, at);
  const scatter = scatterAfter(motion.scatter, reading);
  // A reading must not excuse itself as scatter, unless nothing else is known of it yet.
  const judge = motion.scatter.shares.length > 0 ? motion : { ...motion, scatter };
  return { ...afterReading(judge, reading), reading, scatter };
}

const isFresh = (at, now) => now - at < FIX_STALE_MS;

export const isSignalLost = ({ fix, locatedAt }, now) => fix !== null && !isFresh(locatedAt, now);

/** The speed to show, or null for "--". */
export const speedKmhAt = ({ shownSpeed }, now) =>
  shownSpeed && isFresh(shownSpeed.at, now) ? shownSpeed.kmh : null;
