import { execFileSync } from 'node:child_process';
import appConfig from '../../app.config.js';

const SETTINGS = {
  CAMERA_DB_URL: 'https://cameras.example/all.json',
  MAP_STYLE_URL: 'http://localhost:8080/style.json',
  GOOGLE_MAPS_API_KEY: 'map-key_1',
  DASHBOARD_SERVICE_UUID: '0000FFE0-0000-1000-8000-00805F9B34FB',
  DASHBOARD_CHARACTERISTIC_UUID: '0000ffe1-0000-1000-8000-00805f9b34fb',
};

function configWith(environment) {
  jest.replaceProperty(process, 'env', environment);
  return appConfig();
}

afterEach(() => jest.restoreAllMocks());

test('unset and blank settings are left out, and the dashboard is a Nordic UART', () => {
  const config = configWith({ CAMERA_DB_URL: ' ' });
  expect(config.extra).toStrictEqual({
    dashboardServiceUuid: '6e400001-b5a3-f393-e0a9-e50e24dcca9e',
    dashboardCharacteristicUuid: '6e400002-b5a3-f393-e0a9-e50e24dcca9e',
  });
  expect(config.android.config).toBeUndefined();
});

test('settings reach the app, and the map key reaches only the manifest', () => {
  const config = configWith(SETTINGS);
  expect(config.extra).toStrictEqual({
    cameraUrl: SETTINGS.CAMERA_DB_URL,
    mapStyleUrl: SETTINGS.MAP_STYLE_URL,
    dashboardServiceUuid: '0000ffe0-0000-1000-8000-00805f9b34fb',
    dashboardCharacteristicUuid: SETTINGS.DASHBOARD_CHARACTERISTIC_UUID,
  });
  expect(config.android.config.googleMaps.apiKey).toBe(SETTINGS.GOOGLE_MAPS_API_KEY);
});

test.each([
  ['CAMERA_DB_URL', 'cameras.json'],
  ['CAMERA_DB_URL', 'http://cameras.example/all.json'],
  ['MAP_STYLE_URL', 'file:///style.json'],
  ['GOOGLE_MAPS_API_KEY', '"quoted"'],
  ['DASHBOARD_SERVICE_UUID', 'ffe0'],
  ['DASHBOARD_CHARACTERISTIC_UUID', '6e400002-b5a3-f393-e0a9'],
])('%s=%s is refused by name', (name, value) => {
  expect(() => configWith({ [name]: value })).toThrow(`${name} must be`);
});

test("Metro gets Babel's options on a Node that cannot require an ES module", () => {
  const script = `
    const metroConfig = require.resolve('@expo/metro-config/build/loadBabelConfig', { paths: ['node_modules/expo'] });
    const options = require(metroConfig).loadBabelConfig({ projectRoot: process.cwd() });
    const { presets } = require('@babel/core').loadPartialConfigSync({ ...options, filename: 'node_modules/a/a.js' }).options;
    JSON.stringify(presets.map((preset) => preset.options))`;
  const asOlderNode = process.features.require_module ? ['--no-experimental-require-module'] : [];
  const output = execFileSync(process.execPath, [...asOlderNode, '--print', script]);
  expect(JSON.parse(output)).toEqual([{ unstable_transformImportMeta: true }]);
});
