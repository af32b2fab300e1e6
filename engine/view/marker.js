import { offsetM, shifted } from '../measures/geo.js';
import { arcAfter } from './arc.js';
import { glideAt, glideRateAt, heldAt, planGlide, RAMP_S } from './glide.js';
import { onMap, relativeTo, sum } from './vector.js';

// The marker is the predicted arc plus an offset, along and across it, that glides to nothing.

/** The most that the marker may be off before getting there matters more than an even pace. */
export const SLACK_M = 10;
// A marker further ahead than this is on the wrong part of the road, and may go back.
const OVERSHOOT_KEPT_M = 20;
// From further than this, a glide would be a blur of map.
const SNAP_M = 500;
// At a steady speed a correction adds or takes at most this share of it. A real change of speed hides more.
const EVEN_SHARE = 0.25;
const CREEP_MPS = 1;
const STOP_SETTLE_S = 2;

export const MARKER_ON_ARC = { along: heldAt(0), across: heldAt(0) };

export function markerPlace({ arc, marker }, ahead, elapsedS) {
  const { east, north } = onMap(
    arc.headingDeg,
    glideAt(marker.along, elapsedS),
    glideAt(marker.across, elapsedS),
  );
  return shifted(ahead, east, north);
}

export function markerVelocity({ arc, marker }, ahead, elapsedS) {
  return sum(
    onMap(ahead.headingDeg, ahead.speedMps),
    onMap(arc.headingDeg, glideRateAt(marker.along, elapsedS), glideRateAt(marker.across, elapsedS)),
  );
}

/** Plans the way from where the marker is drawn, at the velocity it has there, onto a new arc. */
export function planMarker(drawn, { arc, predictS, blendS, settleS, speedChangeMps }) {
  const offset = relativeTo(arc.headingDeg, offsetM(arc, drawn));
  const velocity = relativeTo(arc.headingDeg, drawn.velocity);
  const gapM = Math.hypot(offset.along, offset.across);
  if (gapM > SNAP_M) return MARKER_ON_ARC;

  const rates = { along: velocity.along - arc.speedMps, across: velocity.across };
  const plan = (axis, maxRate, longestSeconds) =>
    planGlide({ from: offset[axis], to: 0, rate: rates[axis], seconds: blendS, maxRate, longestSeconds });
  if (arc.speedMps === 0) {
    // No later fix will finish this correction. A short overshoot stays, since going back looks like rolling back.
    const settleMps = Math.max(CREEP_MPS, gapM / STOP_SETTLE_S);
    const justPast = offset.along > 0 && offset.along <= SLACK_M;
    return {
      along: justPast ? plan('along', 0, 0) : plan('along', settleMps),
      across: plan('across', settleMps),
    };
  }

  const evenMps = EVEN_SHARE * arc.speedMps + speedChangeMps;
  const hurryMps = Math.max(0, gapM - SLACK_M) / (blendS - RAMP_S);
  const maxMps = Math.max(evenMps, CREEP_MPS) + hurryMps;
  const across = plan('across', maxMps, settleS);
  if (offset.along <= 0 || offset.along > OVERSHOOT_KEPT_M) {
    return { along: plan('along', maxMps, settleS), across };
  }

  // A marker that has run ahead only slows down and waits for the arc, so it never slides back.
  const waitS = Math.min(blendS, predictS);
  const slowestMps = Math.min(arc.speedMps, arcAfter(arc, Math.max(0, waitS - RAMP_S)).speedMps);
  return { along: plan('along', Math.min(evenMps + hurryMps, slowestMps), waitS), across };
}
