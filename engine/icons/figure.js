import { withoutBranch } from './branch.js';
import { courseOf } from './course.js';
import { isDestination } from './destination.js';
import { headsOf } from './head.js';
import { encloses, PINHOLE_AREA } from './outlines.js';
import { distance } from './plane.js';
import { isFourWayRing, isRingWithExit } from './ring.js';
import { shaftOf, turnsBack } from './shaft.js';
import { partedAtTouch } from './touch.js';

const MIN_ARROW_PX = 12;
const MIN_SPAN_OVER_STROKE = 1.45;
const MAX_FOOT_LIFT_OVER_HEIGHT = 0.35;
const MAX_PIECES = 6;

const ROUNDABOUT = { kind: 'roundabout' };

function readStroke(shape, head) {
  const shaft = shaftOf(head);
  if (!shaft || head.span < shaft.width * MIN_SPAN_OVER_STROKE) return null;
  if (shape.bottom - shaft.line[0].y > shape.height * MAX_FOOT_LIFT_OVER_HEIGHT) return null;
  const course = courseOf(shaft, head.headingDeg);
  // Only motorway exits are drawn tapered.
  return course && (!shaft.isTapered || course.kind === 'slight') ? { ...course, line: shaft.line } : null;
}

function readFork(shape, head) {
  const fork = withoutBranch(head.body);
  if (!fork) return null;
  const sideTaken = head.centre.x > fork.tip.x ? 1 : -1;
  const taken = readStroke(shape, { ...head, body: fork.body });
  return taken?.kind === 'slight' && taken.side === sideTaken ? taken : null;
}

function readArrow(shape, holes, head) {
  // A barb that grazes the shaft leaves a pinhole, which is no ring.
  const isGraze = (hole) => hole.area <= PINHOLE_AREA && distance(hole.centre, head.centre) <= head.span / 2;
  const openings = holes.filter((hole) => encloses(shape, hole) && !isGraze(hole));
  if (openings.length === 0) return readStroke(shape, head) ?? readFork(shape, head);
  return openings.length === 1 && isRingWithExit(shape, openings[0], head) ? ROUNDABOUT : null;
}

function readTouchingArrow({ shapes, holes }) {
  const parted = shapes.length === 1 && holes.length === 1 && partedAtTouch(shapes[0], holes[0]);
  const heads = parted ? headsOf(parted, []) : [];
  return heads.length === 1 && turnsBack(heads[0]) ? readStroke(shapes[0], heads[0]) : null;
}

/** The figure that full ink draws: a course with its shaft's `line`, or just a `kind`. Null when unsure. */
export function figureOf(outlines) {
  const { shapes, holes } = outlines;
  if (shapes.length > MAX_PIECES) return null;
  const [shape, ...pieces] = shapes;
  if (Math.max(shape.width, shape.height) < MIN_ARROW_PX) return null;
  if (holes.length > 0 && isFourWayRing(shapes, holes[0])) return ROUNDABOUT;

  const heads = headsOf(shape, holes);
  if (heads.length > 1 || pieces.some((piece) => headsOf(piece, holes).length > 0)) return null;
  if (heads.length === 0)
    return readTouchingArrow(outlines) ?? (isDestination(outlines) ? { kind: 'arrive' } : null);

  const figure = readArrow(shape, holes, heads[0]) ?? readTouchingArrow(outlines);
  // Loose pieces may be the rest of a ring, which would make a plain arrow something else.
  return pieces.length === 0 || figure?.kind === 'roundabout' ? figure : null;
}
