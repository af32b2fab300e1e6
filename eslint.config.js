import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import globals from 'globals';

const MAY_IMPORT = {
  screens: ['components', 'hooks', 'context', 'services', 'constants', 'engine'],
  components: ['constants'],
  hooks: ['context', 'services', 'engine', 'constants'],
  context: ['engine', 'services', 'constants'],
  services: ['constants', 'engine', 'modules'],
  constants: [],
  engine: ['constants'],
  locales: [],
  modules: [],
  demo: ['engine', 'components', 'constants'],
  tools: ['engine', 'demo', 'constants'],
};
const FOLDERS = [...Object.keys(MAY_IMPORT), 'tests'];

const zones = Object.entries(MAY_IMPORT).map(([folder, allowed]) => ({
  target: `./${folder}`,
  from: FOLDERS.filter((other) => other !== folder && !allowed.includes(other)).map((other) => `./${other}`),
  message: `${folder}/ may import only: ${allowed.join(', ') || 'itself'}.`,
}));

const TIMERS_AND_CLOCKS = [
  'setTimeout',
  'setInterval',
  'setImmediate',
  'requestAnimationFrame',
  'requestIdleCallback',
  'performance',
  'process',
  'globalThis',
  'global',
  'window',
];
const NO_CLOCK = 'Android freezes timers in the background. Use the time that comes with the event.';

export default defineConfig([
  { ignores: ['dist/', 'build/', 'android/', '.expo/', 'test-results/'] },
  expo,
  {
    languageOptions: { ecmaVersion: 'latest' },
    rules: {
      'import/no-restricted-paths': ['error', { zones }],
      // A log line could carry notification text.
      'no-console': 'error',
      'no-restricted-properties': [
        'error',
        { property: 'toSorted', message: 'Hermes lacks toSorted.' },
        { object: 'Intl', property: 'Segmenter', message: 'Hermes lacks Intl.Segmenter.' },
        { object: 'Intl', property: 'PluralRules', message: 'Hermes lacks Intl.PluralRules.' },
      ],
    },
  },
  {
    files: ['engine/**'],
    rules: {
      'no-restricted-globals': ['error', ...TIMERS_AND_CLOCKS.map((name) => ({ name, message: NO_CLOCK }))],
      'no-restricted-syntax': [
        'error',
        { selector: "MemberExpression[object.name='Date'][property.name='now']", message: NO_CLOCK },
        { selector: "NewExpression[callee.name='Date'][arguments.length=0]", message: NO_CLOCK },
        { selector: "CallExpression[callee.name='Date']", message: NO_CLOCK },
        { selector: 'Literal[regex.flags=/v/]', message: 'Hermes lacks the regex v flag.' },
      ],
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            { regex: '^(react|expo|@expo|@react|zustand|node:)', message: 'The engine is plain JavaScript.' },
          ],
        },
      ],
    },
  },
  {
    files: ['tools/**', 'tests/**', '*.config.js', '*.cjs'],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
    rules: { 'no-console': 'off' },
  },
]);
