import { cameraRows, checkedBatches } from '../../engine/places/cameraFile.js';
import { cellOf } from '../../engine/places/cells.js';
import { Problem } from '../../engine/problem.js';
import { storedCameraMeta } from './cameras.service';
import { execute, inTransaction, withDatabase } from './database.service';
import { CAMERA_INDEX, cameraTable } from './migrations';

const DROP_INCOMING = 'DROP TABLE IF EXISTS incoming_cameras;';
const INSERT_BATCH = `
  INSERT INTO incoming_cameras
  SELECT value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value ->> 5, value ->> 6, value ->> 7,
    value ->> 8, value ->> 9
  FROM json_each(?)`;

// The index comes last: kept up to date batch by batch, it would have every page rewritten each time.
const SWAP = `DROP TABLE cameras; ALTER TABLE incoming_cameras RENAME TO cameras; ${CAMERA_INDEX} DELETE FROM db_meta;`;

const packed = (cameras) =>
  JSON.stringify(
    cameras.map((camera) => {
      const { id, lat, lon, type, speedLimitKmh, headingDeg, dbVersion, roads, sections } = camera;
      return [cellOf(camera), id, lat, lon, type, speedLimitKmh, headingDeg, dbVersion, roads, sections];
    }),
  );

/**
 * Fills a second table in short statements, between which a ride reads the old one and saves its trip, then
 * swaps the two in one commit. `file` is text or UTF-8 bytes. Rejects with a Problem, and the old copy is then
 * untouched.
 */
export async function importCameras(file, { downloadedAt, signal, onProgress }) {
  const stopIfCancelled = () => {
    if (signal.aborted) throw new Problem('cancelled');
  };
  try {
    await withDatabase((database) => database.execAsync(DROP_INCOMING + cameraTable('incoming_cameras')));
    const stored = await storedCameraMeta();
    let totals;
    for (const { cameras, ...soFar } of checkedBatches(cameraRows(file), stored?.recordCount)) {
      stopIfCancelled();
      await execute(INSERT_BATCH, [packed(cameras)]);
      totals = soFar;
      onProgress(totals.share);
    }
    await inTransaction(async (database) => {
      stopIfCancelled();
      await database.execAsync(SWAP);
      const meta = [totals.version, downloadedAt, totals.recordCount, totals.skipped];
      await database.runAsync('INSERT INTO db_meta VALUES (?, ?, ?, ?)', meta);
    });
  } catch (error) {
    // If this fails too, the next import drops the table.
    await execute(DROP_INCOMING).catch(() => {});
    throw error instanceof Problem ? error : new Problem('storageFailed');
  }
}
