import simplify from 'simplify-js';
import { offsetM } from '../../../engine/measures/geo.js';

const TOLERANCE_M = 2.5;

/** Leaves out the points that a receiver could not tell from the line. The ends stay. */
export function simplified(points) {
  const flat = points.map((point) => {
    const { east, north } = offsetM(points[0], point);
    return { x: east, y: north, ...point };
  });
  return simplify(flat, TOLERANCE_M, true);
}
