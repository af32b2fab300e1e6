import { chooseManeuver } from './chooseManeuver.js';
import { inAnyLanguage } from './languages/index.js';
import { looksLikeName, mentionsTime, withoutFullStop } from './names.js';
import { readExit } from './readExit.js';
import { scanSentence } from './scanSentence.js';
import { tokensOf } from './tokens.js';
import { phraseAt, VOCABULARIES } from './vocabulary.js';

const COMMANDS = ['keep', 'go', 'take', 'use', 'merge'];
const TURN_ENDINGS = ['left', 'right', 'slight', 'sharp', 'uturn'];
const ENTERS_ITS_STREET = ['left', 'right', 'slight_left', 'slight_right', 'roundabout', 'arrive'];

const LATER_STEP = { isLater: true, isUnderstood: true };

const anyOf = (list) => inAnyLanguage((language) => language[list]).join('|');
const BENDING_ROAD = new RegExp(`^.+? (?=(?:${anyOf('bends')}) .+ (?:${anyOf('becomes')}) )`);

/** "Elm St turns left and becomes Oak Rd" is read from its verb. */
const withoutBendingRoad = (text) => text.replace(BENDING_ROAD, (road) => (looksLikeName(road) ? '' : road));

/** The road entered is preferred to a signpost, and that to the name of an exit or a junction. */
function chooseName({ names, roles }, maneuver) {
  const ledBy = (...leads) => names.find((name) => leads.includes(name.lead) && name.start < name.end);
  const entered = ledBy('onto', 'take', 'merge', 'branch');
  if (entered) return { ...entered, toward: false };
  // Spanish "hacia" and Portuguese "para" mean both "onto" and "toward".
  const isTurning =
    ENTERS_ITS_STREET.includes(maneuver) && (maneuver === 'roundabout' || !roles.includes('exit'));
  const signed = ledBy('to', 'toward');
  if (signed) return { ...signed, toward: signed.lead === 'toward' || !isTurning };
  const nearby = ledBy('at', 'exit', 'ferry');
  return nearby && { ...nearby, toward: !isTurning };
}

function textOf(sentence, tokens, { start, end }) {
  const last = tokens[end]?.text === '.' ? end : end - 1;
  return withoutFullStop(sentence.slice(tokens[start].start, tokens[last].end));
}

/** True for a sentence that guides without naming an arrow, such as "Take exit 14" or "toward Elm St". */
function isGuiding({ roles, names, tokens, vocabulary }) {
  if (roles.some((role) => COMMANDS.includes(role))) return true;
  if (roles.includes('turn')) return roles.includes('left') || roles.includes('right');
  if (roles.includes('exit'))
    return roles.includes('onto') || names.some((name) => ['to', 'toward'].includes(name.lead));
  const opensSignpost =
    roles[0] === 'toward' ||
    (roles[0] === 'to' && phraseAt(vocabulary.nameEnds, tokens, 0)) ||
    (tokens[0].isLowerCase && ['onto', 'to', 'at'].includes(roles[0]));
  return Boolean(opensSignpost) && names.length > 0;
}

/** "Head West" and "Second Exit Road" are names, though "Turn Left" and "Head North on Elm St" are not. */
function isWrittenAsName({ roles, names, tokens, hasOddCapitals }, maneuver) {
  if (roles[0] === 'turn' && TURN_ENDINGS.includes(roles[1])) return false;
  if (hasOddCapitals) return !(names.length > 0 && tokens[names[0].start - 1].isLowerCase);
  // German nouns have their capitals by right, so a row of them shows no odd one.
  const isAllCapitalised =
    roles.filter((role) => role !== 'setOff').length > 1 && !tokens.some((token) => token.isLowerCase);
  return maneuver !== null && isAllCapitalised && !roles.includes('toward');
}

/** "Head north" and "Head toward Elm St", but not "Go straight on". */
const isSetOff = (roles) =>
  (roles.includes('setOff') || roles.includes('compass')) && !roles.includes('straight');

function interpret(scan, sentence) {
  const { roles } = scan;
  const maneuver = chooseManeuver(roles);
  if (scan.isName || isWrittenAsName(scan, maneuver)) return null;
  if (!maneuver && !isGuiding(scan)) return null;
  const unknown = roles.filter((role) => role === 'unknown').length;
  return {
    scan,
    maneuver,
    exit: readExit(scan, maneuver, sentence),
    isUnderstood: maneuver !== null || unknown === 0,
    score: scan.known - 2 * unknown,
  };
}

/**
 * `{maneuver, street, toward, exit, isSetOff, isUnderstood}` for an instruction in a language that we have, else null.
 * `isUnderstood` is false when it has no arrow and holds words that we do not know. "Then turn left" is about the
 * turn after the next, and gives only `isLater`.
 */
export function readInstruction(text) {
  if (mentionsTime(text) || text.includes('?')) return null;
  const sentence = withoutBendingRoad(text);
  const tokens = tokensOf(sentence);
  const readings = VOCABULARIES.filter(({ phrases }) => phrases.has(tokens[0]?.key) || /^\d/.test(sentence))
    .map((vocabulary) => interpret(scanSentence(vocabulary, tokens), sentence))
    .filter(Boolean);
  if (readings.length === 0) return null;

  const topScore = Math.max(...readings.map(({ score }) => score));
  const [best, ...asGood] = readings.filter(({ score }) => score === topScore);
  if (best.scan.roles[0] === 'then') return LATER_STEP;
  const agreed = (field) => (asGood.every((other) => other[field] === best[field]) ? best[field] : null);
  const maneuver = agreed('maneuver');
  const name = chooseName(best.scan, maneuver);
  return {
    maneuver,
    street: name ? textOf(sentence, tokens, name) : '',
    toward: name?.toward ?? false,
    exit: agreed('exit'),
    isSetOff: maneuver === 'straight' && isSetOff(best.scan.roles),
    isUnderstood: best.isUnderstood,
  };
}
