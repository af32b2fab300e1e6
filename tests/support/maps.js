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
