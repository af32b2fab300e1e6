import { inTransaction, selectOne, withDatabase } from './database.service';
import { eraseSettings, nextWipeCount } from './settings.service';

export const storedWipeCount = async () => (await selectOne('SELECT count FROM wipes')).count;

/** One commit decides it: all is kept if this rejects, and all is gone if it resolves. */
export async function wipeStorage() {
  const wipes = Math.max(nextWipeCount(), (await storedWipeCount()) + 1);
  await inTransaction((database) =>
    database.execAsync(`
      DELETE FROM trips; DELETE FROM hazards; DELETE FROM bike; DELETE FROM cameras; DELETE FROM db_meta;
      DROP TABLE IF EXISTS incoming_cameras;
      UPDATE wipes SET count = ${wipes};`),
  );
  await eraseSettings(wipes);
  // Deleted rows linger in the file's free pages. This needs spare disk, and the wipe stands without it.
  await withDatabase((database) => database.execAsync('VACUUM')).catch(() => {});
}
