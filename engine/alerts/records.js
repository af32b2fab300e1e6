import { distanceM } from '../measures/geo.js';
import { asPlace } from '../places/nearby.js';

// An update may nudge a camera or give it another id, and it is still the one that the rider was warned of.
const SAME_PLACE_M = 25;

const isSamePlace = (record, place) =>
  record.headingDeg === place.headingDeg && distanceM(record, place) <= SAME_PLACE_M;

/** Gives each watch of this `kind` its place's present record, and drops those that have none. */
export function watchesOfRecords(watches, kind, records) {
  const ofKind = watches.filter(({ place }) => place.kind === kind);
  if (ofKind.length === 0) return watches;
  const recordOf = new Map();
  const taken = new Set();
  // Those that keep their id choose first, so that twins do not trade places.
  for (const needsSameId of [true, false]) {
    for (const watch of ofKind.filter((each) => !recordOf.has(each))) {
      const { place } = watch;
      const record = records.find(
        (each) => (!needsSameId || each.id === place.id) && !taken.has(each) && isSamePlace(each, place),
      );
      if (!record) continue;
      taken.add(record);
      recordOf.set(watch, record);
    }
  }
  return watches.flatMap((watch) => {
    if (watch.place.kind !== kind) return watch;
    const record = recordOf.get(watch);
    if (!record) return [];
    const hasSameSections = String(record.sections) === String(watch.place.sections);
    const hasLostSection = watch.section !== null && !hasSameSections;
    return { ...watch, place: asPlace(record, kind), ...(hasLostSection && { section: null, live: false }) };
  });
}
