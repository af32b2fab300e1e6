import { android, follow, LOCATION, startPhone } from './fakes/phone';

const [BACKGROUND] = android('ACCESS_BACKGROUND_LOCATION');
const HERE = { lat: 50.1, lon: 8.2 };
const EVERY_SECOND = { accuracy: 6, timeInterval: 1000, distanceInterval: 0 };

let phone, location, batches;

async function switchTo(mode) {
  const outcome = follow(location.setMode(mode));
  await phone.pass(2000);
  return outcome;
}

beforeEach(() => {
  phone = startPhone({ granted: [...LOCATION, BACKGROUND] });
  phone.service.hasLocation = true;
  ({ location } = require('../../services/phone/location.service'));
  batches = [];
  location.onReadings((readings) => batches.push(readings));
});

test('in front it watches every second, with no task', async () => {
  await switchTo('foreground');
  await switchTo('foreground');
  phone.gps.fix({ ...HERE, speedMps: 12, headingDeg: 90, accuracyM: 4 });
  await phone.settle();
  expect(batches).toEqual([[{ ...HERE, speedMps: 12, headingDeg: 90, accuracyM: 4, stampMs: Date.now() }]]);
  expect(phone.gps.watchers()).toMatchObject([{ options: EVERY_SECOND }]);
  expect(phone.gps.task()).toBeNull();
});

test('a heading or accuracy of 0 is unknown, and a speed of 0 is handed on', async () => {
  await switchTo('foreground');
  phone.gps.fix(HERE);
  await phone.settle();
  expect(batches).toMatchObject([[{ speedMps: 0, headingDeg: null, accuracyM: null }]]);
});

test('behind another app a ride gets each fix at once, for one job a minute', async () => {
  await switchTo('foreground');
  await switchTo('background');
  await phone.setInFront(false);
  for (let second = 0; second < 180; second += 1) {
    phone.gps.fix(HERE);
    await phone.settle();
    expect(batches.at(-1)[0].stampMs).toBe(Date.now());
    await phone.pass(1000);
  }
  expect(phone.gps.watchers()).toMatchObject([{ options: EVERY_SECOND }]);
  expect(phone.gps.task().options).toMatchObject(EVERY_SECOND);
  expect(phone.gps.jobs).toBe(2);
});

test("the task's own fixes arrive too, in batches", async () => {
  await switchTo('background');
  await phone.setInFront(false);
  for (const lat of [50.1, 50.2]) {
    phone.gps.fix({ lat, lon: 8.2 });
    await phone.pass(60_000);
  }
  expect(batches.at(-1).map(({ lat }) => lat)).toEqual([50.2, 50.1]);
});

test('before Background location is asked for, the watcher alone serves a ride', async () => {
  phone.system.granted.delete(BACKGROUND);
  await phone.setInFront(false);
  expect((await switchTo('background')).state).toBe('resolved');
  phone.gps.fix(HERE);
  await phone.settle();
  expect([phone.gps.task(), batches]).toMatchObject([null, [[HERE]]]);
});

test.each([
  ['off', []],
  ['foreground', [{ options: EVERY_SECOND }]],
  ['parked', [{ options: { accuracy: 4, timeInterval: 10_000, distanceInterval: 25 } }]],
])('on "%s" the task stops, and a ride takes it back from behind', async (mode, watchers) => {
  await switchTo('background');
  await switchTo(mode);
  expect([phone.gps.task(), phone.gps.watchers()]).toMatchObject([null, watchers]);
  await phone.setInFront(false);
  await switchTo('background');
  expect([phone.gps.task(), ...phone.gps.watchers()]).toMatchObject(Array(2).fill({ options: EVERY_SECOND }));
});

test('of several calls the last wins', async () => {
  location.setMode('background');
  location.setMode('off');
  await location.setMode('foreground');
  await phone.pass(2000);
  expect(phone.gps.watchers()).toHaveLength(1);
  expect(phone.gps.task()).toBeNull();
});

test('location switched off rejects, and fixes flow after the next call', async () => {
  phone.gps.isSwitchedOn = false;
  expect(await switchTo('background')).toEqual({ state: 'rejected', code: 'locationOff' });
  phone.gps.isSwitchedOn = true;
  await switchTo('background');
  phone.gps.fix(HERE);
  await phone.settle();
  expect(batches[0]).toMatchObject([HERE]);
  expect(phone.gps.jobs).toBe(1);
});

describe('a task left by a process that died', () => {
  beforeEach(() => phone.gps.reviveTask('ride-fixes'));

  test('is unregistered at launch, with no permission', async () => {
    phone.system.granted.clear();
    await location.setMode('off');
    expect(phone.gps.task()).toBeNull();
  });

  test('stops itself when it runs with no screen', async () => {
    phone.gps.fix(HERE);
    await phone.settle();
    expect(phone.gps.task()).toBeNull();
    expect(batches).toEqual([]);
  });
});

describe('refresh', () => {
  test('delivers a fix that is late, asking once however often it is called', async () => {
    await switchTo('background');
    phone.gps.isStalled = true;
    phone.gps.fix(HERE);
    await Promise.all([location.refresh(), location.refresh(), location.refresh()]);
    expect(batches).toMatchObject([[HERE]]);
    expect(phone.gps.lastKnownCalls).toBe(1);
  });

  test('is silent with no fix or no permission, and works afterwards', async () => {
    await location.refresh();
    phone.gps.fix(HERE);
    phone.system.granted.clear();
    await location.refresh();
    expect(batches).toEqual([]);
    LOCATION.forEach((name) => phone.system.granted.add(name));
    await location.refresh();
    expect(batches).toHaveLength(1);
  });
});
