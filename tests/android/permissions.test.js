import { android, EVERYTHING, LOCATION, NEARBY, startPhone } from './fakes/phone';

const NAMES = ['location', 'backgroundLocation', 'nearby', 'notifications', 'overlay'];
const allAre = (status) => ({
  ...Object.fromEntries(NAMES.map((name) => [name, status])),
  approximate: false,
});

let phone, permissions;
function start(options) {
  phone = startPhone({ granted: [], ...options });
  ({ permissions } = require('../../services/phone/permissions.service'));
}

test('a fresh install has asked for nothing, and reading asks for nothing', async () => {
  start();
  expect(await permissions.read()).toEqual(allAre('notAsked'));
  expect([phone.prompts.shown, phone.openedSettings]).toEqual([[], []]);
});

test('what was asked and not given is denied', async () => {
  start({ granted: LOCATION });
  phone.prompts.riderAllows = () => false;
  for (const name of NAMES) await permissions.request(name);
  phone.system.granted.clear();
  expect(await permissions.read()).toEqual(allAre('denied'));
});

test('grants and revocations made in system settings show at the next read', async () => {
  start({ granted: EVERYTHING });
  expect(await permissions.read()).toEqual(allAre('granted'));
  phone.native.revokeNotificationAccess();
  phone.system.granted.delete(...android('ACCESS_BACKGROUND_LOCATION'));
  expect(await permissions.read()).toMatchObject({ notifications: 'denied', backgroundLocation: 'denied' });
});

describe('with broken storage', () => {
  const breakStorage = (method) =>
    require('@react-native-async-storage/async-storage')[method].mockRejectedValue(
      new Error('disk I/O error'),
    );

  test('an answer that cannot be read counts as a refusal', async () => {
    start({ granted: LOCATION });
    breakStorage('getItem');
    expect(await permissions.read()).toEqual({ ...allAre('denied'), location: 'granted' });
  });

  test('a refusal that cannot be stored is honoured', async () => {
    start({ granted: LOCATION });
    breakStorage('setItem');
    phone.prompts.riderAllows = () => false;
    await permissions.request('backgroundLocation');
    expect((await permissions.read()).backgroundLocation).toBe('denied');
  });
});

test.each([
  [33, [...LOCATION, ...android('POST_NOTIFICATIONS')]],
  [32, LOCATION],
])('on API %i, location asks for %j', async (apiLevel, asked) => {
  start({ apiLevel });
  await permissions.request('location');
  expect(phone.prompts.shown).toEqual(asked);
});

test("refusing the service's notice leaves location granted", async () => {
  start();
  phone.prompts.riderAllows = (name) => LOCATION.includes(name);
  await permissions.request('location');
  expect((await permissions.read()).location).toBe('granted');
});

test('an approximate grant says so, and asking again opens settings', async () => {
  start();
  phone.prompts.riderAllows = (name) => !name.includes('FINE');
  await permissions.request('location');
  expect(await permissions.read()).toMatchObject({ location: 'granted', approximate: true });
  await permissions.request('location');
  expect(phone.openedSettings).toEqual(['app']);
});

test('settings open once Android stops prompting, and never on top of a refusal', async () => {
  start();
  phone.prompts.riderAllows = () => false;
  await permissions.request('nearby');
  await permissions.request('nearby');
  expect(phone.openedSettings).toEqual([]);
  await permissions.request('nearby');
  expect(phone.openedSettings).toEqual(['app']);
  expect(phone.prompts.shown).toEqual(
    Array(2)
      .fill([...NEARBY, ...android('POST_NOTIFICATIONS')])
      .flat(),
  );
});

test('background location asks for location first', async () => {
  start();
  await permissions.request('backgroundLocation');
  expect(await permissions.read()).toMatchObject({ location: 'granted', backgroundLocation: 'granted' });
});

test('Android 9 has no prompt for nearby devices or background location', async () => {
  start({ apiLevel: 28, granted: LOCATION });
  await permissions.request('nearby');
  await permissions.request('backgroundLocation');
  expect(await permissions.read()).toMatchObject({ nearby: 'granted', backgroundLocation: 'granted' });
  expect(phone.prompts.shown).toEqual([]);
});

test.each([
  ['notifications', 'android.settings.ACTION_NOTIFICATION_LISTENER_SETTINGS'],
  ['overlay', 'android.settings.action.MANAGE_OVERLAY_PERMISSION'],
])('%s opens its own settings page', async (name, action) => {
  start();
  await permissions.request(name);
  expect(phone.openedSettings).toEqual([action]);
});
