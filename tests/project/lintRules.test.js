import { spawnSync } from 'node:child_process';

function rulesBrokenBy(file, lines) {
  const command = [
    'node_modules/eslint/bin/eslint.js',
    '--stdin',
    '--stdin-filename',
    file,
    '--format',
    'json',
  ];
  const { stdout } = spawnSync(process.execPath, command, { input: lines.join('\n'), encoding: 'utf8' });
  return JSON.parse(stdout)[0].messages.map(({ ruleId }) => ruleId);
}

test('the engine may not use React, services, timers or the wall clock', () => {
  const lines = [
    "import 'react';",
    "import '../services/phone/clock.service';",
    'setTimeout(() => Date.now() + new Date());',
  ];
  expect(rulesBrokenBy('engine/sample.js', lines)).toEqual([
    'no-restricted-imports',
    'import/no-restricted-paths',
    'no-restricted-globals',
    'no-restricted-syntax',
    'no-restricted-syntax',
  ]);
});

test('a component may import constants but not the engine, and may not log', () => {
  const lines = ["import '../constants/theme.js';", "import '../engine/measures/geo.js';", 'console.log(1);'];
  expect(rulesBrokenBy('components/Sample.js', lines)).toEqual(['import/no-restricted-paths', 'no-console']);
});
