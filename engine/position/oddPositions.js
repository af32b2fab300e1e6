import { shifted } from '../measures/geo.js';
import {
  between,
  LONGEST_STEP_S,
  missM,
  missOf,
  nextVelocities,
  stepS,
  stepSpeedMps,
  stepVelocity,
  velocityOf,
} from './steps.js';

// How far the hardest riding gets from a steady course in one second; it grows with the square of the time.
const REACH_M = 6;
// A change of pace that the next fix must confirm.
const SURPRISE_MPS = 3;
const MISS_SIGMAS = 7;
// A slip rewrites the trail, so scatter alone must not suggest one.
const SLIP_SIGMAS = 12;

function reportedVelocity({ speedMps, headingDeg }) {
  if (speedMps === 0) return velocityOf(0, 0);
  return speedMps === null || headingDeg === null ? null : velocityOf(speedMps, headingDeg);
}

/** The velocities at which the rider may have gone on from the end of the trail, the likeliest first. */
function onwardVelocities(trail) {
  const last = trail.at(-1);
  return [last.speedMeasured && reportedVelocity(last), ...nextVelocities(trail)].filter(Boolean);
}

const reachM = (from, to, scatterM) =>
  REACH_M * stepS(from, to) ** 2 + Math.max(MISS_SIGMAS * scatterM, from.accuracyM, to.accuracyM);

/**
 * 'impossible' for a position that no bike could have reached from the trail, 'surprising' for one that means a
 * sudden change of pace, and otherwise 'expected'.
 */
export function judgePosition(trail, reading, scatterM) {
  const last = trail.at(-1);
  const seconds = stepS(last, reading);
  const onward = onwardVelocities(trail);
  if (onward.length === 0 || seconds > LONGEST_STEP_S) return 'expected';
  const own = reportedVelocity(reading);
  const velocities = own ? [...onward, own, between(onward[0], own, 0.5)] : onward;
  if (velocities.every((velocity) => missM(last, reading, velocity) > reachM(last, reading, scatterM)))
    return 'impossible';
  const paceMps = stepSpeedMps(last, reading);
  const slackMps = SURPRISE_MPS + (MISS_SIGMAS * scatterM) / seconds;
  const pacesMps = velocities.map(({ east, north }) => Math.hypot(east, north));
  const fits = paceMps >= Math.min(...pacesMps) - slackMps && paceMps <= Math.max(...pacesMps) + slackMps;
  return fits ? 'expected' : 'surprising';
}

/**
 * What the next reading shows a doubted one to have been: a stray, the start of a real change of course, or a
 * `slip`, by which all positions have moved. Gives the trail to go on from, or null if nothing fits.
 */
export function explainDoubt(trail, doubted, reading, scatterM) {
  const last = trail.at(-1);
  const [onward = stepVelocity(last, reading)] = onwardVelocities(trail);
  const slip = missOf(last, doubted, onward);
  const slipped = trail.map((old) => ({ ...old, ...shifted(old, slip.east, slip.north) }));
  const [best] = [
    { from: last, velocity: onward, trail, slip: null },
    { from: doubted, velocity: stepVelocity(last, doubted), trail: [...trail, doubted], slip: null },
    { from: doubted, velocity: onward, trail: [...slipped, doubted], slip },
  ]
    .filter((story) => !story.slip || Math.hypot(slip.east, slip.north) > SLIP_SIGMAS * scatterM)
    .map((story) => ({ ...story, missM: missM(story.from, reading, story.velocity) }))
    .filter((story) => story.missM <= reachM(story.from, reading, scatterM))
    .sort((a, b) => a.missM - b.missM);
  return best ? { trail: best.trail, slip: best.slip } : null;
}
