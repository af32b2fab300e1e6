import { existsSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { readJsonFile } from './commandLine.js';

// Optional data beside the checkout. npm runs every script from the project's root.
export const pathOf = (name) => resolve('..', 'shared', name);

export const hasShared = (name) => existsSync(pathOf(name));

export const readSharedJson = (name) => readJsonFile(pathOf(name));

/** A recorded trace as the replay tool's fix events. */
export function readSharedTrace(name) {
  const [, ...rows] = readFileSync(pathOf(name), 'utf8').trim().split(/\r?\n/);
  return rows.map((row) => {
    const [seconds, lat, lon, speedMps, headingDeg, accuracyM] = row
      .split(',')
      .map((cell) => (cell === '' ? null : Number(cell)));
    return {
      at: Math.round(seconds * 1000),
      fix: { lat, lon, speedMps, headingDeg, accuracyM: accuracyM ?? 5 },
    };
  });
}
