// Writes engine/turns/unitNames.js, or the file named, from the installed CLDR packages.
import { readdirSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { cleanText } from '../engine/input/text.js';

const UNITS = { m: 'meter', km: 'kilometer', ft: 'foot', yd: 'yard', mi: 'mile' };
const LINE_CHARS = 100;

const require = createRequire(import.meta.url);
const cldrPackage = require.resolve('cldr-units-full/package.json');
const locales = readdirSync(join(dirname(cldrPackage), 'main')).map(
  (locale) => require(`cldr-units-full/main/${locale}/units.json`).main[locale].units,
);

const patternsOf = (unit) =>
  locales
    .flatMap((units) => [units.narrow, units.short, units.long])
    .flatMap((width) => Object.entries(width[`length-${unit}`]))
    .filter(([key]) => key.startsWith('unitPattern'))
    .map(([, pattern]) => cleanText(pattern));

function listed(items) {
  const lines = [''];
  for (const item of [...new Set(items)].sort()) {
    if (lines.at(-1).length + item.length > LINE_CHARS) lines.push('');
    lines[lines.length - 1] += `${item}|`;
  }
  return `\`${lines.map((line) => line.slice(0, -1)).join('\n')}\``;
}

function table(namePattern) {
  const rows = Object.entries(UNITS).map(([symbol, unit]) => {
    const names = patternsOf(unit).flatMap((pattern) => namePattern.exec(pattern)?.[1] ?? []);
    return `  ${symbol}: ${listed(names)},\n`;
  });
  return `{\n${rows.join('')}}`;
}

const isInOrder = (digits) => digits.every((digit, value) => digit === digits[0] + value);
const zeros = Object.values(
  require('cldr-core/supplemental/numberingSystems.json').supplemental.numberingSystems,
)
  .filter(({ _type }) => _type === 'numeric')
  .map(({ _digits }) => Array.from(_digits, (digit) => digit.codePointAt(0)))
  .filter(isInOrder)
  .map(([zero]) => String.fromCodePoint(zero));

const source = `// Made by tools/makeUnitNames.js from Unicode CLDR ${require(cldrPackage).version}. Entries are split by "|" or a line break.
// Copyright © Unicode, Inc. Under the Unicode License v3, in docs/licenses/unicode.txt.

export const NAMES_AFTER_NUMBER = ${table(/^\{0\} ?(.+?)\.?$/)};

export const NAMES_BEFORE_NUMBER = ${table(/^(.+?)\.? ?\{0\}$/)};

/** The nought of each set of digits. One to nine are the code points after it. */
export const ZEROS = ${listed(zeros)};
`;
writeFileSync(
  process.argv[2] ?? fileURLToPath(new URL('../engine/turns/unitNames.js', import.meta.url)),
  source,
);
