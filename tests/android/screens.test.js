// The screens through React Native's own components and the Android map file, which the browser never loads.
import 'react-native-gesture-handler/jestSetup';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { CAMERAS, positionOf } from '../../demo/town/plan.js';

jest.mock('expo-sqlite', () => require('../support/sqliteStandIn'));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en', regionCode: 'IE' }] }));
jest.mock('expo-network', () => ({ getNetworkStateAsync: async () => ({ isConnected: true }) }));
jest.mock('expo-constants', () => ({ expoConfig: { extra: {} } }));
jest.mock('../../modules/ride-support', () => ({ rideSupport: { hasMapKey: () => true } }));
jest.mock('@expo/vector-icons/Ionicons', () => () => null);
jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('../../services/phone/tones.service', () => ({ tones: { play: async () => {} } }));

jest.mock('react-native-maps', () => {
  const { createElement, useImperativeHandle } = require('react');
  const { View } = require('react-native');
  function MapView({ ref, ...props }) {
    useImperativeHandle(ref, () => ({ setCamera: () => {} }));
    return createElement(View, { testID: 'google-map', ...props });
  }
  return { __esModule: true, default: MapView, Marker: View, PROVIDER_GOOGLE: 'google' };
});

const { createStandInPhone } = require('../../demo/standIn/phone.js');

const phone = createStandInPhone({ now: () => 0, wallNow: () => Date.parse('2027-01-01') });
for (const name of Object.keys(phone.services))
  jest.doMock(
    `../../services/${name === 'dashboardLink' ? 'bluetooth' : 'phone'}/${name}.service`,
    () => phone.services,
  );

/** Text outside a Text is harmless in a browser and a crash on Android. */
const looseText = (node) =>
  node.type === 'Text'
    ? []
    : (node.children ?? []).flatMap((child) => (typeof child === 'string' ? child : looseText(child)));

async function tap(name) {
  const button = await screen.findByRole('button', { name });
  expect([screen.toJSON()].flat().flatMap(looseText)).toEqual([]);
  fireEvent.press(button);
}

// The first run has to compile all of React Native.
jest.setTimeout(300_000);

// The drawer reveals itself to screen readers by an animation, which does not run here.
async function openFromMenu(name) {
  await tap('Menu');
  fireEvent.press(screen.getByText(name, { includeHiddenElements: true }));
}

const HARBOUR = positionOf([0, 200]);

test('every screen renders on Android', async () => {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] });
  const { App } = require('../../App');
  const { importCameras } = require('../../services/storage/cameraImport.service');
  await importCameras(JSON.stringify(CAMERAS), { downloadedAt: '2027-01-01', signal: {}, onProgress() {} });
  await require('../../context/engine').bootApp();
  render(<App />);
  await tap('Skip');
  await tap('Continue');
  await tap('Start trip');
  await act(async () => {
    phone.sendFix({ ...HARBOUR, speedMps: 20, headingDeg: 10, accuracyM: 4 });
    phone.post({ app: 'net.osmand', key: 'nav', title: '300 m • Turn right and go' });
  });
  await screen.findByLabelText('Slow down, Fixed camera, 400 m, Speed limit 50');
  await tap('Stop trip');

  for (const [tab, text] of [
    ['Map', 'Search address'],
    ['Settings', 'Overspeed margin'],
    ['Alerts', 'Red-light camera'],
  ]) {
    fireEvent.press(screen.getAllByText(tab).at(-1));
    await screen.findAllByText(text);
  }
  await tap(/^Fixed camera/);
  await screen.findByText('Database demo-1');
  await tap('Back');
  await tap('Report hazard');
  await screen.findByText('Current position');
  await tap('Back');
  for (const [entry, text] of [
    ['Trips', 'Top speed'],
    ['Dashboard link', 'Stand-in TFT'],
  ]) {
    await openFromMenu(entry);
    await screen.findByText(text);
    await tap('Back');
  }
});
