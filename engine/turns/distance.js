import { inAnyLanguage } from './languages/index.js';
import { leadingNumber } from './numbers.js';
import { NAMES_AFTER_NUMBER, NAMES_BEFORE_NUMBER } from './unitNames.js';

const NAMES_NOT_IN_CLDR = { m: 'M|Metern', km: 'Km|KM|Kilometern', yd: 'yds|jd', nmi: 'nmi' };
const LONGEST_NAME = 24;

// Apps and CLDR's releases differ in how they mark an abbreviation.
const bareName = (name) => name.replace(/(.)[.॰׳']/g, '$1');

const unitsByName = (...tables) =>
  new Map(
    tables
      .flatMap((table) => Object.entries(table))
      .flatMap(([unit, names]) => names.split(/[|\n]/).map((name) => [bareName(name), unit])),
  );

// Units keep their case, which tells "17 mile" from "17 Mile Rd".
const UNITS_AFTER = unitsByName(NAMES_AFTER_NUMBER, NAMES_NOT_IN_CLDR);
const UNITS_BEFORE = unitsByName(NAMES_BEFORE_NUMBER);
const LEADS = new Set(inAnyLanguage((language) => language.distanceLeads));

const WORD_END = /[ ,;:)·•–—-]|$/g;
/** What an app puts between a distance and the words after it. */
export const SEPARATOR = /^[·•–—-] ?/;

export const withoutLeadingMarks = (text) => text.replace(/^[ ,:·•–—-]+/, '');

/** `{unit, rest}` for the longest of these names that the text opens with, else null. */
function leadingUnit(text, units) {
  const ends = Array.from(text.slice(0, LONGEST_NAME).matchAll(WORD_END), ({ index }) => index);
  const unitTo = (end) => units.get(bareName(text.slice(0, end)));
  const end = ends.findLast(unitTo);
  return end === undefined ? null : { unit: unitTo(end), rest: text.slice(end).trim() };
}

function numberThenUnit(text) {
  const number = leadingNumber(text);
  const name = number && leadingUnit(number.rest.trimStart(), UNITS_AFTER);
  return name && { figure: { value: number.value, unit: name.unit }, rest: name.rest };
}

/** Swahili's "mita 300". It must stand alone, since "km 12" is also a place along a road. */
function unitThenNumber(text) {
  const name = leadingUnit(text, UNITS_BEFORE);
  const number = name && leadingNumber(name.rest);
  if (!number) return null;
  const rest = number.rest.trim();
  return rest === '' || SEPARATOR.test(rest)
    ? { figure: { value: number.value, unit: name.unit }, rest }
    : null;
}

/** `{figure, rest}` when the text opens with a distance, else null. A figure is `{value, unit}`, as posted. */
export const leadingDistance = (text) => numberThenUnit(text) ?? unitThenNumber(text);

/** The figure of a text that is a distance and no more, else null. */
export function pureDistance(text) {
  const opening = leadingDistance(text);
  return opening?.rest === '' ? opening.figure : null;
}

/** True when the text opens as a distance does, whether or not we know its unit. */
export const opensLikeDistance = (text) =>
  /^ ?[^\d\s%]{1,6}(?:$| [·•–—-])/.test(leadingNumber(text)?.rest ?? '');

function distancesIn(text) {
  return Array.from(text.matchAll(/ /g), ({ index }) => {
    const found = numberThenUnit(text.slice(index + 1));
    return found && { ...found, before: text.slice(0, index) };
  }).filter(Boolean);
}

/** Lifts "in 300 m" out of a sentence: `{figure, rest}`, with a null figure when there is none. */
export function liftDistance(sentence) {
  for (const { figure, before, rest } of distancesIn(sentence)) {
    const words = before.split(' ');
    const leadLength = [2, 1].find((count) => LEADS.has(words.slice(-count).join(' ').toLowerCase()));
    if (!leadLength) continue;
    const opening = words.slice(0, -leadLength).join(' ');
    return { figure, rest: withoutLeadingMarks(`${opening} ${rest}`).trim() };
  }
  return { figure: null, rest: sentence };
}

/** The text without the distance that ends it. */
export function dropTrailingDistance(text) {
  const endings = distancesIn(` ${text}`).filter(({ rest }) => rest === '');
  // In "Route 9 320 m" the 9 is the road's, so the shortest reading wins unless it is a group of noughts.
  const ending = endings.findLast(({ before }) => !/^ 0\d/.test(` ${text}`.slice(before.length)));
  return ending ? ending.before.trim() : text;
}
