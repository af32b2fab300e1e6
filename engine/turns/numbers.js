import { ZEROS } from './unitNames.js';

const FRACTIONS = { '¼': 1 / 4, '½': 1 / 2, '¾': 3 / 4, '⅓': 1 / 3, '⅔': 2 / 3, '⅛': 1 / 8 };
const ZERO_CODES = ZEROS.split(/[|\n]/).map((zero) => zero.codePointAt(0));
const PLAIN_FORMS = new Map([
  ...ZERO_CODES.flatMap((zero) =>
    Array.from('0123456789', (digit, value) => [String.fromCodePoint(zero + value), digit]),
  ),
  // The Arabic decimal mark, then the group marks of Arabic, N'Ko and Adlam.
  ['٫', '.'],
  ...['٬', '،', '⹁'].map((mark) => [mark, ',']),
]);
const LONGEST_NUMBER = 24;

const FRACTION = /^(?:(\d{1,3}) ?)??(?:([¼½¾⅓⅔⅛])|(\d)[/⁄]([1-9]0?))/;
const GROUPED = /^([1-9]\d{0,2})[,. '’](\d{3})(?:[.,](\d{1,2}))?(?!\d)/;
const DECIMAL = /^\d{1,5}(?:[.,]\d{1,3})?/;

function plainNumber(text) {
  const fraction = FRACTION.exec(text);
  if (fraction) {
    const [matched, whole = 0, sign, above, below] = fraction;
    return { value: Number(whole) + (sign ? FRACTIONS[sign] : above / below), length: matched.length };
  }
  // No app gives three decimals, so three digits after a separator are thousands in every language.
  const grouped = GROUPED.exec(text);
  if (grouped) {
    const [matched, thousands, units, decimals = 0] = grouped;
    return { value: Number(`${thousands}${units}.${decimals}`), length: matched.length };
  }
  const decimal = DECIMAL.exec(text);
  return decimal && { value: Number(decimal[0].replace(',', '.')), length: decimal[0].length };
}

/** `{value, rest}` when the text opens with a number in any script's digits, else null. */
export function leadingNumber(text) {
  const [first] = text;
  if (!PLAIN_FORMS.has(first) && !(first in FRACTIONS)) return null;
  const opening = Array.from(text.slice(0, LONGEST_NUMBER));
  const number = plainNumber(opening.map((character) => PLAIN_FORMS.get(character) ?? character).join(''));
  return number && { value: number.value, rest: text.slice(opening.slice(0, number.length).join('').length) };
}
