import { turnDeg } from '../measures/geo.js';
import { withDashesJoined } from './dashes.js';
import { radialExitDeg } from './exit.js';
import { figureOf } from './figure.js';
import { headsOf } from './head.js';
import { islandOf } from './island.js';
import { maneuverOf } from './maneuver.js';
import { outlinesOf } from './outlines.js';
import { isAllTheWayRound } from './wayRound.js';

// Here the stem and the exit can hide all the faint part of a ring.
const LAST_EXIT_DEG = 135;

const MAX_HEAD_OFF_EXIT_DEG = 22;

const signOf = (maneuver, details) => maneuver && { maneuver, exitDeg: null, isSetOff: false, ...details };

function exitDegOf(icon, island, { shapes, holes }) {
  const exitDeg = radialExitDeg(icon, island) ?? (isAllTheWayRound(icon, island) ? 180 : null);
  if (exitDeg === null) return null;
  const heads = headsOf(shapes[0], holes);
  const agrees = (head) => Math.abs(turnDeg(head.headingDeg, exitDeg)) <= MAX_HEAD_OFF_EXIT_DEG;
  return heads.length === 0 || heads.some(agrees) ? exitDeg : null;
}

function isSetOffArrow(icon, shapes) {
  const joined = withDashesJoined(icon, shapes);
  const outlines = joined && outlinesOf(joined);
  return Boolean(outlines) && figureOf(outlines)?.kind === 'straight';
}

/** The sign that a well-formed icon shows, or null when unsure. */
export function readShape(icon) {
  const outlines = outlinesOf(icon);
  if (!outlines || outlines.shapes.length === 0) return null;

  const island = islandOf(icon);
  const exitDeg = island && exitDegOf(icon, island, outlines);
  if (exitDeg === 180 || (exitDeg !== null && island.isRingFaint)) return signOf('roundabout', { exitDeg });
  if (isSetOffArrow(icon, outlines.shapes)) return signOf('straight', { isSetOff: true });

  const figure = figureOf(outlines);
  const maneuver = figure && maneuverOf(icon, figure);
  if (maneuver !== 'roundabout') return island?.isRingFaint ? null : signOf(maneuver);
  // A ring all in full ink may be an app's one sign for every roundabout, whose arrow tells nothing.
  return signOf(maneuver, { exitDeg: Math.abs(exitDeg) === LAST_EXIT_DEG ? exitDeg : null });
}
