import { distanceM } from '../../engine/measures/geo.js';
import { decodeRoad } from '../../engine/places/roadCode.js';
import { convert } from '../../tools/cameras/convert.js';
import { overpassSource } from '../../tools/cameras/osm/source.js';
import { north } from './rides.js';

// Small maps in Overpass JSON. A point is [northM, eastM] from START, and ways that share one are joined there.

export const idOf = ([northM, eastM]) => (northM + 50_000) * 100_000 + eastM + 50_000;

export const nodeAt = (point, tags) => ({ type: 'node', id: idOf(point), ...north(...point), tags });

export const speedCamera = (point, tags) => nodeAt(point, { highway: 'speed_camera', ...tags });

export const way = (points, tags) => [
  {
    type: 'way',
    id: idOf(points[0]) + 7 * idOf(points.at(-1)),
    nodes: points.map(idOf),
    tags: { highway: 'secondary', ...tags },
  },
  ...points.map((point) => nodeAt(point)),
];

/** `roles` gives each role's points. */
export const enforcement = (tags, roles) => [
  {
    type: 'relation',
    id: 1,
    tags: { type: 'enforcement', ...tags },
    members: Object.entries(roles).flatMap(([role, points]) =>
      points.map((point) => ({ type: 'node', role, ref: idOf(point) })),
    ),
  },
  ...Object.values(roles).flatMap((points) => points.map((point) => nodeAt(point))),
];

export const camerasOf = async (...elements) =>
  (await convert(overpassSource({ elements: elements.flat() }))).cameras;

/** Points every 100 m, northward or southward. */
export const line = (fromM, toM, eastM = 0) =>
  Array.from({ length: Math.abs(toM - fromM) / 100 + 1 }, (_, step) => [
    fromM + Math.sign(toM - fromM) * step * 100,
    eastM,
  ]);

export const across = (northM, fromM, toM) => line(fromM, toM).map(([eastM]) => [northM, eastM]);

/** How far from the camera its roads begin to the south, north, west and east. */
export function spans({ roads, ...camera }) {
  const points = roads.flatMap(decodeRoad);
  const furthest = (key, sign) =>
    Math.round(
      Math.max(
        0,
        ...points.map(
          (point) =>
            sign * Math.sign(point[key] - camera[key]) * distanceM(camera, { ...camera, [key]: point[key] }),
        ),
      ) / 10,
    ) * 10;
  return {
    south: furthest('lat', -1),
    north: furthest('lat', 1),
    west: furthest('lon', -1),
    east: furthest('lon', 1),
  };
}
