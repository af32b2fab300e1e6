import { dropTrailingDistance, leadingDistance } from '../distance.js';
import { inAnyLanguage } from '../languages/index.js';
import { isRoadType, looksLikeName } from '../names.js';
import { readInstruction } from '../readInstruction.js';
import { readWholeSentence } from '../readSentence.js';
import { tokensOf } from '../tokens.js';

const SIGNPOST = new RegExp(
  `(?:^| )(?:»|${inAnyLanguage((language) => language.beforeSignpost).join('|')}) `,
);
const EXIT_WORDS = new Set(inAnyLanguage((language) => language.words.exit));
const EXIT_COUNT = /(?:^| )([1-9]\d?)(?!\d)/;

/** A roundabout is worded at more length below the title, and its street follows the exit's number. */
function afterExitCount(line, count) {
  const tokens = tokensOf(line);
  const number = tokens.findIndex((token) => token.text.startsWith(count));
  const isWording = (token) =>
    token.isMark || EXIT_WORDS.has(token.text) || (token.isLowerCase && !isRoadType(token));
  const street = tokens.find((token, at) => at > number && !isWording(token));
  return number >= 0 && street ? line.slice(street.start) : '';
}

/** The first line is the phrase again, then the street, then the length of the leg after the turn. */
function roadIn(line, phrase) {
  const described = dropTrailingDistance(line);
  if (described.toLowerCase().startsWith(phrase.toLowerCase())) return described.slice(phrase.length).trim();
  // A turn with no description leaves a waypoint or the trip's totals in that line.
  if (line.includes('•')) return '';
  const count = EXIT_COUNT.exec(phrase)?.[1];
  const road = count ? afterExitCount(described, count) : described;
  return looksLikeName(road) ? road : '';
}

function splitSignpost(road) {
  const signpost = SIGNPOST.exec(road);
  if (!signpost) return { street: road, toward: false };
  if (signpost.index === 0) return { street: road.slice(signpost[0].length), toward: true };
  const street = road.slice(0, signpost.index);
  return { street: isRoadType({ key: street.toLowerCase() }) ? road : street, toward: false };
}

function read(fields) {
  const opening = leadingDistance(fields.title);
  if (!opening?.rest.startsWith('•')) return readWholeSentence(fields);
  const phrase = opening.rest.slice(1).trim();
  // With no phrase the rider is off route, and the distance is the way back to it.
  if (phrase === '') return null;

  const instruction = readInstruction(phrase);
  const namesStreet = Boolean(instruction?.street) && !/^\d\d?$/.test(instruction.street);
  // OsmAnd numbers exits only at roundabouts. It words a motorway's exit as "keep".
  const count = instruction?.isUnderstood && !namesStreet ? EXIT_COUNT.exec(phrase)?.[1] : null;
  const { street, toward } = namesStreet
    ? instruction
    : splitSignpost(roadIn(fields.bigText || fields.text, phrase));
  const maneuver = instruction?.maneuver ?? (count ? 'roundabout' : null);
  return { maneuver, figure: opening.figure, street, toward, exit: count ?? instruction?.exit ?? null };
}

export default {
  packages: ['net.osmand', 'net.osmand.plus', 'net.osmand.dev', 'net.osmand.huawei'],
  read,
  looksLikeGuidance: ({ title }) => /^\d[^•]{0,16}•/.test(title),
};
