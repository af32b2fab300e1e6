import { splitGraphemes } from 'unicode-segmenter/grapheme';

// Joiners and variation selectors stay: emoji and some scripts are built with them.
const INVISIBLE = /[\u00ad\u061c\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g;
const HALF_CHARACTER = /[\ud800-\udfff]/gu;
const SPACES = /[\s\u0000-\u001f\u007f-\u009f]+/g;

// No field needs more, and it bounds the work done on a pasted essay.
const READ_LIMIT = 600;

/** A notification's field as one line with plain spaces and no direction marks; '' when it is absent. */
export function cleanText(field) {
  if (typeof field !== 'string') return '';
  return field
    .slice(0, READ_LIMIT)
    .replace(INVISIBLE, '')
    .replace(HALF_CHARACTER, '')
    .replace(SPACES, ' ')
    .trim()
    .normalize('NFC');
}

/** The first line of a field that has any text, cleaned. */
export function firstLine(field) {
  return typeof field === 'string' ? cleanText(field.trimStart().split('\n', 1)[0]) : '';
}

/** At most `limit` code points, so that a frame's size is bounded, ending between whole characters. */
export function cutText(text, limit) {
  if (text.length <= limit) return text;
  let kept = '';
  let room = limit;
  for (const character of splitGraphemes(text)) {
    room -= Array.from(character).length;
    if (room < 0) break;
    kept += character;
  }
  return kept.trimEnd();
}

/** The form in which two names are compared. Upper case first, so that ß and SS meet. */
export function nameKey(name) {
  return cleanText(name)
    .normalize('NFKC')
    .replace(/[\ufe0e\ufe0f]/g, '')
    .replace(/[‘’]/g, "'")
    .toUpperCase()
    .toLowerCase();
}
