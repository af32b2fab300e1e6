import { inAnyLanguage } from './languages/index.js';
import { OTHER_LANGUAGES } from './languages/others.js';
import { listOf } from './languages/phrases.js';
import { tokensOf } from './tokens.js';

const lowerCaseSet = (pick) => new Set(inAnyLanguage(pick).map((word) => word.toLowerCase()));
const ROAD_TYPES = lowerCaseSet((language) => language.roadTypes);
const OTHER_ROAD_TYPES = new Set(listOf(OTHER_LANGUAGES.roadTypes));
const OTHER_TURN_WORDS = new Set(listOf(OTHER_LANGUAGES.turnWords));
const CASELESS_TURN_WORDS = listOf(OTHER_LANGUAGES.caselessTurnWords);
const ONTO_WORDS = lowerCaseSet((language) => language.words.onto);
const TOWARD_WORDS = lowerCaseSet((language) => language.words.toward);
const TO_WORDS = lowerCaseSet((language) => `${language.words.to}, ${language.words.at}`);
const PARTICLES = lowerCaseSet((language) => language.particles);
const NOTICE_WORDS = lowerCaseSet((language) => language.notices);
const ABBREVIATION_ENDINGS = inAnyLanguage((language) => language.abbreviationEndings);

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
  const isLinked =
    PARTICLES.has(words[words.indexOf(first) - 1].key) ||
    TO_WORDS.has(first.key) ||
    TOWARD_WORDS.has(first.key);
  return isRoadType(words[0]) && plainWords.length <= 2 && isLinked;
}

/** The road in a step of two names: NH 218 in "Elm Cir onto NH 218", Elm St in "Elm St toward Oak Ave". Else ''. */
export function namedRoad(step) {
  for (const { text, start, end } of wordsOf(step)) {
    if (!ONTO_WORDS.has(text) && !TOWARD_WORDS.has(text)) continue;
    const [before, after] = [step.slice(0, start).trim(), step.slice(end).trim()];
    if (looksLikeName(before) && looksLikeName(after)) return ONTO_WORDS.has(text) ? after : before;
  }
  return '';
}

/** True for "Rerouting…", "Heavy traffic ahead" and the like, but not for "Traffic Street". */
export function isNotice(text) {
  const words = wordsOf(text);
  const isNoticeWord = (word) => NOTICE_WORDS.has(word.key.split('-', 1)[0]) || NOTICE_WORDS.has(word.key);
  if (looksLikeName(text) || namedRoad(text))
    return words.every(isNoticeWord) || words.some((word) => word.isLowerCase && isNoticeWord(word));
  return words.some(isNoticeWord) || mentionsTime(text) || NOTICE_SIGN.test(text);
}
