import { leadingDistance, liftDistance, opensLikeDistance, SEPARATOR } from '../distance.js';
import { isNotice, mentionsDuration, mentionsTime } from '../names.js';
import { readSentence, readWholeSentence } from '../readSentence.js';
import { readStep } from './googleMapsStep.js';

const readTitleStep = (step, { picture }) => readStep(step, picture, { isRoadField: false });
const readText = ({ text, picture }) => readStep(text, picture, { isRoadField: true });

function readAfterDistance({ figure, rest }, fields) {
  if (rest !== '' && !SEPARATOR.test(rest)) return readSentence(fields.title);
  const inTitle = rest.replace(SEPARATOR, '');
  // The oldest layout puts the destination and its arrival time in the text.
  if (inTitle === '' && mentionsTime(fields.text)) return { figure };
  const step = inTitle === '' ? readText(fields) : readTitleStep(inTitle, fields);
  return step && { ...step, figure };
}

function distanceAlone(text) {
  const { figure, rest } = leadingDistance(text) ?? liftDistance(text);
  return rest === '' ? figure : null;
}

/** A title with no street may go on in the text: "Arriving", then "at Elm St". */
function streetInText(fields, maneuver) {
  const { street = '', toward = false } = readText(fields) ?? {};
  return { street, toward: toward && maneuver !== 'arrive' };
}

/** "Go to Central Station" over "5 stops · 10 min" or "Departs 14:05" is a transit leg or a commute. */
function isJourneyLeg({ maneuver, figure }, text) {
  if (figure) return false;
  // The oldest layout has a clock there too, after the destination and a dash.
  return (
    mentionsDuration(text) ||
    ((maneuver ?? 'straight') === 'straight' && mentionsTime(text) && !text.includes(' - '))
  );
}

/** A live update loses its distance at the turn, and at setting off. */
function readWithoutDistance(fields) {
  const { title, text } = fields;
  // An arrow with no distance means "now", so it must not stand for a distance in a unit that we do not know.
  if (opensLikeDistance(title) && fields.picture?.maneuver !== 'arrive') return null;
  const inText = !readSentence(title) && !isNotice(title) && readWholeSentence(fields);
  if (inText) return inText;
  const step = readTitleStep(title, fields);
  if (!step || isJourneyLeg(step, text)) return null;
  const figure = distanceAlone(text);
  const continues = step.isUnderstood && step.street === '' && !figure && !readSentence(text)?.maneuver;
  return { ...step, ...(continues && streetInText(fields, step.maneuver)), figure: step.figure ?? figure };
}

function readWords(fields) {
  // The classic layout empties its title at the turn.
  if (fields.title === '') return readText(fields);
  const leading = leadingDistance(fields.title);
  const opening = leading ?? liftDistance(fields.title);
  return opening.figure && (leading || opening.rest === '')
    ? readAfterDistance(opening, fields)
    : readWithoutDistance(fields);
}

function isSetOff(words, picture) {
  if (words.isSetOff) return true;
  if (picture) return picture.isSetOff && (words.maneuver ?? 'straight') === 'straight';
  // With its icon unread, the classic card is still "0 m" over "toward Elm St".
  return !words.maneuver && words.toward === true && words.figure?.value === 0;
}

function read(fields) {
  // Maps also posts arrivals that friends share, reviews to write and the like, which can be swiped away.
  if (fields.isOngoing === false && fields.category !== 'navigation') return null;
  const words = readWords(fields);
  return words && { ...words, isSetOff: isSetOff(words, fields.picture) };
}

export default {
  packages: ['com.google.android.apps.maps', 'com.google.android.apps.navlite'],
  read,
  // Only guidance has the trip's arrival time under it.
  looksLikeGuidance: ({ subText }) => /\d[:.h]\d\d/.test(subText),
};
