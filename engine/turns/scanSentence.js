import { nameEnd } from './nameEnd.js';
import { isRoadType } from './names.js';
import { phraseAt } from './vocabulary.js';

const TURNING = ['turn', 'uturn', 'slight', 'sharp'];
const VERBS = [...TURNING, 'keep', 'go', 'take', 'use', 'merge', 'straight', 'arrive'];
const SIDES = ['left', 'right'];
const BEFORE_A_ROAD = ['onto', 'to', 'toward', 'take', 'merge'];
const BEFORE_A_PLACE = ['landmark', 'at', 'exit'];
const BEFORE_A_NAME = [...BEFORE_A_ROAD, ...BEFORE_A_PLACE, 'branch', 'ferry', 'roundabout'];
const COUNTED = ['exit', 'lane', 'place', ...SIDES];
// Twice the longest real instruction. It keeps the work on any text small.
const MOST_ROLES = 32;
const ORDINAL = /^\d{1,2}(?:\.?[ªº°]|\.|st|nd|rd|th|[aeoᵉ]|er|[rdt]a|[eè]?re|[eè]me)$/;

const has = (scan, roles) => scan.roles.some((role) => roles.includes(role));
const hasTurnsSide = (scan) => has(scan, SIDES) && !has(scan, ['lane']);
const hasRoad = (scan) => scan.names.some((name) => BEFORE_A_ROAD.includes(name.lead));
const roleAt = ({ vocabulary, tokens }, at) => phraseAt(vocabulary.phrases, tokens, at)?.roles[0];
const isCapitalised = (token) => token !== undefined && !token.isLowerCase && !token.isMark;

function holdsRole(scan, from, to, roles) {
  for (let at = from; at < to; at++) if (roles.includes(roleAt(scan, at))) return true;
  return false;
}

/** A number counts exits or lanes only beside such a word. Anywhere else it is part of a name. */
function numberAt(scan) {
  const { vocabulary, tokens, at, lead } = scan;
  const { key } = tokens[at];
  if (!/^\d/.test(key)) return null;
  const next = phraseAt(vocabulary.phrases, tokens, at + 1);
  const isCounting = /^\d{1,2}(?!\d)/.test(key) && next?.isAsWritten && COUNTED.includes(next.roles[0]);
  const isExitNumber = lead === 'exit' && scan.roles.at(-2) !== 'ordinal';
  if (lead && !isCounting && !isExitNumber) return null;
  return { roles: [ORDINAL.test(key) ? 'ordinal' : 'number'], length: 1, isAsWritten: true };
}

/** The phrase at the cursor, unless its capitals or its place show it to be the start of a name. */
function wordAt(scan) {
  const { vocabulary, tokens, at, lead } = scan;
  const phrase = phraseAt(vocabulary.phrases, tokens, at);
  if (!phrase) return numberAt(scan);
  const [role] = phrase.roles;
  const after = at + phrase.length;
  if (role === 'compass' && roleAt(scan, after) === 'onto') return phrase;
  // Title Case and CAPITALS run from the sentence's start.
  if (!phrase.isAsWritten) return lead || tokens[at - 1]?.isLowerCase ? null : phrase;
  if (!lead || tokens[at].isLowerCase) return phrase;
  // German nouns have capitals anyway. They take an article, and no other capital follows them.
  if (['onto', 'to', 'toward'].includes(scan.roles.at(-1))) return null;
  const runsOn = isCapitalised(tokens[after]) && !/^\d/.test(tokens[after].key) && !roleAt(scan, after);
  return runsOn && !['exit', 'toward', 'go'].includes(role) ? null : phrase;
}

function opensSecondManeuver(scan, role) {
  if (role === 'then') return scan.roles.length > 0;
  if (!has(scan, VERBS)) return false;
  if (role === 'and') return hasRoad(scan);
  if (role === 'arrive') return has(scan, SIDES);
  return scan.isSideSettled && TURNING.includes(role) && has(scan, SIDES);
}

/** The role of the word that the next name would follow, or null when no name is due. */
function leadAfter(lead, role) {
  if (role === 'article' || (role === 'at' && BEFORE_A_ROAD.includes(lead))) return lead;
  if (lead === 'exit' && (role === 'number' || role === 'filler')) return lead;
  return BEFORE_A_NAME.includes(role) ? role : null;
}

function takeWord(scan, { roles, length, isAsWritten }) {
  const [role] = roles;
  scan.hasOddCapitals ||= !isAsWritten;
  scan.isDone = opensSecondManeuver(scan, role);
  if (scan.isDone) return;
  const isOnlyAhead = role === 'roundabout' && (scan.lead === 'toward' || scan.lead === 'to');
  const isOthersSide = scan.isSideSettled && SIDES.includes(role);
  scan.tokenOfRole[scan.roles.length] = scan.at;
  scan.roles.push(...(isOnlyAhead || isOthersSide ? ['place'] : roles));
  scan.isSideSettled ||= role === 'and' && hasTurnsSide(scan) && has(scan, VERBS);
  scan.known += length;
  scan.at += length;
  scan.lead = leadAfter(scan.lead, role);
  if (role === 'landmark' && scan.at < scan.tokens.length) takeName(scan, 'landmark');
}

/** In "At the bakery on the left, turn right", all before the comma says where and not what. */
function sceneEnd(scan, lead) {
  if (has(scan, [...VERBS, ...SIDES]) || lead === 'toward') return null;
  const comma = scan.tokens.findIndex((token, at) => at > scan.at && token.text === ',');
  const isScene = comma > 0 && scan.tokens[comma + 1]?.isLowerCase && !holdsRole(scan, scan.at, comma, VERBS);
  return isScene ? comma : null;
}

/** "At Elm Roundabout" and "En Glorieta de Toledo" are roundabouts. "At Roundabout Cafe" may be anything. */
function noteNamedRoundabout(scan, start, end) {
  if (!holdsRole(scan, start, end, ['roundabout'])) return;
  const isSure = roleAt(scan, end - 1) === 'roundabout' || roleAt(scan, start + 1) === 'article';
  const hasComma = scan.tokens[end]?.text === ',';
  scan.roles.push(isSure && hasComma ? 'roundabout' : 'unknown');
}

function takeName(scan, givenLead) {
  const start = scan.at;
  const isActing = has(scan, VERBS);
  const lead = givenLead === 'at' && has(scan, ['compass', 'arrive']) ? 'onto' : givenLead;
  const isLandmark = BEFORE_A_PLACE.includes(lead);
  const scene = sceneEnd(scan, lead);
  const end = scene ?? nameEnd(scan.vocabulary, scan.tokens, start, { isLandmark });

  if (!isActing && lead !== 'landmark' && (scene || isLandmark)) noteNamedRoundabout(scan, start, end);
  scan.names.push({ lead: scene ? 'landmark' : lead, start, end });
  scan.isSideSettled ||=
    hasTurnsSide(scan) ||
    has(scan, ['go', 'straight']) ||
    (isActing && isLandmark && lead !== 'exit' && !has(scan, ['use']));
  scan.roles.push('name');
  scan.lead = null;
  scan.at = end;
}

function closingBracket(tokens, open) {
  let depth = 0;
  for (let at = open; at < tokens.length; at++) {
    if (tokens[at].text === '(') depth++;
    if (tokens[at].text === ')' && --depth === 0) return at;
  }
  return tokens.length;
}

/** Brackets hold a landmark's side, a signpost or the street after a roundabout's exit. */
function takeBrackets(scan) {
  const { vocabulary, tokens } = scan;
  const start = scan.at + 1;
  const end = closingBracket(tokens, scan.at);
  const opening = phraseAt(vocabulary.phrases, tokens, start);
  const previous = scan.names.at(-1);
  if (opening?.roles[0] === 'toward') {
    scan.names.push({ lead: 'toward', start: start + opening.length, end });
  } else if (scan.lead === 'exit' && isCapitalised(tokens[start])) {
    scan.names.push({ lead: 'onto', start, end });
  } else if (previous?.end === scan.at && holdsRole(scan, start, end, SIDES)) {
    previous.lead = previous.lead === 'onto' ? 'at' : 'landmark';
  }
  scan.lead = null;
  scan.at = end + 1;
}

function takeMark(scan) {
  const mark = scan.tokens[scan.at].text;
  scan.isDone = has(scan, VERBS) && (hasRoad(scan) || '.;!·•'.includes(mark));
  scan.isSideSettled ||= hasTurnsSide(scan) && has(scan, VERBS);
  if (mark === ',') scan.lead = null;
  scan.at++;
}

function takeUnknown(scan) {
  const { tokens, at, lead } = scan;
  // "onto ulica Długa" or "onto ul. Długa": a road type of a language that we lack.
  const next = tokens[tokens[at + 1]?.text === '.' ? at + 2 : at + 1];
  const isForeign =
    ['onto', 'toward'].includes(lead) && has(scan, [...SIDES, 'compass']) && isCapitalised(next);
  const opensName = isCapitalised(tokens[at]) || isRoadType(tokens[at]) || isForeign;
  if (lead === 'roundabout') return takeName(scan, 'landmark');
  if (opensName && lead) return takeName(scan, lead);
  if (opensName && has(scan, SIDES) && has(scan, ['turn', 'keep']) && !scan.hasOddCapitals)
    return takeName(scan, 'at');
  scan.isName = isCapitalised(tokens[at]) && !has(scan, ['name', 'unknown']);
  scan.roles.push('unknown');
  scan.lead = null;
  scan.at++;
}

function takeToken(scan) {
  const token = scan.tokens[scan.at];
  if (token.text === '(') return takeBrackets(scan);
  if (token.isMark) return takeMark(scan);
  const word = wordAt(scan);
  return word ? takeWord(scan, word) : takeUnknown(scan);
}

/**
 * Reads a sentence from its start with one language's words, up to any second maneuver. Names are stepped
 * over whole, so no word inside one can steer.
 *
 * Gives `roles`, the meanings in order; `tokenOfRole`, where the word of each starts; `names`, token ranges with
 * the role of the word that led to each; `known`, how many words the language explained; and `isName` and
 * `hasOddCapitals`, two signs that the text is a street's name and no sentence.
 */
export function scanSentence(vocabulary, tokens) {
  const scan = {
    vocabulary,
    tokens,
    at: 0,
    lead: null,
    // From then on a side is a landmark's or a later maneuver's.
    isSideSettled: false,
    isDone: false,
    roles: [],
    tokenOfRole: [],
    names: [],
    known: 0,
    isName: false,
    hasOddCapitals: false,
  };
  while (scan.at < tokens.length && !scan.isDone && !scan.isName) {
    takeToken(scan);
    scan.isName ||= scan.roles.length > MOST_ROLES;
  }
  return scan;
}
