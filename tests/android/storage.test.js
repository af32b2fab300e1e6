// The app's own wiring on a real SQLite file, stopped or failed at each statement.
import { copyFileSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { Database } from 'node-sqlite3-wasm';
import { startPhone } from './fakes/phone';

jest.mock('expo-sqlite', () => require('../support/sqliteStandIn'));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en', regionCode: 'IE' }] }));

const HERE = { lat: 53.3, lon: -7.5 };
const NOTE = 'Gravel by O\'Hare\'s "bend"); DROP TABLE hazards; 🪨';
const folder = mkdtempSync(join(tmpdir(), 'companion-'));
const [FILE, TEMPLATE] = ['companion.db', 'template.db'].map((name) => join(folder, name));

const cameraFile = (count, dbVersion) =>
  JSON.stringify(
    Array.from({ length: count }, (_, id) => ({
      id,
      lat: HERE.lat + id / 1000,
      lon: HERE.lon,
      type: 'fixed',
      dbVersion,
    })),
  );

let app, templateSettings;

/** A new process. What the last one had not committed is lost, as when Android kills it. */
async function launch(settingsJson) {
  const settings = settingsJson ?? (await app?.keyValues.getItem('settings'));
  await app?.phone.settle();
  app?.sqlite.opened.close();
  const phone = startPhone();
  const sqlite = Object.assign(require('expo-sqlite').control, { path: FILE });
  const keyValues = require('@react-native-async-storage/async-storage');
  if (settings) await keyValues.setItem('settings', settings);
  await require('../../context/engine').bootApp();
  app = {
    phone,
    sqlite,
    keyValues,
    ...require('../../context/actions/link'),
    ...require('../../context/actions/permissions'),
    ...require('../../context/actions/settings'),
    ...require('../../context/actions/trips'),
    ...require('../../services/storage/trips.service'),
    ...require('../../context/actions/hazards'),
    ...require('../../context/actions/deleteAllData'),
    ...require('../../services/storage/database.service'),
    state: require('../../context/rideStore').useRide.getState,
    toast: () => require('../../context/toastStore').useToast.getState().toast?.code,
    importCameras: (text) =>
      require('../../services/storage/cameraImport.service').importCameras(text, {
        downloadedAt: 'today',
        signal: {},
        onProgress() {},
      }),
  };
}

async function launchOnTemplate(settingsJson = templateSettings) {
  app.sqlite.opened.close();
  app = null;
  copyFileSync(TEMPLATE, FILE);
  await launch(settingsJson);
}

async function stored() {
  const { settings, link, hazards } = app.state();
  return {
    cameras: await app.selectAll('SELECT dbVersion, COUNT(*) AS count FROM cameras GROUP BY 1'),
    meta: await app.selectAll('SELECT version, recordCount FROM db_meta'),
    trips: (await app.selectAll('SELECT state FROM trips')).map(({ state }) => state),
    notes: hazards.map(({ note }) => note),
    bike: link.bike?.name ?? null,
    units: settings.units,
  };
}

const OLD = {
  cameras: [{ dbVersion: 'old', count: 3 }],
  meta: [{ version: 'old', recordCount: 3 }],
  trips: ['ended'],
  notes: [NOTE],
  bike: 'TFT',
  units: 'mph',
};
const EMPTY = { cameras: [], meta: [], trips: [], notes: [], bike: null, units: 'kmh' };

beforeAll(async () => {
  await launch();
  await app.importCameras(cameraFile(3, 'old'));
  app.submitHazard({ type: 'debris', position: HERE, heading: '', limit: '', note: NOTE });
  app.changeSettings({ units: 'mph' });
  app.connectTo(app.phone.bluetooth.add({ id: 'C0:00:00:00:00:01', name: 'TFT' }));
  app.startTrip();
  await app.phone.pass(2000);
  app.stopTrip();
  await app.phone.settle();
  copyFileSync(FILE, TEMPLATE);
  templateSettings = await app.keyValues.getItem('settings');
});

afterAll(async () => {
  await app.phone.settle();
  app.sqlite.opened.close();
  rmSync(folder, { recursive: true });
});

const full = () => Promise.reject(new Error('database or disk is full'));
const FAULTS = {
  'is killed': (step, at) => (step >= at ? new Promise(() => {}) : null),
  'fails once': (step, at) => (step === at ? full() : null),
  'runs out of disk': (step, at, sql) => (step >= at && !/^\s*(ROLLBACK|SELECT)/.test(sql) ? full() : null),
};

/** Runs `work` with the fault at its first step, then its second, until it gets through. Gives what each left. */
async function outcomesOf(work, fault) {
  const outcomes = [];
  for (let at = 1; ; at += 1) {
    await launchOnTemplate();
    let step = 0;
    const { removeItem } = app.keyValues;
    const beforeStatement = (sql) => fault((step += 1), at, sql);
    app.sqlite.beforeStatement = beforeStatement;
    app.keyValues.removeItem = async (key) => {
      await beforeStatement('remove settings');
      return removeItem(key);
    };
    work().catch(() => {});
    await app.phone.pass(1000);
    await launch();
    outcomes.push(await stored());
    if (step < at) break;
  }
  return [...new Map(outcomes.map((outcome) => [JSON.stringify(outcome), outcome])).values()];
}

describe.each(Object.entries(FAULTS))('when the app %s at any step', (_name, fault) => {
  test('a camera update leaves the old copy or the new', async () => {
    const updated = {
      ...OLD,
      cameras: [{ dbVersion: 'new', count: 4100 }],
      meta: [{ version: 'new', recordCount: 4100 }],
    };
    expect(await outcomesOf(() => app.importCameras(cameraFile(4100, 'new')), fault)).toEqual([OLD, updated]);
  });

  test('Delete all data leaves everything or nothing', async () => {
    expect(await outcomesOf(() => app.deleteAllData(), fault)).toEqual([OLD, EMPTY]);
  });

  test('a trip is stored as ended or not at all', async () => {
    const outcomes = await outcomesOf(async () => [app.startTrip(), app.stopTrip()], fault);
    const withTrip = { ...OLD, trips: ['ended', 'ended'] };
    expect(outcomes.at(-1)).toEqual(withTrip);
    expect([OLD, withTrip]).toEqual(expect.arrayContaining(outcomes));
  });
});

test('a trip found open at launch is ended at its last save', async () => {
  await launchOnTemplate();
  app.startTrip();
  await app.phone.pass(12_000);
  await launch();
  const { state, startedAt, endedAt } = await app.selectOne('SELECT * FROM trips ORDER BY endedAt DESC');
  expect([state, Date.parse(endedAt) - Date.parse(startedAt)]).toEqual(['ended', 10_000]);
});

test('a trip that is killed in a pause is listed without it', async () => {
  await launchOnTemplate();
  app.startTrip();
  await app.phone.pass(301_000);
  await launch();
  const [{ startedAt, endedAt, pausedMs }, released] = await app.pastTrips(2);
  expect([Date.parse(endedAt) - Date.parse(startedAt), pausedMs]).toEqual([300_000, 300_000]);
  expect(released.pausedMs).toBe(0);
});

test('a mostly bad file keeps the old copy even when it starts well', async () => {
  await launchOnTemplate();
  const rows = [...JSON.parse(cameraFile(4100, 'new')), ...Array(4200).fill({ id: 1, lat: 'north' })];
  await expect(app.importCameras(JSON.stringify(rows))).rejects.toMatchObject({
    code: 'fileMostlyBad',
    details: { row: 4101, field: 'lat' },
  });
  expect(await stored()).toEqual(OLD);
});

test('a trip keeps its alerts while a new file is being saved', async () => {
  await launchOnTemplate();
  app.startTrip();
  await app.phone.pass(1000);
  let alertsMidway = null;
  let batches = 0;
  app.sqlite.beforeStatement = (sql) => {
    if (!sql.includes('INSERT INTO incoming_cameras')) return null;
    batches += 1;
    if (batches === 1)
      app.phone.gps.fix({ lat: HERE.lat - 0.003, lon: HERE.lon, speedMps: 20, headingDeg: 1, accuracyM: 5 });
    if (batches === 3) alertsMidway = app.state().alerts.map(({ id }) => id);
    return batches === 1 ? app.phone.settle() : null;
  };
  await app.importCameras(cameraFile(9000, 'new').replaceAll('53.', '43.'));
  expect(alertsMidway).toEqual(expect.arrayContaining(['0', '1']));
});

test('Delete all data stops a running trip and leaves no trace in the file', async () => {
  await launchOnTemplate();
  app.startTrip();
  await app.phone.pass(2000);
  await app.deleteAllData();
  await app.phone.pass(10_000);
  expect(app.state()).toMatchObject({ trip: null, link: { status: 'Disconnected' } });
  expect(await stored()).toEqual(EMPTY);
  expect(readFileSync(FILE).includes('Gravel')).toBe(false);
  app.changeSettings({ units: 'mph' });
  await app.phone.settle();
  await launch();
  expect(app.state().settings.units).toBe('mph');
});

test.each([
  ['succeeds', () => null, EMPTY],
  ['fails', full, { ...OLD, trips: ['ended', 'active'], notes: ['Late', NOTE] }],
])(
  'what is saved while Delete all data runs is kept only if that fails: it %s',
  async (_name, outcome, left) => {
    await launchOnTemplate();
    app.sqlite.beforeStatement = (sql) => {
      if (!sql.includes('DELETE FROM trips')) return null;
      app.startTrip();
      app.submitHazard({ type: 'police', position: HERE, heading: '', limit: '', note: 'Late' });
      return outcome();
    };
    await app.deleteAllData().catch(() => {});
    await app.phone.pass(1000);
    expect(await stored()).toEqual(left);
    expect(await app.selectAll('SELECT id FROM hazards')).toHaveLength(left.notes.length);
  },
);

test('a full disk is reported and the trip goes on', async () => {
  await launchOnTemplate();
  app.sqlite.beforeStatement = full;
  app.startTrip();
  await app.phone.pass(11_000);
  expect(app.toast()).toMatch(/NotSaved/);
  expect(app.state().trip.record.state).toBe('active');
});

test('damaged settings are reported, and the other data opens', async () => {
  await launchOnTemplate('{"units":"mp');
  expect(app.toast()).toBe('settingsDamaged');
  expect(await stored()).toEqual({ ...OLD, units: 'kmh' });
});

test('an expired hazard is removed at launch', async () => {
  await launchOnTemplate();
  await app.execute("UPDATE hazards SET expiresAt = '2020-01-01T00:00:00.000Z'");
  await launch();
  expect((await stored()).notes).toEqual([]);
});

test('what release 0.1.0 stored opens whole', async () => {
  await launchOnTemplate();
  app.sqlite.opened.close();
  app = null;
  rmSync(FILE);
  const released = new Database(FILE);
  released.exec(readFileSync('tests/android/released/0.1.0.sql', 'utf8'));
  released.close();
  await launch(readFileSync('tests/android/released/0.1.0.settings.json', 'utf8'));
  expect(await stored()).toEqual({
    ...OLD,
    cameras: [{ dbVersion: 'old', count: 1 }],
    meta: [{ version: 'old', recordCount: 1 }],
    notes: ['Gravel'],
  });
  expect(app.state().settings).toMatchObject({
    alertDistanceM: 800,
    allowedSenders: ['Ana'],
    feeds: { messages: true },
  });
  expect(await require('../../services/storage/cameras.service').nearestCameras(HERE, null, 5)).toMatchObject(
    [{ id: 'n62' }],
  );
  expect(app.toast()).toBeUndefined();
});

test('a later migration runs once and whole, over the data that is there', async () => {
  await launchOnTemplate();
  const { migrate, MIGRATIONS } = require('../../services/storage/migrations');
  const upgrade = (sql) => app.withDatabase((database) => migrate(database, [...MIGRATIONS, sql]));
  const addColumn = 'ALTER TABLE trips ADD COLUMN name TEXT;';
  await expect(upgrade(`${addColumn} NONSENSE;`)).rejects.toThrow('syntax error');
  await upgrade(addColumn);
  await upgrade(addColumn);
  expect(await app.selectOne('PRAGMA user_version')).toEqual({ user_version: MIGRATIONS.length + 1 });
  expect(await stored()).toEqual(OLD);
});

test('the nearest cameras come first, across the date line too', async () => {
  await launchOnTemplate();
  const rows = [179.9, -179.99, 179.95, 178].map((lon) => ({ id: lon, lat: -16, lon, type: 'fixed' }));
  await app.importCameras(JSON.stringify(rows));
  const found = await require('../../services/storage/cameras.service').nearestCameras(
    { lat: -16, lon: 179.99 },
    null,
    10,
  );
  expect(found.map(({ lon }) => lon)).toEqual([-179.99, 179.95, 179.9]);
});
