import { inAnyLanguage } from './languages/index.js';
import { OTHER_LANGUAGES } from './languages/others.js';
import { listOf } from './languages/phrases.js';
import { tokensOf } from './tokens.js';

const lowerCaseSet = (pick) => new Set(inAnyLanguage(pick).map((word) => word.toLowerCase()));
const ROAD_TYPES = lowerCaseSet((language) => language.roadTypes);
const OTHER_ROAD_TYPES = new Set(listOf(OTHER_LANGUAGES.roadTypes));
const OTHER_TURN_WORDS = new Set(listOf(OTHER_LANGUAGES.turnWords));
const CASELESS_TURN_WORDS = listOf(OTHER_LANGUAGES.caselessTurnWords);
const REROUTING_STEMS = listOf(OTHER_LANGUAGES.reroutingStems);
const PREPOSITIONS = lowerCaseSet(({ words }) => `${words.to}, ${words.toward}, ${words.at}`);
const PARTICLES = lowerCaseSet((language) => language.particles);
const NOTICE_WORDS = lowerCaseSet((language) => language.notices);
const ABBREVIATION_ENDINGS = inAnyLanguage((language) => language.abbreviationEndings);

// No name holds these, and no other language uses them.
const ROAD_LEADS = ['onto', 'toward', 'towards'];

const CLOCK = /\d:\d\d|\b\d{1,2} ?h ?\d\d\b|\d ?(?:[AP]M\b|[ap]\.? ?m\b|Uhr\b)/;
const DURATION = /\d ?(?:mins?|Min|minut[eio]s?|Minuten|hrs?|Std)\b/;
// In any language, what trails off is under way and what asks is no instruction.
const NOTICE_SIGN = /[?؟？…]|\.\.\./;
const SENTENCE_SIGN = /!|\bU-[a-z]/;
const CASELESS_SCRIPT = /[\u0590-\u1cff\u3000-\ud7ff]/;

export const isRoadType = (token) => ROAD_TYPES.has(token?.key);

/** Drops a full stop that ends the sentence, and keeps that of "Hauptstr." */
export function withoutFullStop(name) {
  const bare = name.replace(/\.{1,3}$/, '');
  if (bare === name) return name;
  const isAbbreviated = ABBREVIATION_ENDINGS.some((ending) => bare.toLowerCase().endsWith(ending));
  return isAbbreviated ? `${bare}.` : bare;
}

export const mentionsDuration = (text) => DURATION.test(text);

/** Clock times and durations belong to trip totals, traffic and transit, never to a turn. */
export const mentionsTime = (text) => CLOCK.test(text) || mentionsDuration(text);

const wordsOf = (text) => tokensOf(text).filter((token) => !token.isMark);

/** False when the text shows some sign of being a sentence. */
export const mayBeName = (text) =>
  !mentionsTime(text) &&
  !NOTICE_SIGN.test(text) &&
  !SENTENCE_SIGN.test(text) &&
  !CASELESS_TURN_WORDS.some((word) => text.includes(word)) &&
  !wordsOf(text).some((word) => OTHER_TURN_WORDS.has(word.key));

const isPlainWord = ({ isLowerCase, key }) =>
  isLowerCase && key !== 's' && ![PARTICLES, ROAD_TYPES, OTHER_ROAD_TYPES].some((words) => words.has(key));

/**
 * True when the text is written as names are, so that showing it does not show an unread sentence. A script
 * with no capitals gives no such sign, and passes only with `inAnyScript`.
 */
export function looksLikeName(text, { inAnyScript = false } = {}) {
  if (!mayBeName(text)) return false;
  if (CASELESS_SCRIPT.test(text)) return inAnyScript;
  const words = wordsOf(text);
  if (!words.some((word) => word.text !== word.key || /^\d/.test(word.key))) return false;
  const plainWords = words.slice(1).filter(isPlainWord);
  if (plainWords.length === 0) return true;
  // "Rue du vieux moulin" and "Straße nach Ulm" are names, and the Dutch "Weg vervolgen" is not.
  const [first] = plainWords;
  const isLinked = PARTICLES.has(words[words.indexOf(first) - 1].key) || PREPOSITIONS.has(first.key);
  return isRoadType(words[0]) && plainWords.length <= 2 && isLinked;
}

/**
 * `{street, toward}` for words that we cannot read but that end in a road: "Elm Cir onto NH 218", or "Cross the
 * bridge toward Oak Ave". In "Elm St toward Oak Ave" the street is the first. Null for any others.
 */
export function roadAtEnd(step) {
  const lead = wordsOf(step).find(({ text }) => ROAD_LEADS.includes(text));
  const after = lead && step.slice(lead.end).trim();
  if (!after || !looksLikeName(after)) return null;
  const before = step.slice(0, lead.start).trim();
  if (isNotice(before)) return null;
  const toward = lead.text !== 'onto';
  return toward && before.includes(' ') && looksLikeName(before)
    ? { street: before, toward: false }
    : { street: after, toward };
}

/** True for "Rerouting…", "Heavy traffic ahead" and the like, but not for "Traffic Street". */
export function isNotice(text) {
  if (REROUTING_STEMS.some((stem) => text.toLowerCase().includes(stem))) return true;
  const words = wordsOf(text);
  const isNoticeWord = (word) => NOTICE_WORDS.has(word.key.split('-', 1)[0]) || NOTICE_WORDS.has(word.key);
  if (looksLikeName(text))
    return words.every(isNoticeWord) || words.some((word) => word.isLowerCase && isNoticeWord(word));
  return words.some(isNoticeWord) || mentionsTime(text) || NOTICE_SIGN.test(text);
}
