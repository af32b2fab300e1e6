import { CAMERAS } from '../../demo/town/plan.js';
import { shifted } from '../../engine/measures/geo.js';
import { cameraRows, checkedBatches } from '../../engine/places/cameraFile.js';
import { encodeRoad } from '../../engine/places/roadCode.js';

const CLEAN = {
  id: '7',
  lat: 50.5,
  lon: 8.25,
  type: 'redlight',
  speedLimitKmh: 50,
  headingDeg: 0,
  dbVersion: '3',
};
const MANY = Array.from({ length: 100 }, (_, id) => ({ ...CLEAN, id: String(id) }));

function read(file, storedCount) {
  const batches = [...checkedBatches(cameraRows(file), storedCount)];
  return { ...batches.at(-1), cameras: batches.flatMap(({ cameras }) => cameras), batches };
}
const readRows = (rows, storedCount) => read(JSON.stringify(rows), storedCount);

test.each([
  ['a byte-order mark and CRLF', `\ufeff${JSON.stringify([CLEAN], null, 2).replaceAll('\n', '\r\n')}`],
  [
    'numbers as strings',
    JSON.stringify([{ ...CLEAN, lat: ' 50.5', lon: '8,25', speedLimitKmh: '50', headingDeg: '360' }]),
  ],
  ['ids as numbers', JSON.stringify([{ ...CLEAN, id: 7, dbVersion: 3 }])],
  [
    'other letter case',
    '[{"ID":"7","Lat":50.5,"LON":8.25,"Type":"Red Light","speed_limit_kmh":50,"HeadingDeg":0,"DBVersion":"3"}]',
  ],
  ['padding around and within', ['', '[', JSON.stringify(CLEAN), ']', ''].join(' '.repeat(600_000))],
  ['extra fields', JSON.stringify([{ ...CLEAN, road: 'B 27' }])],
  ['a repeated row', JSON.stringify([CLEAN, CLEAN])],
])('a file with %s reads like a clean one', (_name, text) => {
  expect(read(text)).toMatchObject({ cameras: [CLEAN], version: '3', recordCount: 1, skipped: 0 });
});

test('missing, blank and zero optional fields are unknown', () => {
  const { id, lat, lon, type } = CLEAN;
  const { cameras } = readRows([
    { id, lat, lon, type },
    { id: 'b', lat, lon, type, speedLimitKmh: 0, headingDeg: '' },
  ]);
  expect(cameras).toMatchObject(Array(2).fill({ speedLimitKmh: null, headingDeg: null, dbVersion: '' }));
});

test.each([
  ['50 km/h', 50],
  ['50KMH ', 50],
  ['50,0 kph', 50],
  ['30 mph', 48],
  ['70MPH', 113],
  [300, 300],
  ...['fast', 'km/h', '50 knots', '30;50', '200 mph', -1, 301, true, [50], {}].map((odd) => [odd, null]),
])('a limit of %j reads as %j, and the camera is kept', (speedLimitKmh, expected) => {
  expect(readRows([{ ...CLEAN, speedLimitKmh }]).cameras).toMatchObject([
    { ...CLEAN, speedLimitKmh: expected },
  ]);
});

test.each([
  ['89.6', 90],
  [359.7, 0],
  ...[-1, -90, 361, 999, 'N', 'forward', '90;270', true, [90]].map((odd) => [odd, null]),
])('a heading of %j reads as %j, and the camera is kept', (headingDeg, expected) => {
  expect(readRows([{ ...CLEAN, headingDeg }]).cameras).toMatchObject([{ ...CLEAN, headingDeg: expected }]);
});

describe('roads and sections', () => {
  const line = (...offsets) => encodeRoad(offsets.map(([east, north]) => shifted(CLEAN, east, north)));
  const MAIN = line([0, -2000], [0, -300], [-40, 0]);
  const BRANCH = line([500, -300], [0, -300]);
  const SECTION = line(...Array.from({ length: 5000 }, (_, index) => [(index % 2) * 30, index * 20]));
  const ELSEWHERE = line([0, -2000], [0, -250]);
  const readFields = (fields) => readRows([{ ...CLEAN, ...fields }]).cameras;

  test('are kept as written', () => {
    const fields = { roads: [MAIN, BRANCH], sections: [SECTION, line([0, 0], [100_000, 0])] };
    expect(readFields(fields)).toEqual([{ ...CLEAN, ...fields }]);
  });

  test('of the demo town are all kept', () => {
    const kept = ({ roads, sections }) => [roads.length, sections?.length];
    expect(readRows(CAMERAS).cameras.map(kept)).toEqual(CAMERAS.map(kept));
  });

  test.each([
    ['absent', () => undefined],
    ['empty', () => []],
    ['not a list', (code) => code],
    ['not text', (code) => [code, [code]]],
    ['cut off', (code) => [code, code.slice(0, -1)]],
    ['short of a longitude', (code) => [`${code}?`]],
    ['of other characters', (code) => [code, `${code}é1`]],
    ['a single point', (code) => [code, line([0, 0])]],
    ['with a leap across a continent', (code) => [code, line([0, 0], [0, 900_000], [0, 0])]],
    ['too long', (code) => Array(Math.ceil(65_000 / code.length)).fill(code)],
    ['far from the camera', () => [ELSEWHERE]],
  ])('that are %s are dropped, each by itself, and the camera is kept', (_name, spoil) => {
    const [roads, sections] = [[MAIN], [SECTION]];
    expect(readFields({ roads: spoil(MAIN), sections })).toEqual([{ ...CLEAN, roads: null, sections }]);
    expect(readFields({ roads, sections: spoil(SECTION) })).toEqual([{ ...CLEAN, roads, sections: null }]);
  });
});

test('two cameras that share an id are both kept', () => {
  const { cameras } = readRows([CLEAN, { ...CLEAN, lat: 51 }, { ...CLEAN, lat: 51 }]);
  expect(cameras.map(({ lat }) => lat)).toEqual([50.5, 51]);
  expect(cameras[0].id).not.toBe(cameras[1].id);
});

test.each([{ lat: 91 }, { lat: null }, { lat: '' }, { lon: true }, { type: 'toll' }, { id: {} }])(
  'a row with %j is skipped and counted',
  (fault) => {
    expect(readRows([CLEAN, { ...CLEAN, id: 'bad', ...fault }])).toMatchObject({
      recordCount: 1,
      skipped: 1,
    });
  },
);

test.each([
  ['fileEmpty', ' \n'],
  ['fileEmpty', '[]'],
  ['fileIsWebPage', '<!DOCTYPE html><title>Sign in</title>'],
  ['fileCutOff', JSON.stringify([CLEAN, CLEAN]).slice(0, -20)],
  ['fileNotJson', JSON.stringify([CLEAN, CLEAN]).replace('}', '') + ' '.repeat(600_000)],
  ['fileNotJson', 'id,lat,lon'],
  ['fileNotJson', `[${JSON.stringify(CLEAN)},]`],
  ['fileNotJson', JSON.stringify([CLEAN]).repeat(2)],
  ['fileNotJson', Buffer.from(`\ufeff${JSON.stringify([CLEAN])}`, 'utf16le')],
  ['fileNotList', '{"error":"quota"}'],
  ['fileMostlyBad', JSON.stringify([CLEAN, null, { id: 1 }])],
  ['fileTooManyRecords', `[${'0,'.repeat(500_000)}0]`],
  ['fileTooLarge', ' '.repeat(64 * 1024 * 1024 + 1)],
])('%s is named', (code, text) => {
  expect(() => read(text)).toThrow(code);
});

test.each([
  ['text', (text) => text],
  ['bytes', (text) => new TextEncoder().encode(text)],
])('a large file of %s is read in batches, with no character broken between them', (_name, asFile) => {
  const rows = Array.from({ length: 9000 }, (_, id) => ({ ...CLEAN, id: `${'測速🚦'.repeat(40)}${id}` }));
  const { cameras, batches } = read(asFile(`\ufeff${JSON.stringify(rows)}`));
  expect(cameras.map(({ id }) => id)).toEqual(rows.map(({ id }) => id));
  expect(batches.length).toBeGreaterThan(2);
  const shares = batches.map(({ share }) => share);
  expect([shares[0] < 0.5, shares.at(-1)]).toEqual([true, 1]);
});

describe('a file of 100 rows, some of them bad,', () => {
  const withBad = (count) => MANY.map((row, index) => (index < 100 - count ? row : { ...row, lat: 'north' }));

  test.each([
    [10, 500],
    [11, 89],
    [50, 0],
  ])('with %i bad replaces a copy of %i', (bad, storedCount) => {
    expect(readRows(withBad(bad), storedCount)).toMatchObject({ recordCount: 100 - bad, skipped: bad });
  });

  test.each([
    [11, 90, 'filePartlyBad', { skipped: 11, rowCount: 100, row: 90, field: 'lat' }],
    [50, 100, 'filePartlyBad', { skipped: 50, rowCount: 100, row: 51, field: 'lat' }],
    [51, 0, 'fileMostlyBad', { row: 50, field: 'lat' }],
  ])('with %i bad does not replace a copy of %i', (bad, storedCount, code, details) => {
    expect(() => readRows(withBad(bad), storedCount)).toThrow(expect.objectContaining({ code, details }));
  });
});
