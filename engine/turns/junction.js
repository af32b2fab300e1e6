import { JUNCTION_M } from '../../constants/turns.js';
import { turnDeg } from '../measures/geo.js';
import { riddenSince } from './ridden.js';

const HEADING_HELD_M = 15;
const ROUNDABOUT_ENTRY_DEG = 20;
// Far enough for the app to have rerouted after a wrong exit.
const UNDISPUTED_M = 200;

/** The change of heading that each maneuver makes, clockwise, and how far past its junction that may start. */
const SWINGS = {
  straight: { deg: 0, withinDeg: 35, byM: 60 },
  left: { deg: -100, withinDeg: 60, byM: 60 },
  right: { deg: 100, withinDeg: 60, byM: 60 },
  slight_left: { deg: -42, withinDeg: 30, byM: 200 },
  slight_right: { deg: 42, withinDeg: 30, byM: 200 },
  uturn: { deg: 180, withinDeg: 40, byM: 60 },
  // With no direction for its exit, the heading shows only that it was entered.
  roundabout: { deg: null, byM: 60 },
};

function swingOf({ maneuver, exitDeg }) {
  return exitDeg === null ? (SWINGS[maneuver] ?? null) : { deg: exitDeg, withinDeg: 35, byM: 200 };
}

/**
 * A junction follows the rider through one turn. `aheadM` goes below 0 past it, `approachDeg` is the heading
 * before it, and `heldM` is how far the heading has fitted the turn, or null while it does not.
 */
export const junctionOf = (turn, headingDeg, now) => ({
  turn,
  swing: swingOf(turn),
  aheadM: turn.distanceM ?? JUNCTION_M,
  measuredAt: now,
  approachDeg: headingDeg,
  heldM: null,
});

const surerSwing = (before, after) => (before && (after?.deg ?? null) === null ? before : after);

/** The app has posted again about the same junction. "Exit the roundabout" no longer says which way. */
export const junctionAfterUpdate = (junction, turn, now) => ({
  ...junction,
  turn,
  swing: surerSwing(junction.swing, swingOf(turn)),
  aheadM: turn.distanceM ?? Math.min(junction.aheadM, JUNCTION_M),
  measuredAt: now,
});

function fitsSwing({ swing, aheadM, approachDeg, heldM }, headingDeg) {
  if (!swing || headingDeg === null) return false;
  // Going straight on shows nothing until the junction is behind.
  if (swing.deg === 0 && aheadM > 0) return false;
  // A swing that starts later is another corner's.
  if (heldM === null && -aheadM > swing.byM) return false;
  if (swing.deg === null)
    return heldM !== null || Math.abs(turnDeg(approachDeg, headingDeg)) >= ROUNDABOUT_ENTRY_DEG;
  return Math.abs(turnDeg(approachDeg + swing.deg, headingDeg)) <= swing.withinDeg;
}

/** True for a roundabout whose exit only the app's silence can confirm. */
export const hasUnknownExit = ({ swing }) => swing?.deg === null;

export const isBorneOut = (junction) =>
  junction.heldM !== null && junction.heldM >= (hasUnknownExit(junction) ? UNDISPUTED_M : HEADING_HELD_M);

export function junctionAfterFix(junction, fix) {
  const { metres } = riddenSince(fix, junction.measuredAt);
  const next = { ...junction, aheadM: junction.aheadM - metres };
  if (next.aheadM > JUNCTION_M || next.approachDeg === null)
    return { ...next, approachDeg: fix.headingDeg, heldM: null };
  if (!fitsSwing(next, fix.headingDeg)) return { ...next, heldM: null };
  return { ...next, heldM: junction.heldM === null ? 0 : junction.heldM + metres };
}
