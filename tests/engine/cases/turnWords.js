// Model-labelled cases, one file a language. Entries are split by "|" or a line break and filed under their
// arrow, or under `setOff`. § stands for the street entered, @ for one at a junction, ~ for a signpost
// and # for a distance.
import de from './turnWordsDe.js';
import en from './turnWordsEn.js';
import es from './turnWordsEs.js';
import fr from './turnWordsFr.js';
import it from './turnWordsIt.js';
import pt from './turnWordsPt.js';

const entriesOf = (list) => list.split(/\s*[|\n]\s*/);

/** The arrow beside a distance, and the arrow with none. */
const ARROWS = { none: [null, null], setOff: [null, 'straight'] };

const phrasingsOf = (byManeuver) =>
  Object.entries(byManeuver).flatMap(([filed, list]) => {
    const [maneuver, maneuverAlone] = ARROWS[filed] ?? [filed, filed];
    return entriesOf(list).map((phrasing) => ({ phrasing, maneuver, maneuverAlone }));
  });

export const LANGUAGE_CASES = [en, de, es, fr, it, pt].map((cases) => ({
  language: cases.language,
  maps: phrasingsOf(cases.maps),
  osmand: phrasingsOf(cases.osmand),
  sentences: phrasingsOf(cases.sentences),
  streets: entriesOf(cases.streets),
  notices: entriesOf(cases.notices),
}));

/** A phrasing with each street in its slot: `{words, street}`. */
export function withStreets(phrasing, streets) {
  if (phrasing.includes('@')) return [{ words: phrasing.replace('@', streets[0]), street: streets[0] }];
  if (!/[§~]/.test(phrasing)) return [{ words: phrasing, street: '' }];
  return streets.map((street) => ({ words: phrasing.replace(/[§~]/, street), street }));
}
