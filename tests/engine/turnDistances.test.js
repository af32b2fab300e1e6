import { execFileSync } from 'node:child_process';
import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { distanceSettingText, distanceText, turnDistanceText } from '../../engine/measures/units.js';
import { readTurn } from '../../engine/turns/readTurn.js';
import { NAMES_AFTER_NUMBER, NAMES_BEFORE_NUMBER } from '../../engine/turns/unitNames.js';
import { MAPS } from '../support/rides.js';

const cldr = (path) => JSON.parse(readFileSync(`node_modules/cldr-${path}.json`, 'utf8'));

test('the table of unit names is what the tool makes from CLDR', () => {
  const folder = mkdtempSync(join(tmpdir(), 'units-'));
  execFileSync(process.execPath, ['tools/makeUnitNames.js', join(folder, 'made.js')]);
  const made = readFileSync(join(folder, 'made.js'), 'utf8');
  rmSync(folder, { recursive: true });
  expect(readFileSync('engine/turns/unitNames.js', 'utf8')).toBe(made);
});

test.each([NAMES_AFTER_NUMBER, NAMES_BEFORE_NUMBER])('no name stands for two units (%#)', (table) => {
  const names = Object.values(table).flatMap((list) => list.split(/[|\n]/));
  expect(names.filter((name, at) => names.indexOf(name) !== at)).toEqual([]);
});

test("every CLDR locale's distances are read, in its own digits and separators", () => {
  const { numberingSystems } = cldr('core/supplemental/numberingSystems').supplemental;
  const samples = [
    ['meter', '350', 350],
    ['kilometer', '1.4', 1400],
    ['foot', '1,000', 305],
    ['yard', '90', 82],
    ['mile', '0.7', 1127],
  ];
  const titles = readdirSync('node_modules/cldr-units-full/main').flatMap((locale) => {
    const { short } = cldr(`units-full/main/${locale}/units`).main[locale].units;
    const { numbers } = cldr(`numbers-full/main/${locale}/numbers`).main[locale];
    const { decimal, group } = numbers[`symbols-numberSystem-${numbers.defaultNumberingSystem}`];
    const forms = {
      ...Array.from(numberingSystems[numbers.defaultNumberingSystem]._digits),
      '.': decimal,
      ',': group,
    };
    return samples.map(([unit, number, metres]) => {
      const written = number.replace(/./g, (character) => forms[character]);
      return [short[`length-${unit}`]['unitPattern-count-other'].replace('{0}', written), metres];
    });
  });
  const misread = [...new Map(titles)].filter(([title, metres]) =>
    [{ title }, { title: `${title} · Elm St` }, { app: 'app.comaps', title }].some(
      (fields) => readTurn({ app: MAPS, ...fields })?.distanceM !== metres,
    ),
  );
  expect(titles.length).toBeGreaterThan(3000);
  expect(misread).toEqual([]);
});

test.each([
  ["300 מ'", 300],
  ['300 मी॰', 300],
  ['१.२ कि.मी.', 1200],
  ['300 метров', 300],
])('%s is read too', (title, metres) => expect(readTurn({ app: MAPS, title }).distanceM).toBe(metres));

test.each(['km 12 Carretera Vieja', '300 q', '5 мин'])('"%s" is no distance', (title) => {
  expect(readTurn({ app: MAPS, title })).toBeNull();
});

test("OsmAnd's next leg is left out of the street in any script", () => {
  const turn = readTurn({
    app: 'net.osmand',
    title: '۳۰۰ متر • بپیچید',
    bigText: 'بپیچید ولیعصر ۱٫۲ کیلومتر',
  });
  expect(turn).toMatchObject({ distanceM: 300, street: 'ولیعصر' });
});

const METRIC = { units: 'kmh', language: 'en', region: 'GB' };
const BRITISH = { units: 'mph', language: 'en', region: 'GB' };
const AMERICAN = { units: 'mph', language: 'en', region: 'US' };

test.each([
  ['25 m', METRIC, '25 m'],
  ['1.25 km', METRIC, '1.25 km'],
  ['1.25 km', { ...METRIC, language: 'de' }, '1,25 km'],
  ['٢٥ م', METRIC, '25 m'],
  ['25 ft', AMERICAN, '25 ft'],
  ['0.1 mi', AMERICAN, '0.1 mi'],
  ['¼ mi', BRITISH, '0.25 mi'],
  ['45 yd', BRITISH, '45 yd'],
  ['0.3 mi', METRIC, '480 m'],
  ['100 m', BRITISH, '110 yd'],
  ['100 m', AMERICAN, '330 ft'],
])('a turn posted as %s with %j shows as %s', (posted, settings, text) => {
  expect(turnDistanceText(readTurn({ app: MAPS, title: `${posted} · Turn left` }), settings)).toBe(text);
});

test('a turn with no distance shows none', () => {
  expect(turnDistanceText(readTurn({ app: MAPS, title: 'Turn left' }), METRIC)).toBe('');
});

test('a British phone counts in yards up to about half a mile', () => {
  expect([500, 730, 740].map((metres) => distanceText(metres, BRITISH))).toEqual([
    '550 yd',
    '800 yd',
    '0.5 mi',
  ]);
  expect([METRIC, BRITISH, AMERICAN].map((settings) => distanceSettingText(2000, settings))).toEqual([
    '2000 m',
    '2190 yd',
    '6560 ft',
  ]);
});
