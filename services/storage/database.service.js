import { openDatabaseAsync } from 'expo-sqlite';
import pLimit from 'p-limit';
import { migrate } from './migrations';

const enqueue = pLimit(1);
let connection = null;
let isMigrated = false;

/** Runs `task` with the database to itself. On one connection, overlapping transactions would run into each other. */
export const withDatabase = (task) =>
  enqueue(async () => {
    connection ??= await openDatabaseAsync('companion.db');
    if (!isMigrated) await migrate(connection);
    isMigrated = true;
    return task(connection);
  });

export const inTransaction = (task) =>
  withDatabase((database) => database.withTransactionAsync(() => task(database)));

export const selectAll = (sql, values = []) => withDatabase((database) => database.getAllAsync(sql, values));
export const selectOne = (sql, values = []) =>
  withDatabase((database) => database.getFirstAsync(sql, values));
export const execute = (sql, values = []) => withDatabase((database) => database.runAsync(sql, values));

/** Inserts or replaces one row. The table and the keys come from this app's code, never from input. */
export function put(table, row) {
  const columns = Object.keys(row);
  const marks = columns.map(() => '?');
  return execute(`INSERT OR REPLACE INTO ${table} (${columns}) VALUES (${marks})`, Object.values(row));
}
