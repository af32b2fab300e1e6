import { CAMERA_ROADS_CHARS, CAMERA_SECTIONS_CHARS, CAMERA_TO_ROAD_M } from '../../constants/records.js';
import { distanceM } from '../measures/geo.js';
import { decodeRoad } from './roadCode.js';

// Decoding every road would take longer than the rest of an import, so most are checked only for their spelling:
// a whole first point, then whole steps of under about five degrees.
const ROAD_CODE = /^(?:[_-~]{0,5}[?-^]){2}(?:[_-~]{0,3}[?-^][_-~]{0,3}[?-^])+$/;
const FIRST_POINT_CHARS = 12;

function isWellSpelt(codes, maxChars) {
  if (!Array.isArray(codes) || codes.length === 0) return false;
  let room = maxChars;
  return codes.every(
    (code) => typeof code === 'string' && (room -= code.length) >= 0 && ROAD_CODE.test(code),
  );
}

const isBeside = (camera, point) => distanceM(camera, point) <= CAMERA_TO_ROAD_M;

/** The camera's `roads`, or null when they are damaged, too long or lead elsewhere. */
export function soundRoads(camera) {
  const { roads } = camera;
  return isWellSpelt(roads, CAMERA_ROADS_CHARS) && isBeside(camera, decodeRoad(roads[0]).at(-1))
    ? roads
    : null;
}

/** The camera's `sections`, or null when they are damaged, too long or start elsewhere. */
export function soundSections(camera) {
  const { sections } = camera;
  const startsHere = (code) => isBeside(camera, decodeRoad(code.slice(0, FIRST_POINT_CHARS))[0]);
  return isWellSpelt(sections, CAMERA_SECTIONS_CHARS) && sections.every(startsHere) ? sections : null;
}
