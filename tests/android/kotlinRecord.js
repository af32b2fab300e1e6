import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const KOTLIN = 'modules/ride-support/android/src/main/java/app/dashcompanion/ridesupport';
const JAVASCRIPT_TYPES = { String, Boolean, Double: Number };

const source = readdirSync(KOTLIN)
  .map((name) => readFileSync(join(KOTLIN, name), 'utf8'))
  .join('\n');

function matcherOf(name, type) {
  if (name.endsWith('Color')) return expect.stringMatching(/^#[\da-f]{6}$/i);
  return JAVASCRIPT_TYPES[type] ? expect.any(JAVASCRIPT_TYPES[type]) : kotlinRecord(type);
}

/** For `toEqual`: an object with exactly the fields and types of the module's Record class of that name. */
export function kotlinRecord(className) {
  const [fields] = source.match(new RegExp(`class ${className}\\([^)]+\\) : Record`));
  return Object.fromEntries(
    [...fields.matchAll(/@Field var (\w+): (\w+)/g)].map(([, name, type]) => [name, matcherOf(name, type)]),
  );
}
