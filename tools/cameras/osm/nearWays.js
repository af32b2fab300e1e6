import { cellOf, cellsAround } from '../../../engine/places/cells.js';
import { isPlaced } from './enforcement.js';
import { wayOf } from './ways.js';

const FIRST_CAPACITY = 1 << 16;

/** Millions of ids at eight bytes each. A Set would take six times that, and holds only 2^24. */
function createIdList() {
  let ids = new Float64Array(FIRST_CAPACITY);
  let count = 0;
  return {
    add(id) {
      if (count === ids.length) {
        const larger = new Float64Array(2 * count);
        larger.set(ids);
        ids = larger;
      }
      ids[count++] = id;
    },
    sorted: () => ids.subarray(0, count).sort(),
  };
}

/** Where an id first stands in a sorted list, or -1. */
export function indexIn(sortedIds, id) {
  let [low, high] = [0, sortedIds.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (sortedIds[middle] < id) low = middle + 1;
    else high = middle;
  }
  return sortedIds[low] === id ? low : -1;
}

async function nodeIdsAround(source, centres, radiusM) {
  const cells = new Set(centres.flatMap((centre) => cellsAround(centre, radiusM)));
  const near = createIdList();
  await source.scan(['node'], (node) => cells.has(cellOf(node)) && near.add(node.id), false);
  return near.sorted();
}

/**
 * The roads that come within about `radiusM` of any of `centres`, and those in `wayIds`. Only they are ever held,
 * which takes a scan for the nodes there, one for their ways, and one for where those ways go.
 * Gives `ways`, each with its `refs`, and the sorted `ids` of their nodes with `lats` and `lons`.
 */
export async function waysAround(source, centres, radiusM, wayIds) {
  const nearIds = await nodeIdsAround(source, centres, radiusM);
  const ways = new Map();
  const used = createIdList();
  await source.scan(['way'], (element) => {
    const { id, refs } = element;
    const way = wayOf(element);
    if (!way || !(wayIds.has(id) || refs.some((ref) => indexIn(nearIds, ref) >= 0))) return;
    way.refs = refs;
    ways.set(id, way);
    refs.forEach(used.add);
  });

  const ids = used.sorted().filter((id, index, all) => id !== all[index - 1]);
  const [lats, lons] = [new Float64Array(ids.length).fill(NaN), new Float64Array(ids.length)];
  const place = (node) => {
    const index = indexIn(ids, node.id);
    if (index >= 0 && isPlaced(node)) [lats[index], lons[index]] = [node.lat, node.lon];
  };
  if (ids.length > 0) await source.scan(['node'], place, false);
  return { ways: [...ways.values()], ids, lats, lons };
}
