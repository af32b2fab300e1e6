// Every database that a release has left on a phone must open with each value in its place.
import { readdirSync, readFileSync } from 'node:fs';
import { cellsAround } from '../../engine/places/cells.js';
import { decodeRoad } from '../../engine/places/roadCode.js';
import { MIGRATIONS } from '../../services/storage/migrations';

jest.mock('expo-sqlite', () => ({ openDatabaseAsync: jest.fn() }));
jest.mock('../../services/config.service', () => ({ config: {} }));

const FOLDER = 'tests/android/released';
const SAMPLES = readdirSync(FOLDER).filter((file) => file.endsWith('.sql'));
const CAMERA = { lat: 53.31, lon: -7.51 };

async function rowsByTable(selectAll) {
  const tables = {};
  for (const { name } of await selectAll("SELECT name FROM sqlite_schema WHERE type = 'table'"))
    tables[name] = await selectAll(`SELECT * FROM ${name}`);
  return tables;
}

/** Gives what the sample holds, and the app's storage about to open it. */
async function install(sample) {
  jest.resetModules();
  const database = await require('../support/sqliteStandIn').openDatabaseAsync();
  await database.execAsync(readFileSync(`${FOLDER}/${sample}`, 'utf8'));
  require('expo-sqlite').openDatabaseAsync.mockResolvedValue(database);
  return {
    released: await rowsByTable(database.getAllAsync),
    version: (await database.getFirstAsync('PRAGMA user_version')).user_version,
    ...require('../../services/storage/database.service'),
    ...require('../../services/storage/cameras.service'),
  };
}

test.each(SAMPLES)('%s opens whole', async (sample) => {
  const { released, selectAll } = await install(sample);
  expect(await rowsByTable(selectAll)).toMatchObject(released);
});

test('the newest sample has today’s schema', async () => {
  const columnsOf = async ({ selectAll }) =>
    selectAll('SELECT s.name AS owner, c.* FROM sqlite_schema s, pragma_table_info(s.name) c ORDER BY 1, 2');
  const migrated = await columnsOf(await install(SAMPLES[0]));
  const newest = await install(SAMPLES.at(-1));
  expect([newest.version, await columnsOf(newest)]).toEqual([MIGRATIONS.length, migrated]);
});

test('the engine reads a camera of 0.1.0 without roads, and one of 0.2.0 with them', async () => {
  const read = async (sample) => (await install(sample)).camerasInCells(cellsAround(CAMERA, 100));
  expect(await read('0.1.0.sql')).toMatchObject([{ id: 'n62', roads: null, sections: null }]);
  const [{ roads, sections }] = await read('0.2.0.sql');
  expect([decodeRoad(roads[0]).at(-1), decodeRoad(sections[0])[0]]).toEqual([CAMERA, CAMERA]);
});
