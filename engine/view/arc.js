import { RAD_PER_DEG, travelled } from '../measures/geo.js';

// Nobody brakes or steers the same way for long, so both die away as the prediction runs on.
export const ACCEL_FADE_S = 7.5;
export const TURN_FADE_S = 4;

/** What is left of a rate that fades over `fadeS`, with its first and second integrals. */
export function fading(fadeS, seconds) {
  const left = Math.exp(-seconds / fadeS);
  const once = fadeS * (1 - left);
  return { left, once, twice: fadeS * (seconds - once) };
}

/** When braking brings the arc to rest, or Infinity. */
export function secondsToStop({ speedMps, accelMps2 }) {
  const sheddableMps = -accelMps2 * ACCEL_FADE_S;
  return sheddableMps > speedMps ? -ACCEL_FADE_S * Math.log(1 - speedMps / sheddableMps) : Infinity;
}

/** An arc, `{lat, lon, headingDeg, speedMps, accelMps2, turnDegPerS}`, as it will be `seconds` on. */
export function arcAfter(arc, seconds) {
  const stopS = secondsToStop(arc);
  const rollingS = Math.min(seconds, stopS);
  const accel = fading(ACCEL_FADE_S, rollingS);
  const turn = fading(TURN_FADE_S, rollingS);
  const turnedDeg = arc.turnDegPerS * turn.once;
  const meanTurnedDeg = rollingS > 0 ? (arc.turnDegPerS * turn.twice) / rollingS : 0;
  const halfRad = (turnedDeg * RAD_PER_DEG) / 2;
  const chordShare = halfRad === 0 ? 1 : Math.sin(halfRad) / halfRad;
  const pathM = arc.speedMps * rollingS + arc.accelMps2 * accel.twice;
  const { lat, lon } = travelled(arc, arc.headingDeg + meanTurnedDeg, pathM * chordShare);
  const stopped = seconds >= stopS;
  return {
    lat,
    lon,
    headingDeg: arc.headingDeg + turnedDeg,
    speedMps: stopped ? 0 : arc.speedMps + arc.accelMps2 * accel.once,
    accelMps2: stopped ? 0 : arc.accelMps2 * accel.left,
    turnDegPerS: stopped ? 0 : arc.turnDegPerS * turn.left,
  };
}

export const standingAt = ({ lat, lon }, headingDeg) => ({
  lat,
  lon,
  headingDeg,
  speedMps: 0,
  accelMps2: 0,
  turnDegPerS: 0,
});
