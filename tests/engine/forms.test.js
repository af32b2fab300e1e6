import { HAZARD_LIFE_MS, SPEED_LIMIT_KMH } from '../../constants/records.js';
import { DEFAULT_SETTINGS } from '../../constants/settings.js';
import { formOf, hazardFromForm } from '../../engine/hazards/form.js';
import { withSender } from '../../engine/messages/senders.js';
import { defaultSettingsFor, restoreSettings } from '../../engine/settings/settings.js';
import { distanceText } from '../../engine/measures/units.js';

const NOW = Date.parse('2027-03-01T10:00:00Z');
const FORM = { type: 'debris', position: { lat: 50, lon: 8 }, heading: '', limit: '', note: '' };
const report = (fields, units = 'kmh') => hazardFromForm({ ...FORM, ...fields }, { id: 'h' }, units, NOW);

describe('a hazard', () => {
  test('expires after 7 days unless it is a camera, and an edit does not extend that', () => {
    const { hazard } = report({});
    expect(hazard.expiresAt).toBe('2027-03-08T10:00:00.000Z');
    expect(report({ type: 'camera' }).hazard.expiresAt).toBeNull();
    expect(hazardFromForm({ ...FORM, note: 'x' }, hazard, 'kmh', NOW + 1000).hazard).toEqual({
      ...hazard,
      note: 'x',
      updatedAt: '2027-03-01T10:00:01.000Z',
    });
  });

  test('that expired while it was being edited is saved for 7 more days', () => {
    const { hazard } = hazardFromForm(FORM, report({}).hazard, 'kmh', NOW + HAZARD_LIFE_MS);
    expect(hazard.expiresAt).toBe('2027-03-15T10:00:00.000Z');
  });

  test('takes its limit in the rider’s units, and keeps an untouched one exactly', () => {
    expect(report({ limit: ' 30 ' }, 'mph').hazard.speedLimitKmh).toBe(48);
    for (let kmh = SPEED_LIMIT_KMH.min; kmh <= SPEED_LIMIT_KMH.max; kmh += 1) {
      const { hazard } = report({ limit: String(kmh) });
      expect(hazardFromForm(formOf(hazard, 'mph'), hazard, 'mph', NOW)).toEqual({ hazard });
    }
    expect(['2', '187'].map((limit) => report({ limit }, 'mph').badFields)).toEqual([['limit'], ['limit']]);
  });

  test('names every bad field, and counts an emoji as one character', () => {
    const bad = { type: null, position: null, heading: '361', limit: '5o', note: 'x'.repeat(81) };
    expect(report(bad).badFields).toEqual(Object.keys(bad));
    expect(report({ note: '🪨'.repeat(80), heading: '0' }).hazard).toMatchObject({
      note: '🪨'.repeat(80),
      headingDeg: 0,
    });
  });
});

test('the sender list tidies names and refuses blanks, repeats and a 21st', () => {
  expect(withSender(['Ana'], '  Ben   Ito ')).toEqual({ senders: ['Ana', 'Ben Ito'] });
  expect(withSender(['Ana'], ' ').refusal).toBe('empty');
  expect(withSender(['Ana'], ' ANA').refusal).toBe('listed');
  expect(
    withSender(
      Array.from({ length: 20 }, (_, index) => `Rider ${index}`),
      'Ben',
    ).refusal,
  ).toBe('full');
});

test.each([
  [[['en', 'GB']], 'mph', 'en'],
  [[['es', 'US']], 'mph', 'es'],
  [[['de', 'AT']], 'kmh', 'de'],
  [
    [
      ['ca', 'ES'],
      ['es', 'ES'],
    ],
    'kmh',
    'es',
  ],
  [[['ja', null]], 'kmh', 'en'],
])('a phone set to %j defaults to %s and %s', (locales, units, language) => {
  const phone = locales.map(([languageCode, regionCode]) => ({ languageCode, regionCode }));
  expect(defaultSettingsFor(phone)).toMatchObject({ units, language });
});

test('damaged settings keep what is still good, and never widen the message filter', () => {
  const stored = JSON.stringify({ units: 'mph', alertDistanceM: 5, messageFilter: 7 });
  expect(restoreSettings(stored, DEFAULT_SETTINGS)).toMatchObject({
    damaged: true,
    settings: { units: 'mph', alertDistanceM: 500, messageFilter: 'list' },
  });
  expect(restoreSettings('{"units":', DEFAULT_SETTINGS).damaged).toBe(true);
  expect(restoreSettings(null, DEFAULT_SETTINGS)).toEqual({ settings: DEFAULT_SETTINGS, damaged: false });
});

test.each([
  [483, 'kmh', 'en', '480 m'],
  [996, 'kmh', 'en', '1 km'],
  [1340, 'kmh', 'de', '1,3 km'],
  [123_456, 'kmh', 'es', '123 km'],
  [46, 'mph', 'en', '150 ft'],
  [305, 'mph', 'en', '1000 ft'],
  [483, 'mph', 'en', '0.3 mi'],
])('%d m in %s and %s reads %s', (metres, units, language, text) => {
  expect(distanceText(metres, { units, language })).toBe(text);
});
