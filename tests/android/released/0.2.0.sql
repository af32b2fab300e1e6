-- A database as release 0.2.0 leaves it. Never edit this; add a file for each new schema version.
CREATE TABLE cameras (
  cell INTEGER NOT NULL, id TEXT NOT NULL, lat REAL NOT NULL, lon REAL NOT NULL, type TEXT NOT NULL,
  speedLimitKmh INTEGER, headingDeg INTEGER, dbVersion TEXT NOT NULL, roads TEXT, sections TEXT
);
CREATE INDEX cameras_by_cell ON cameras (cell);
CREATE TABLE db_meta (
  version TEXT NOT NULL, downloadedAt TEXT NOT NULL, recordCount INTEGER NOT NULL, skipped INTEGER NOT NULL
);
CREATE TABLE trips (
  id TEXT PRIMARY KEY, startedAt TEXT NOT NULL, endedAt TEXT, savedAt TEXT NOT NULL, distanceM REAL NOT NULL,
  maxSpeedKmh REAL NOT NULL, alertsPassed INTEGER NOT NULL, state TEXT NOT NULL,
  pausedMs INTEGER NOT NULL DEFAULT 0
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
INSERT INTO wipes VALUES (0);
INSERT INTO cameras VALUES (20638649, 'n62', 53.31, -7.51, 'average', 50, NULL, 'old',
  '["_rgdInxyl@_q@fEo}@gE","_didI~v{l@?gw@"]', '["obkdInxyl@_yFo}@"]');
INSERT INTO db_meta VALUES ('old', '2027-01-06T08:00:00.000Z', 1, 0);
INSERT INTO trips VALUES ('t', '2027-01-06T09:00:00.000Z', '2027-01-06T09:30:00.000Z', '2027-01-06T09:30:00.000Z', 21000.5, 98.2, 2, 'ended', 420000);
INSERT INTO hazards VALUES ('h', 53.3, -7.5, 'camera', 60, 90, 'Gravel', '2027-01-06T09:10:00.000Z', '2027-01-06T09:10:00.000Z', NULL);
INSERT INTO bike VALUES (1, 'C0:00:00:00:00:01', 'TFT', '2027-01-06T09:00:00.000Z', 1, 1);
PRAGMA user_version = 2;
