import { TILE_DP } from '../../constants/map.js';

// Web Mercator seen in perspective, as MapLibre draws it. A point goes from the globe to the `flat` world map, to
// the `ground` around the viewpoint (dp to the right and ahead), to the screen (dp from the viewpoint, y downwards).

const RAD_PER_DEG = Math.PI / 180;
const EYE_IN_MAP_HEIGHTS = 1.5;
// Ground nearer to the eye than this share of the viewpoint's depth is far below the screen.
const NEAREST_DEPTH = 0.4;

function wrapped(lon) {
  'worklet';
  return lon - 360 * Math.round(lon / 360);
}

export function flat({ lat, lon }) {
  'worklet';
  return { east: lon, north: Math.asinh(Math.tan(lat * RAD_PER_DEG)) / RAD_PER_DEG };
}

/** What every point of one frame shares. */
export function lensFor(viewpoint, mapHeight) {
  'worklet';
  const [bearing, pitch] = [viewpoint.bearingDeg * RAD_PER_DEG, viewpoint.pitchDeg * RAD_PER_DEG];
  return {
    centre: flat(viewpoint),
    dpPerDeg: (TILE_DP * 2 ** viewpoint.zoom) / 360,
    sin: Math.sin(bearing),
    cos: Math.cos(bearing),
    squash: Math.cos(pitch),
    depthPerDp: Math.sin(pitch) / (EYE_IN_MAP_HEIGHTS * mapHeight),
  };
}

function onGround({ centre, dpPerDeg, sin, cos, depthPerDp }, point) {
  'worklet';
  const east = wrapped(point.east - centre.east) * dpPerDeg;
  const north = (point.north - centre.north) * dpPerDeg;
  const ahead = east * sin + north * cos;
  return { right: east * cos - north * sin, ahead, depth: 1 + ahead * depthPerDp };
}

function onScreen(lens, { right, ahead, depth }) {
  'worklet';
  const shrink = 1 / Math.max(NEAREST_DEPTH, depth);
  return { x: right * shrink, y: -ahead * lens.squash * shrink };
}

export function offsetOnScreen(lens, position) {
  'worklet';
  return onScreen(lens, onGround(lens, flat(position)));
}

/** `end`, or where the line to it from `other` comes too near to the eye. */
function clipped(end, other) {
  'worklet';
  if (end.depth >= NEAREST_DEPTH) return end;
  const share = (NEAREST_DEPTH - end.depth) / (other.depth - end.depth);
  return {
    right: end.right + share * (other.right - end.right),
    ahead: end.ahead + share * (other.ahead - end.ahead),
    depth: NEAREST_DEPTH,
  };
}

function pathPoint(lens, ground) {
  'worklet';
  const { x, y } = onScreen(lens, ground);
  return `${Math.round(x * 10) / 10} ${Math.round(y * 10) / 10}`;
}

/** An SVG path of lines, each a list of flat points. */
export function pathOnScreen(lens, lines) {
  'worklet';
  let path = 'M0 0';
  for (const line of lines) {
    let from = onGround(lens, line[0]);
    for (let index = 1; index < line.length; index += 1) {
      const to = onGround(lens, line[index]);
      if (Math.max(from.depth, to.depth) > NEAREST_DEPTH) {
        if (index === 1 || from.depth <= NEAREST_DEPTH) path += `M${pathPoint(lens, clipped(from, to))}`;
        path += `L${pathPoint(lens, clipped(to, from))}`;
      }
      from = to;
    }
  }
  return path;
}

/** How much ground, in dp at the viewpoint's scale, lies between it and a line `upDp` higher on the screen. */
export function groundAheadDp(upDp, pitchDeg, mapHeight) {
  const { squash, depthPerDp } = lensFor({ lat: 0, lon: 0, zoom: 0, bearingDeg: 0, pitchDeg }, mapHeight);
  return upDp / (squash - upDp * depthPerDp);
}

/** For a flat, north-up viewpoint, which is the only kind that is dragged or tapped. */
export function positionAtOffset({ centre, dpPerDeg }, x, y) {
  return {
    lat: Math.atan(Math.sinh((centre.north - y / dpPerDeg) * RAD_PER_DEG)) / RAD_PER_DEG,
    lon: wrapped(centre.east + x / dpPerDeg),
  };
}
