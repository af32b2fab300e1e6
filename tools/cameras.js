import { writeFileSync } from 'node:fs';
import { CAMERA_FILE_BYTES, CAMERA_FILE_MB, CAMERA_FILE_RECORDS } from '../constants/records.js';
import { convert } from './cameras/convert.js';
import { openSource } from './cameras/osm/source.js';
import { runTool, typedPath } from './commandLine.js';

const PROGRESS_EVERY_MS = 1000;
const LEFT_OUT = {
  unplacedCameras: 'cameras with no position',
  unplacedRelations: 'enforcement relations with no member that has a position',
  otherEnforcement: 'checks of something other than speed or red lights',
};

function createProgress() {
  let shownAt = -Infinity;
  return (scan, share) => {
    if (performance.now() - shownAt < PROGRESS_EVERY_MS) return;
    shownAt = performance.now();
    console.error(`Reading the extract, pass ${scan} of at most 5: ${Math.round(100 * share)} %`);
  };
}

function summary(cameras, leftOut) {
  const having = (field) => cameras.filter((camera) => (camera[field] ?? null) !== null).length;
  const dropped = Object.entries(leftOut)
    .filter(([, count]) => count > 0)
    .map(([reason, count]) => `${count} ${LEFT_OUT[reason]}`);
  return (
    `${cameras.length} cameras: ${having('roads')} with roads, ${having('speedLimitKmh')} with a limit, ` +
    `${having('headingDeg')} with a heading, ${having('sections')} starting a section. ` +
    `Left out: ${dropped.join(', ') || 'nothing'}. © OpenStreetMap contributors, ODbL.`
  );
}

await runTool('cameras', async () => {
  const [from, to, ...rest] = process.argv.slice(2).map(typedPath);
  if (!from || rest.length > 0)
    throw new Error('usage: npm run -s cameras -- EXTRACT.osm.pbf|OVERPASS.json [CAMERAS.json]');
  if (from === to) throw new Error('the output would overwrite the map data');

  const { cameras, leftOut } = await convert(await openSource(from, createProgress()));
  const text = `[\n${cameras.map((camera) => JSON.stringify(camera)).join(',\n')}\n]\n`;
  if (cameras.length > CAMERA_FILE_RECORDS || Buffer.byteLength(text) > CAMERA_FILE_BYTES) {
    throw new Error(
      `the app takes at most ${CAMERA_FILE_RECORDS} cameras or ${CAMERA_FILE_MB} MB; convert a smaller area`,
    );
  }

  if (to) writeFileSync(to, text);
  else process.stdout.write(text);
  console.error(summary(cameras, leftOut));
});
