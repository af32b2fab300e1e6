import { cameraRows, checkedBatches } from '../../engine/places/cameraFile.js';

const CLEAN = {
  id: '7',
  lat: 50.5,
  lon: 8.25,
  type: 'redlight',
  speedLimitKmh: 50,
  headingDeg: 0,
  dbVersion: '3',
};
const read = (text) => [...checkedBatches(cameraRows(text))].at(-1);
const readRows = (rows) => read(JSON.stringify(rows));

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

test('two cameras that share an id are both kept', () => {
  const { cameras } = readRows([CLEAN, { ...CLEAN, lat: 51 }, { ...CLEAN, lat: 51 }]);
  expect(cameras.map(({ lat }) => lat)).toEqual([50.5, 51]);
  expect(cameras[0].id).not.toBe(cameras[1].id);
});

test.each([
  { lat: 91 },
  { lat: null },
  { lat: '' },
  { lon: true },
  { type: 'toll' },
  { headingDeg: 400 },
  { speedLimitKmh: 'fast' },
  { id: {} },
])('a row with %j is skipped and counted', (fault) => {
  expect(readRows([CLEAN, { ...CLEAN, id: 'bad', ...fault }])).toMatchObject({ recordCount: 1, skipped: 1 });
});

test.each([
  ['fileEmpty', ' \n'],
  ['fileEmpty', '[]'],
  ['fileIsWebPage', '<!DOCTYPE html><title>Sign in</title>'],
  ['fileCutOff', JSON.stringify([CLEAN, CLEAN]).slice(0, -20)],
  ['fileNotJson', 'id,lat,lon'],
  ['fileNotList', '{"error":"quota"}'],
  ['fileMostlyBad', JSON.stringify([CLEAN, null, { id: 1 }])],
  ['fileTooManyRecords', `[${'0,'.repeat(500_000)}0]`],
  ['fileTooLarge', ' '.repeat(64 * 1024 * 1024 + 1)],
])('%s is named', (code, text) => {
  expect(() => read(text)).toThrow(code);
});
