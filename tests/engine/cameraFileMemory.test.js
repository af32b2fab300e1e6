// The largest files allowed, checked in a process with a small phone's heap. With its byte-order mark, such a
// file's text alone takes half of that.
import { spawnSync } from 'node:child_process';
import { CAMERA_FILE_BYTES, CAMERA_FILE_RECORDS } from '../../constants/records.js';
import { CAMERAS } from '../../demo/town/plan.js';

const CHECK_STANDARD_INPUT = `
  import { readFileSync } from 'node:fs';
  import { cameraRows, checkedBatches } from './engine/places/cameraFile.js';
  let count;
  for (const batch of checkedBatches(cameraRows(readFileSync(0, 'utf8')))) count = batch.recordCount;
  console.log(count);`;

const [HARBOUR] = CAMERAS;
const PLAIN = { lat: 48.1234567, lon: 10.1234567, type: 'fixed' };

test.each([
  ['the most records, with non-Latin ids', (index) => ({ ...PLAIN, id: `Камера-${index}-`.padEnd(62, 'x') })],
  ['roads', (id) => ({ ...HARBOUR, id, roads: Array(70).fill(HARBOUR.roads[0]) })],
])('a file of the largest size with %s is read in a heap of 256 MB', (_name, rowAt) => {
  const rowBytes = Buffer.byteLength(JSON.stringify(rowAt(CAMERA_FILE_RECORDS))) + 1;
  const count = Math.min(CAMERA_FILE_RECORDS, Math.floor(CAMERA_FILE_BYTES / rowBytes) - 1);
  const input = Buffer.alloc(CAMERA_FILE_BYTES, ' ');
  input.write(`\ufeff${JSON.stringify(Array.from({ length: count }, (_, index) => rowAt(index)))}`);
  const options = ['--max-old-space-size=256', '--input-type=module', '--eval', CHECK_STANDARD_INPUT];
  const { status, stdout } = spawnSync(process.execPath, options, { input, encoding: 'utf8' });
  expect([status, Number(stdout)]).toEqual([0, count]);
});
