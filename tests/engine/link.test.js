import { BIKE, HEADSET } from '../../demo/standIn/link.js';
import { MAPS, navigation, replay, simulate } from '../support/rides.js';

const STARTED = [
  [0, 'Searching'],
  [0, 'Connected'],
];

test('acceptance 2: Connect gives Connected, and the test message is one msg frame', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'bikeForgotten' });
  await ride.tell(2000, { type: 'deviceChosen', device: BIKE });
  await ride.tell(3000, { type: 'testMessageRequested', sender: 'App', summary: 'Test' });
  await ride.until(10_000);
  expect(ride.links().slice(2)).toEqual([
    [1000, 'Disconnected'],
    [2000, 'Searching'],
    [2000, 'Connected'],
  ]);
  expect(ride.frames('msg')).toEqual([{ at: 3000, sender: 'App', summary: 'Test' }]);
});

test('after an error it retries at 2, 5 and 10 s, gives up with a toast, and still reconnects', async () => {
  const ride = await simulate();
  const tries = [];
  const { connect } = ride.ports.dashboardLink;
  ride.ports.dashboardLink.connect = (id) => {
    tries.push(ride.time.nowMs);
    return connect(id);
  };
  await ride.play([
    { at: 10_000, bike: 'off' },
    { at: 600_000, bike: 'on' },
  ]);
  expect(tries).toEqual([12_000, 17_000, 27_000, 600_000]);
  expect(ride.links()).toEqual([
    ...STARTED,
    [10_000, 'Error'],
    [27_000, 'Disconnected'],
    [600_000, 'Searching'],
    [600_000, 'Connected'],
  ]);
  expect(ride.notices).toEqual([{ at: 27_000, code: 'linkLost' }]);
});

test('each outage has three retries of its own', async () => {
  const outage = (at) => [
    { at, bike: 'off' },
    { at: at + 10_000, bike: 'on' },
  ];
  const log = await replay({ untilMs: 60_000, events: [...outage(1000), ...outage(30_000)] });
  expect(log.links().slice(2)).toEqual([
    [1000, 'Error'],
    [18_000, 'Connected'],
    [30_000, 'Error'],
    [47_000, 'Connected'],
  ]);
});

test.each([
  ['fail', 1000],
  ['hang', 4000],
])('a write that would %s is an error, and the turn arrives after the retry', async (behaviour, errorAt) => {
  const ride = await simulate();
  ride.phone.setWrites(behaviour);
  await ride.play([navigation(1000, '300 m · Turn left onto Oak Rd')]);
  await ride.act(errorAt + 1000, () => ride.phone.setWrites('work'));
  await ride.until(10_000);
  expect(ride.links().slice(2)).toEqual([
    [errorAt, 'Error'],
    [errorAt + 2000, 'Connected'],
  ]);
  expect(ride.frames('turn')).toEqual([
    { at: errorAt + 2000, maneuver: 'left', distanceM: 300, street: 'Oak Rd' },
  ]);
});

test('a connect that never answers times out', async () => {
  const ride = await simulate();
  ride.ports.dashboardLink.connect = () => new Promise(() => {});
  await ride.tell(1000, { type: 'deviceChosen', device: BIKE });
  await ride.until(16_500);
  expect(ride.links().at(-1)).toEqual([16_000, 'Error']);
});

test('reconnecting sends the present state and no backlog', async () => {
  const message = { at: 3000, notification: { app: 'com.whatsapp', key: 'm', title: 'Ana', text: 'Hello' } };
  const turns = [
    navigation(2500, '300 m · Turn left onto Oak Rd'),
    navigation(3500, '90 m · Turn right onto Ash Rd'),
  ];
  const events = [{ at: 2000, bike: 'off' }, message, ...turns, { at: 3900, bike: 'on' }];
  const log = await replay({ settings: { feeds: { messages: true } }, events });
  expect(
    log.lines.filter(({ at, frame }) => frame && at > 2000).map(({ frame }) => [frame.t, frame.data.street]),
  ).toEqual([
    ['turn', 'Ash Rd'],
    ['speed', undefined],
  ]);
});

test('a turn that ended during an outage is cleared on reconnecting', async () => {
  const events = [
    navigation(1000, '300 m · Turn left onto Oak Rd'),
    { at: 2000, bike: 'off' },
    { at: 2500, removed: { app: MAPS, key: 'nav' } },
    { at: 3000, bike: 'on' },
  ];
  expect((await replay({ events })).frames('turn').at(-1)).toEqual({ at: 4000, clear: true });
});

test('a device that is no dashboard is refused at once and not saved', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'deviceChosen', device: HEADSET });
  expect(ride.state().link).toMatchObject({
    status: 'Disconnected',
    problem: 'unsupported',
    bike: { id: BIKE.id },
  });
});

test('a trip started with Bluetooth off says so', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'tripStopped' });
  await ride.act(2000, () => ride.phone.setBluetooth(false));
  await ride.tell(30_000, { type: 'tripStarted', id: 'second' });
  expect(ride.notices.at(-1)).toEqual({ at: 30_000, code: 'bluetoothOff' });
});

test('the link comes back when Bluetooth does', async () => {
  const ride = await simulate();
  await ride.act(1000, () => ride.phone.setBluetooth(false));
  await ride.act(60_000, () => ride.phone.setBluetooth(true));
  await ride.until(66_000);
  expect(ride.state().link.status).toBe('Connected');
});

test('background location and the wake lock last only as long as a trip or the link', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'foregroundChanged', foreground: false });
  await ride.tell(2000, { type: 'tripStopped' });
  expect(ride.phone.status()).toMatchObject({ location: 'background', ticking: 'awake' });
  await ride.play([{ at: 3000, bike: 'off' }]);
  await ride.until(21_000);
  expect(ride.phone.status()).toMatchObject({ location: 'off', ticking: 'off' });
});
