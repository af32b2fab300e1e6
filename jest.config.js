import expoPreset from 'jest-expo/android/jest-preset.js';

// Jest loads CommonJS, so Babel has to convert the libraries that ship only as ES modules.
const ES_MODULES =
  'flatbush|flatqueue|nanoevents|osm-pbf-parser-node|p-limit|pbf|quick-lru|suncalc|tinyqueue|yocto-queue';
const [expoModules, ...expoOthers] = expoPreset.transformIgnorePatterns;

export default {
  testTimeout: 60_000,
  projects: [
    {
      displayName: 'node',
      testEnvironment: 'node',
      testMatch: ['<rootDir>/tests/(engine|tools|project)/**/*.test.js'],
      transformIgnorePatterns: [`/node_modules/(?!(${ES_MODULES})/)`],
    },
    {
      displayName: 'android',
      preset: 'jest-expo/android',
      testMatch: ['<rootDir>/tests/android/**/*.test.js'],
      transformIgnorePatterns: [expoModules.replace('(?!(', `(?!(${ES_MODULES}|`), ...expoOthers],
    },
  ],
};
