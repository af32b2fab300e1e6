import { asPlace } from './nearby.js';
import { distanceM } from '../measures/geo.js';

/** Cameras and hazards as one list, each with `awayM`: nearest first, or as given with no centre. */
export function placesByDistance({ cameras, hazards }, centre, limit) {
  const measured = (kind) => (record) => ({ record, kind, awayM: centre ? distanceM(centre, record) : null });
  return [...hazards.map(measured('hazard')), ...cameras.map(measured('camera'))]
    .sort((a, b) => a.awayM - b.awayM)
    .slice(0, limit)
    .map(({ record, kind, awayM }) => ({ ...asPlace(record, kind), awayM }));
}
