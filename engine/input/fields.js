import * as v from 'valibot';

// Field rules that read values as people type them. Each message completes "<field> ...".

const DECIMAL = /^[-+]?\d+(?:[.,]\d+)?$/;
const isBlank = (value) =>
  value === undefined || value === null || (typeof value === 'string' && !value.trim());

/** The number that a value spells ("50", "50,1"), or NaN. */
export function toNumber(value) {
  if (typeof value === 'number') return value;
  return typeof value === 'string' && DECIMAL.test(value.trim()) ? Number(value.replace(',', '.')) : NaN;
}

/** A field whose `read` gives the clean value, or undefined for a bad one. */
const field = (read, message) =>
  v.pipe(
    v.unknown(),
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      const value = read(dataset.value);
      if (value !== undefined) return value;
      addIssue({ message });
      return NEVER;
    }),
  );

/** The number that a value spells if it is in range, or undefined. */
export const within = (min, max, value) => {
  const number = toNumber(value);
  return number >= min && number <= max ? number : undefined;
};

export const number = (min, max) =>
  field((value) => within(min, max, value), `must be a number from ${min} to ${max}`);

/** Blank reads as null; anything else must be in range and goes through `tidy`. */
export const numberOrNull = (min, max, tidy = (value) => value) =>
  v.optional(
    field((value) => {
      if (isBlank(value)) return null;
      const found = within(min, max, value);
      return found === undefined ? found : tidy(found);
    }, `must be a number from ${min} to ${max}, or null`),
    null,
  );

/** A field that cannot be bad: `read` gives the clean value or null. */
export const orNull = (read) => v.optional(field(read), null);

const letters = (word) => word.toLowerCase().replace(/[\s_/-]/g, '');

/** One of `words`, whatever its case and word breaks: "Red light" is "redlight". */
export const oneOf = (words) =>
  field(
    (value) => {
      if (words.includes(value)) return value;
      return typeof value === 'string' ? words.find((word) => letters(word) === letters(value)) : undefined;
    },
    `must be one of ${words.join(', ')}`,
  );

const FLAGS = new Map([
  ['true', true],
  ['false', false],
]);

export const flag = field(
  (value) => (typeof value === 'object' ? undefined : FLAGS.get(String(value).toLowerCase())),
  'must be true or false',
);

const MAX_NAME_CHARS = 200;

/** An id or version: short text, or a number taken as text. */
export const name = field((value) => {
  const text = typeof value === 'number' ? String(value) : value;
  return typeof text === 'string' && text.trim() && text.length <= MAX_NAME_CHARS ? text.trim() : undefined;
}, `must be text of 1 to ${MAX_NAME_CHARS} characters`);

export const text = v.string('must be text');

export const isoTime = v.pipe(
  text,
  v.check((time) => !Number.isNaN(Date.parse(time)), 'must be an ISO date and time'),
);

export const list = (item) => v.array(item, 'must be a list');

function objectMessage(issue) {
  if (issue.expected === 'never') return 'is not a known field';
  return issue.expected === 'Object' ? 'must be an object' : 'is missing';
}

/** An object whose keys may be in any letter case. `strict` refuses unknown keys, which are usually typos. */
export function record(entries, { strict = false } = {}) {
  const spelling = new Map(Object.keys(entries).map((key) => [letters(key), key]));
  const respell = (value) => {
    if (typeof value !== 'object' || value === null || Array.isArray(value)) return null;
    if (Object.keys(value).every((key) => Object.hasOwn(entries, key))) return value;
    return Object.fromEntries(
      Object.entries(value).map(([key, item]) => [spelling.get(letters(key)) ?? key, item]),
    );
  };
  return v.pipe(
    v.unknown(),
    v.transform(respell),
    (strict ? v.strictObject : v.object)(entries, objectMessage),
  );
}

/** The path of an issue as one would type it: events[3].fix.lat. */
export const fieldOf = (issue) =>
  (issue.path ?? [])
    .map(({ key }) => (typeof key === 'number' ? `[${key}]` : `.${key}`))
    .join('')
    .replace(/^\./, '');
