import { turnDeg } from '../measures/geo.js';
import { encloses } from './outlines.js';
import { distance, headingDeg, median, within } from './plane.js';

const SECTORS = 24;
const SECTOR_DEG = 360 / SECTORS;
const BOTTOM = SECTORS / 2;
const MIN_HOLE_AREA = 7;
const MAX_UNROUND_PX = 0.55;
const MAX_UNROUND_OVER_RADIUS = 0.12;
const RIM_TOLERANCE_PX = 1;
const MIN_RIM_SECTORS = 8;
const MIN_ROAD_PX = 1.5;
const MAX_HEAD_SKEW_DEG = 35;
const MAX_EXIT_DEG = 160;
const MAX_ROAD_MISMATCH_PX = 1.5;
const EMPTY_HOLE_OVER_WIDTH = [0.38, 0.52];
const MAX_EMPTY_RING_ROAD_OVER_WIDTH = 0.15;
const DIGITS_HEIGHT_OVER_HOLE = [0.45, 0.9];

function isRound({ points, centre, area }) {
  if (area < MIN_HOLE_AREA) return false;
  const radii = points.map((point) => distance(point, centre));
  const radius = median(radii);
  const tolerance = MAX_UNROUND_PX + radius * MAX_UNROUND_OVER_RADIUS;
  return radii.every((each) => Math.abs(each - radius) <= tolerance);
}

/** How far the shape reaches past the ring's rim, by sector clockwise from the top. Null if there is no rim. */
function roadsAround(shape, hole) {
  const reaches = new Array(SECTORS).fill(0);
  for (const point of shape.points) {
    const sector = (Math.round(headingDeg(hole.centre, point) / SECTOR_DEG) + SECTORS) % SECTORS;
    reaches[sector] = Math.max(reaches[sector], distance(point, hole.centre));
  }
  const rim = [...reaches].sort((a, b) => a - b)[MIN_RIM_SECTORS / 2];
  const roads = reaches.map((reach) => reach - rim);
  return roads.filter((road) => Math.abs(road) <= RIM_TOLERANCE_PX).length >= MIN_RIM_SECTORS ? roads : null;
}

/** A round ring with a stem below it, and a head that leaves it. */
export function isRingWithExit(shape, hole, head) {
  const skew = turnDeg(headingDeg(hole.centre, head.centre), head.headingDeg);
  if (Math.abs(skew) > MAX_HEAD_SKEW_DEG || Math.abs(head.headingDeg) > MAX_EXIT_DEG || !isRound(hole))
    return false;
  const roads = roadsAround(shape, hole);
  return roads !== null && Math.max(...roads.slice(BOTTOM - 1, BOTTOM + 2)) >= MIN_ROAD_PX;
}

/** A ring with four equal roads, empty or with the exit's number inside. A dot there would be a GPS crosshair. */
export function isFourWayRing([shape, ...inside], hole) {
  const isDigit = (digit) =>
    encloses(hole, digit) &&
    within(digit.height / hole.height, DIGITS_HEIGHT_OVER_HOLE) &&
    digit.height > digit.width;
  if (!inside.every(isDigit) || !isRound(hole)) return false;
  const roads = roadsAround(shape, hole);
  if (!roads) return false;
  const quarters = [0, 1, 2, 3].map((quarter) => (quarter * SECTORS) / 4);
  const arms = quarters.map((sector) => roads[sector]);
  // A crosshair may be empty too, but its ring is thinner or its arms are longer.
  const isStout =
    within(hole.width / shape.width, EMPTY_HOLE_OVER_WIDTH) &&
    Math.max(...arms) <= shape.width * MAX_EMPTY_RING_ROAD_OVER_WIDTH;
  return (
    (inside.length > 0 || isStout) &&
    Math.min(...arms) >= MIN_ROAD_PX &&
    Math.max(...arms) - Math.min(...arms) <= MAX_ROAD_MISMATCH_PX &&
    quarters.every((sector) => roads[sector + SECTORS / 8] <= RIM_TOLERANCE_PX)
  );
}
