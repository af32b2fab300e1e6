import { readdirSync, readFileSync } from 'node:fs';
import { MANEUVER_GLYPHS } from '../../constants/glyphs.js';
import { LINK } from '../../constants/link.js';
import { CAMERA_TYPES, HAZARD_TYPES } from '../../constants/records.js';
import { DEFAULT_SETTINGS, LANGUAGES, PERMISSIONS } from '../../constants/settings.js';
import { TEXTS } from '../../locales/index.js';

const flatten = (texts, prefix = '') =>
  Object.entries(texts).flatMap(([key, text]) =>
    typeof text === 'string' ? [[prefix + key, text]] : flatten(text, `${prefix}${key}.`),
  );

const placeholdersByKey = (texts) =>
  Object.fromEntries(
    flatten(texts).map(([key, text]) => [key, text.trim() && (text.match(/{{\w+}}/g) ?? []).sort()]),
  );

const sourceOf = (...folders) =>
  folders
    .flatMap((folder) => readdirSync(folder, { recursive: true }).map((file) => `${folder}/${file}`))
    .filter((file) => file.endsWith('.js'))
    .map((file) => readFileSync(file, 'utf8'))
    .join('\n');

test.each(Object.keys(LANGUAGES))(
  '%s has every key and placeholder that English has, and no others',
  (language) => {
    expect(placeholdersByKey(TEXTS[language])).toEqual(placeholdersByKey(TEXTS.en));
  },
);

test('every key that the code names has a text', () => {
  const found = (source, pattern, prefix = '') =>
    [...source.matchAll(pattern)].map(([, key]) => prefix + key);
  const sections = Object.keys(TEXTS.en).join('|');
  const used = [
    ...found(
      sourceOf('screens', 'components', 'context', 'hooks'),
      new RegExp(`'((?:${sections})\\.[\\w.]+)'`, 'g'),
    ),
    ...found(
      sourceOf('screens', 'context', 'engine'),
      /(?:showToast\(|notify\(|'notify', code: )'(\w+)'/g,
      'toast.',
    ),
    ...found(sourceOf('services', 'engine/places'), /'((?:file|host)[A-Z]\w+)'/g, 'problem.'),
    ...[...CAMERA_TYPES, ...HAZARD_TYPES].map((type) => `type.${type}`),
    ...Object.keys(MANEUVER_GLYPHS).map((maneuver) => `maneuver.${maneuver}`),
    ...Object.values(LINK).map((status) => `link.status.${status}`),
    ...Object.keys(DEFAULT_SETTINGS.feeds).map((feed) => `feeds.${feed}`),
    ...PERMISSIONS.map((name) => `permissions.${name}.why`),
  ];
  const known = placeholdersByKey(TEXTS.en);
  expect(used.length).toBeGreaterThan(150);
  expect(used.filter((key) => !known[key])).toEqual([]);
});
