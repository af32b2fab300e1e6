import { follow, LOCATION, startPhone } from './fakes/phone';

const NOTICE = { title: 'Ride in progress', body: 'Watching for cameras' };
const HERE = { lat: 50.1, lon: 8.2 };
const EVERY_SECOND = { accuracy: 6, timeInterval: 1000, distanceInterval: 0 };

let phone, location, batches;

async function switchTo(mode, notice = NOTICE) {
  const outcome = follow(location.setMode(mode, notice));
  await phone.pass(2000);
  return outcome;
}

beforeEach(() => {
  phone = startPhone({ granted: LOCATION });
  ({ location } = require('../../services/phone/location.service'));
  batches = [];
  location.onFixes((fixes) => batches.push(fixes));
});

test('in front it watches every second, with no service', async () => {
  await switchTo('foreground');
  await switchTo('foreground');
  phone.gps.fix({ ...HERE, speedMps: 12, headingDeg: 90, accuracyM: 4 });
  await phone.settle();
  expect(batches).toEqual([[{ ...HERE, speedMps: 12, headingDeg: 90, accuracyM: 4, stampMs: Date.now() }]]);
  expect(phone.gps.watchers()).toMatchObject([{ options: EVERY_SECOND }]);
  expect(phone.gps.service).toBeNull();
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

test("a ride's service outlives a swipe", async () => {
  await switchTo('background');
  expect(phone.gps.service).toEqual({
    notificationTitle: NOTICE.title,
    notificationBody: NOTICE.body,
    killServiceOnDestroy: false,
  });
});

test.each(['off', 'foreground'])('the service stops on "%s"', async (mode) => {
  await switchTo('background');
  await switchTo(mode);
  expect([phone.gps.service, phone.gps.task()]).toEqual([null, null]);
});

test('a stop that follows the start at once leaves no service behind', async () => {
  await location.setMode('background', NOTICE);
  await switchTo('off');
  expect([phone.gps.service, phone.gps.task()]).toEqual([null, null]);
});

test('of several calls the last wins', async () => {
  location.setMode('background', NOTICE);
  location.setMode('off');
  await location.setMode('foreground');
  await phone.pass(2000);
  expect(phone.gps.watchers()).toHaveLength(1);
  expect(phone.gps.service).toBeNull();
});

test('starting from behind rejects, and works once the app is in front', async () => {
  await phone.setInFront(false);
  expect((await switchTo('background')).state).toBe('rejected');
  await phone.setInFront(true);
  expect((await switchTo('background')).state).toBe('resolved');
  expect(phone.gps.service).not.toBeNull();
});

test('asking from behind for the service that already runs is no error', async () => {
  await switchTo('background');
  await phone.setInFront(false);
  expect((await switchTo('background', { ...NOTICE })).state).toBe('resolved');
});

test('a new language reaches the notice', async () => {
  await switchTo('background');
  await switchTo('background', { title: 'Fahrt läuft', body: 'Achtet auf Blitzer' });
  expect(phone.gps.service.notificationTitle).toBe('Fahrt läuft');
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
