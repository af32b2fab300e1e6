import { LANGUAGES } from './languages/index.js';
import { listOf } from './languages/phrases.js';

const wordsOf = (phrase) =>
  phrase
    .replace(/'(?=\S)/g, "' ")
    .replace(/\.$/, ' .')
    .split(' ');

/** Phrases by their first word. A role may name several meanings, joined by "+". */
function indexPhrases(listsByRole) {
  const index = new Map();
  for (const [role, list] of Object.entries(listsByRole)) {
    const roles = role.split('+');
    for (const phrase of listOf(list)) {
      const words = wordsOf(phrase);
      const first = words[0].toLowerCase();
      if (!index.has(first)) index.set(first, []);
      index.get(first).push({ roles, words });
    }
  }
  return index;
}

/** Each ordinal word with its number, as text. A language lists them in order, with spaces between forms of one. */
const numberOrdinals = (list) =>
  new Map(listOf(list).flatMap((forms, index) => forms.split(' ').map((form) => [form, String(index + 1)])));

export const VOCABULARIES = LANGUAGES.map((language) => {
  const { words, bends, becomes } = language;
  const ordinals = numberOrdinals(language.ordinals);
  return {
    phrases: indexPhrases({
      ...words,
      turn: `${words.turn}, ${bends}`,
      onto: `${words.onto}, ${becomes}`,
      ordinal: [...ordinals.keys()].join(', '),
    }),
    nameEnds: indexPhrases({ end: language.nameEnds }),
    ordinals,
  };
});

/**
 * The longest phrase, for choice as written, that starts at a token: `{roles, length, isAsWritten}`, or null.
 * `isAsWritten` is false when the capitals differ from the language file's, which is the mark of a name.
 */
export function phraseAt(index, tokens, at) {
  let best = null;
  for (const { roles, words } of index.get(tokens[at]?.key) ?? []) {
    if (!words.every((word, offset) => word.toLowerCase() === tokens[at + offset]?.key)) continue;
    const isAsWritten = words.every((word, offset) => at + offset === 0 || word === tokens[at + offset].text);
    const isBetter = !best || (isAsWritten === best.isAsWritten ? words.length > best.length : isAsWritten);
    if (isBetter) best = { roles, length: words.length, isAsWritten };
  }
  return best;
}
