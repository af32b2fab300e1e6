const firstCameraTable = (name) => `
  CREATE TABLE ${name} (
    cell INTEGER NOT NULL, id TEXT NOT NULL, lat REAL NOT NULL, lon REAL NOT NULL, type TEXT NOT NULL,
    speedLimitKmh INTEGER, headingDeg INTEGER, dbVersion TEXT NOT NULL
  );`;

const addRoads = (name) =>
  `ALTER TABLE ${name} ADD COLUMN roads TEXT; ALTER TABLE ${name} ADD COLUMN sections TEXT;`;

/** Today's camera table. An import fills a second one and renames it, so both need the same shape. */
export const cameraTable = (name) => firstCameraTable(name) + addRoads(name);

export const CAMERA_INDEX = 'CREATE INDEX cameras_by_cell ON cameras (cell);';

/** Entry N takes the schema from version N to N + 1. Released entries never change; add new ones at the end. */
export const MIGRATIONS = [
  `${firstCameraTable('cameras')}
  ${CAMERA_INDEX}
  CREATE TABLE db_meta (
    version TEXT NOT NULL, downloadedAt TEXT NOT NULL, recordCount INTEGER NOT NULL, skipped INTEGER NOT NULL
  );
  CREATE TABLE trips (
    id TEXT PRIMARY KEY, startedAt TEXT NOT NULL, endedAt TEXT, savedAt TEXT NOT NULL, distanceM REAL NOT NULL,
    maxSpeedKmh REAL NOT NULL, alertsPassed INTEGER NOT NULL, state TEXT NOT NULL
  );
  CREATE INDEX trips_by_start ON trips (startedAt);
  CREATE INDEX open_trips ON trips (id) WHERE endedAt IS NULL;
  CREATE TABLE hazards (
    id TEXT PRIMARY KEY, lat REAL NOT NULL, lon REAL NOT NULL, type TEXT NOT NULL, speedLimitKmh INTEGER,
    headingDeg INTEGER, note TEXT NOT NULL, createdAt TEXT NOT NULL, updatedAt TEXT NOT NULL, expiresAt TEXT
  );
  CREATE TABLE bike (
    slot INTEGER PRIMARY KEY CHECK (slot = 1), id TEXT NOT NULL, name TEXT, lastConnectedAt TEXT,
    protocolVersion INTEGER NOT NULL, autoConnect INTEGER NOT NULL
  );
  CREATE TABLE wipes (count INTEGER NOT NULL);
  INSERT INTO wipes VALUES (0);`,
  `${addRoads('cameras')}
  ALTER TABLE trips ADD COLUMN pausedMs INTEGER NOT NULL DEFAULT 0;`,
];

/** Each step and its version number commit together, so a step cut short is simply run again. */
export async function migrate(database, migrations = MIGRATIONS) {
  const { user_version: stored } = await database.getFirstAsync('PRAGMA user_version');
  for (let version = stored; version < migrations.length; version += 1) {
    await database.withTransactionAsync(() =>
      database.execAsync(`${migrations[version]} PRAGMA user_version = ${version + 1};`),
    );
  }
}
