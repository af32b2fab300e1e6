import { BIKE, HEADSET } from '../../demo/standIn/link.js';
import { NO_LINK } from '../../engine/link/link.js';
import { watchForBike } from '../../engine/link/watch.js';
import { camera, fixesAlong, MAPS, navigation, north, replay, simulate } from '../support/rides.js';

const STARTED = [
  [0, 'Searching'],
  [0, 'Connected'],
];
const ABSENT = { id: 'C4:7F:51:00:00:00', name: 'Sold bike' };

const never = () => new Promise(() => {});
const choose = (device) => ({ type: 'deviceChosen', device });

/** The times of the connects from here on. */
function watchConnects({ ports: { dashboardLink }, time }) {
  const times = [];
  const { connect } = dashboardLink;
  dashboardLink.connect = (id) => {
    times.push(time.nowMs);
    return connect(id);
  };
  return times;
}

test('acceptance 2: Connect gives Connected, and the test message is one msg frame', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'bikeForgotten' });
  await ride.tell(2000, choose(BIKE));
  await ride.tell(3000, { type: 'testMessageRequested', sender: 'App', summary: 'Test' });
  await ride.until(10_000);
  expect(ride.links().slice(2)).toEqual([
    [1000, 'Disconnected'],
    [2000, 'Searching'],
    [2000, 'Connected'],
  ]);
  expect(ride.frames('msg')).toEqual([{ at: 3000, sender: 'App', summary: 'Test' }]);
});

test('the bike is saved once a connection, and its removal when it is forgotten', async () => {
  const ride = await simulate();
  const saved = [];
  ride.ports.storage.saveBike = async (bike) => saved.push(bike);
  await ride.tell(2000, choose(BIKE));
  await ride.tell(20_000, { type: 'bikeForgotten' });
  const { id, name } = BIKE;
  expect(saved).toEqual([
    { id, name, lastConnectedAt: '2027-01-01T00:00:02.000Z', protocolVersion: 1, autoConnect: true },
    null,
  ]);
});

test('after an error it retries at 2, 5 and 10 s, gives up with a toast, and still reconnects', async () => {
  const ride = await simulate();
  const connects = watchConnects(ride);
  await ride.play([
    { at: 10_000, bike: 'off' },
    { at: 600_000, bike: 'on' },
  ]);
  expect(connects).toEqual([12_000, 17_000, 27_000, 600_000]);
  expect(ride.links()).toEqual([
    ...STARTED,
    [10_000, 'Error'],
    [27_000, 'Disconnected'],
    [600_000, 'Searching'],
    [600_000, 'Connected'],
  ]);
  expect(ride.notices).toEqual([
    { at: 27_000, code: 'linkLost' },
    { at: 600_000, withdrawn: 'linkLost' },
  ]);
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

test('after any number of stops the bike is taken back the moment it returns', async () => {
  const events = [1, 2, 3, 4].flatMap((minute) => [
    { at: minute * 60_000, bike: 'off' },
    { at: minute * 60_000 + 20_000, bike: 'on' },
  ]);
  const connected = (await replay({ events })).links().filter(([, status]) => status === 'Connected');
  expect(connected.map(([at]) => at)).toEqual([0, 80_000, 140_000, 200_000, 260_000]);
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
    { at: errorAt + 2500, maneuver: 'left', distanceM: 300, street: 'Oak Rd' },
  ]);
});

test('a connect that never answers times out', async () => {
  const ride = await simulate();
  ride.ports.dashboardLink.connect = never;
  await ride.tell(1000, choose(BIKE));
  await ride.until(16_500);
  expect(ride.links().at(-1)).toEqual([16_000, 'Error']);
});

test('a stop closes the link in silence, and keeps the bike', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'stopRequested' });
  expect(ride.links()[2]).toEqual([1000, 'Disconnected']);
  expect([ride.notices, ride.state().link.bike.id]).toEqual([[], BIKE.id]);
});

describe('on reconnecting', () => {
  const framesAfter = (log, sinceMs) =>
    log.lines.filter(({ at, frame }) => frame && at > sinceMs).map(({ frame }) => [frame.t, frame.data]);

  test('the present state is sent with speed first, and no backlog', async () => {
    const events = [
      ...fixesAlong([[0, 40, 9]]),
      { at: 2000, bike: 'off' },
      navigation(2500, '300 m · Turn left onto Oak Rd'),
      navigation(3500, '90 m · Turn right onto Ash Rd'),
      { at: 3900, bike: 'on' },
    ];
    const log = await replay({ settings: { units: 'mph' }, cameras: [camera(north(400))], events });
    expect(framesAfter(log, 2000).slice(0, 3)).toMatchObject([
      ['speed', { units: 'mph' }],
      ['alert', { id: 'cam' }],
      ['turn', { street: 'Ash Rd' }],
    ]);
  });

  test('a new alert goes before a turn that has waited through the outage', async () => {
    const ride = await simulate({ cameras: [camera(north(400))] });
    await ride.play([navigation(100, '300 m · Turn left onto Oak Rd'), { at: 200, bike: 'off' }]);
    await ride.play([...fixesAlong([[0, 40, 6]]), { at: 6000, bike: 'on' }]);
    await ride.until(8500);
    expect(framesAfter(ride, 0).map(([type]) => type)).toEqual(['speed', 'alert', 'turn']);
  });

  test('the problem goes as the search starts and the toast as the link opens, before any frame', async () => {
    const ride = await simulate();
    const { dashboardLink } = ride.ports;
    await ride.play([{ at: 1000, bike: 'off' }]);
    await ride.until(20_000);
    let open;
    dashboardLink.connect = () => new Promise((resolve) => (open = resolve));
    dashboardLink.write = never;
    await ride.play([{ at: 30_000, bike: 'on' }]);
    expect(ride.state().link).toMatchObject({ status: 'Searching', problem: null });
    await ride.act(31_000, () => open({ mtu: 23 }));
    expect(ride.notices.at(-1)).toEqual({ at: 31_000, withdrawn: 'linkLost' });
  });

  test('by a retry, the problem goes as the link opens', async () => {
    const ride = await simulate();
    ride.phone.setWrites('hang');
    await ride.play([
      { at: 1000, bike: 'off' },
      { at: 2000, bike: 'on' },
    ]);
    await ride.until(3500);
    expect(ride.state().link).toMatchObject({ status: 'Connected', problem: null });
  });

  test('speed goes first also when one has only just gone', async () => {
    const ride = await simulate();
    await ride.tell(100, choose(BIKE));
    await ride.play([navigation(200, '300 m · Turn left onto Oak Rd')]);
    await ride.until(2000);
    expect(framesAfter(ride, 0).map(([type]) => type)).toEqual(['speed', 'turn']);
  });

  test.each([
    ['turn', {}],
    ['dist', { turns: false }],
  ])('an unchanged %s is sent again', async (type, feeds) => {
    const events = [
      navigation(1000, '300 m · Turn left onto Oak Rd'),
      { at: 2000, bike: 'off' },
      { at: 3000, bike: 'on' },
    ];
    const log = await replay({ settings: { feeds }, events });
    expect(log.frames(type)).toMatchObject([{ at: 1000 }, { at: 4500, distanceM: 300 }]);
  });

  test.each(['work', 'hang'])('a turn that ended meanwhile is cleared (its write: %s)', async (writes) => {
    const ride = await simulate();
    ride.phone.setWrites(writes);
    await ride.play([
      navigation(1000, '300 m · Turn left onto Oak Rd'),
      { at: 2000, bike: 'off' },
      { at: 2500, removed: { app: MAPS, key: 'nav' } },
      { at: 3000, bike: 'on' },
    ]);
    ride.phone.setWrites('work');
    await ride.until(6000);
    expect(ride.frames('turn').at(-1)).toEqual({ at: 4500, clear: true });
  });

  test('an alert that ended meanwhile is cleared, and nothing else is', async () => {
    const events = [...fixesAlong([[0, 72, 50]]), { at: 5000, bike: 'off' }, { at: 45_000, bike: 'on' }];
    const log = await replay({ cameras: [camera(north(400))], events });
    expect(framesAfter(log, 5000).filter(([type]) => type !== 'speed')).toEqual([['alert', { clear: true }]]);
  });

  test('seq goes on, and starts again only when all data is deleted', async () => {
    const ride = await simulate();
    await ride.tell(2000, choose(BIKE));
    await ride.tell(3000, { type: 'dataDeleted', settings: ride.state().settings });
    await ride.tell(4000, choose(BIKE));
    expect(ride.lines.flatMap(({ frame }) => frame?.seq ?? [])).toEqual([1, 2, 1]);
  });
});

describe('a bike that is in range but does not work', () => {
  test('taking no data, gets one toast and single tries after 30, 60, 120 and 120 s', async () => {
    const ride = await simulate();
    ride.phone.setWrites('fail');
    const connects = watchConnects(ride);
    await ride.until(300_000);
    expect(ride.state().link).toMatchObject({
      status: 'Disconnected',
      problem: 'takesNoData',
      watching: true,
    });
    ride.phone.setWrites('work');
    await ride.until(400_000);
    expect(connects).toEqual([5500, 10_500, 20_500, 50_500, 110_500, 230_500, 350_500]);
    expect(ride.notices).toEqual([
      { at: 20_500, code: 'takesNoData' },
      { at: 350_500, withdrawn: 'takesNoData' },
    ]);
  });

  test.each([
    ['unreachable', [18_000, 35_000, 52_000, 189_000]],
    ['unsupported', [18_000, 65_000, 142_000]],
  ])('failing each connect as %s, gets one toast and rests', async (code, givenUpAt) => {
    const ride = await simulate();
    const connect = jest.fn();
    ride.ports.dashboardLink.connect = connect.mockRejectedValue({ code });
    await ride.tell(1000, choose(BIKE));
    await ride.until(200_000);
    const disconnected = ride.links().filter(([, status]) => status === 'Disconnected');
    expect(disconnected.map(([at]) => at)).toEqual(givenUpAt);
    expect(ride.notices).toEqual([{ at: 18_000, code: 'linkLost' }]);
  });

  test('is not toasted again when it fails in another way', async () => {
    const ride = await simulate();
    ride.phone.setWrites('fail');
    await ride.until(25_000);
    ride.ports.dashboardLink.connect = () => Promise.reject({ code: 'unreachable' });
    await ride.until(100_000);
    expect(ride.notices).toEqual([{ at: 20_500, code: 'takesNoData' }]);
  });

  test('is tried at once, with all its retries, when the rider taps Connect', async () => {
    const ride = await simulate();
    ride.phone.setWrites('fail');
    await ride.until(25_000);
    const connects = watchConnects(ride);
    await ride.tell(25_000, choose(BIKE));
    await ride.until(50_000);
    expect(connects).toEqual([25_000, 27_000, 32_000, 42_000]);
    expect(ride.notices.at(-1)).toEqual({ at: 42_000, code: 'takesNoData' });
  });
});

test('a wait that Android ends is taken up again after 5 s', async () => {
  const ride = await simulate();
  jest.spyOn(ride.ports.dashboardLink, 'awaitReturn').mockRejectedValueOnce({ code: 'unreachable' });
  await ride.play([
    { at: 1000, bike: 'off' },
    { at: 19_000, bike: 'on' },
  ]);
  await ride.until(30_000);
  expect(ride.links().at(-1)).toEqual([23_000, 'Connected']);
});

test('a drop that follows a failed write costs no second retry', async () => {
  const ride = await simulate();
  await ride.play([{ at: 1000, bike: 'off' }]);
  const connects = watchConnects(ride);
  await ride.tell(1100, { type: 'linkDropped' });
  await ride.until(4000);
  expect(connects).toEqual([3000]);
});

test('a trip that starts leaves a working link alone', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'tripStopped' });
  await ride.tell(2000, { type: 'tripStarted', id: 'second' });
  expect(ride.links()).toEqual(STARTED);
});

describe('without the nearby-devices permission', () => {
  test('neither the wait nor a new trip reaches the bike', async () => {
    const ride = await simulate();
    await ride.play([{ at: 1000, bike: 'off' }]);
    const permissions = { ...ride.state().permissions, nearby: 'denied' };
    await ride.tell(20_000, { type: 'permissionsChanged', permissions });
    await ride.play([{ at: 21_000, bike: 'on' }]);
    await ride.tell(22_000, { type: 'tripStopped' });
    await ride.tell(23_000, { type: 'tripStarted', id: 'second' });
    expect(ride.links().at(-1)).toEqual([18_000, 'Disconnected']);
  });

  test('a refused connect is not retried, nor blamed on Bluetooth', async () => {
    const ride = await simulate();
    ride.phone.setPermitted(false);
    await ride.tell(1000, choose(BIKE));
    expect(ride.state().link).toMatchObject({ status: 'Disconnected', problem: 'permission' });
    expect(ride.notices).toEqual([]);
  });
});

test.each([
  [true, [BIKE.id]],
  [false, []],
])('at launch, a saved bike with autoConnect %s', (autoConnect, awaited) => {
  const effects = [];
  const link = watchForBike({ ...NO_LINK, bike: { ...BIKE, autoConnect } }, true, 0, (effect) =>
    effects.push(effect),
  );
  expect([effects.map(({ id }) => id), link.target?.id]).toEqual([awaited, awaited[0]]);
});

describe('another device', () => {
  test.each([
    [HEADSET, 'unsupported'],
    [ABSENT, 'unreachable'],
  ])('$name gets one try, and the bike its link back at once', async (device, problem) => {
    const ride = await simulate();
    ride.ports.dashboardLink.awaitReturn = never;
    await ride.tell(1000, choose(device));
    await ride.until(30_000);
    expect(ride.links().slice(2)).toEqual([
      [1000, 'Searching'],
      [1000, 'Connected'],
    ]);
    expect(ride.state().link).toMatchObject({ bike: { id: BIKE.id }, failedTry: { id: device.id, problem } });
    expect(ride.notices).toEqual([]);
  });

  test('chosen while a third is being tried still gives the bike its link back', async () => {
    const ride = await simulate();
    const { dashboardLink } = ride.ports;
    dashboardLink.awaitReturn = never;
    jest.spyOn(dashboardLink, 'connect').mockImplementationOnce(never);
    await ride.tell(1000, choose(ABSENT));
    expect(ride.phone.dashboard.screen().speed).toBeNull();
    await ride.tell(2000, choose(HEADSET));
    expect(ride.links().at(-1)).toEqual([2000, 'Connected']);
  });

  test('does not set off retries for a bike that was away', async () => {
    const ride = await simulate();
    await ride.play([{ at: 1000, bike: 'off' }]);
    await ride.tell(30_000, choose(HEADSET));
    expect(ride.state().link).toMatchObject({ status: 'Disconnected', problem: null, watching: true });
  });

  test.each([
    [HEADSET, [2000]],
    [ABSENT, [2000, 4000, 9000, 19_000]],
  ])('with no bike saved, $name is retried only if it may yet answer', async (device, times) => {
    const ride = await simulate();
    await ride.tell(1000, { type: 'bikeForgotten' });
    const connects = watchConnects(ride);
    await ride.tell(2000, choose(device));
    await ride.until(60_000);
    expect([connects, ride.state().link.bike]).toEqual([times, null]);
  });
});

describe('Bluetooth', () => {
  test('switched off is named at once, and switched on brings the link back', async () => {
    const ride = await simulate();
    await ride.act(1000, () => ride.phone.setBluetooth(false));
    await ride.act(60_100, () => ride.phone.setBluetooth(true));
    expect(ride.links().slice(2)).toEqual([
      [1000, 'Disconnected'],
      [60_100, 'Searching'],
      [60_100, 'Connected'],
    ]);
    expect(ride.notices).toEqual([
      { at: 1000, code: 'bluetoothOff' },
      { at: 60_100, withdrawn: 'bluetoothOff' },
    ]);
  });

  test('switched off takes back the promise to reconnect', async () => {
    const ride = await simulate();
    await ride.play([{ at: 1000, bike: 'off' }]);
    await ride.act(30_000, () => ride.phone.setBluetooth(false));
    expect(ride.notices.slice(1)).toEqual([
      { at: 30_000, withdrawn: 'linkLost' },
      { at: 30_000, code: 'bluetoothOff' },
    ]);
  });

  test('switched off with no link to lose is not mentioned', async () => {
    const ride = await simulate();
    await ride.tell(1000, { type: 'bikeForgotten' });
    await ride.act(2000, () => ride.phone.setBluetooth(false));
    expect(ride.notices).toEqual([]);
  });

  test('off at the start of a trip is said again', async () => {
    const ride = await simulate();
    await ride.tell(1000, { type: 'tripStopped' });
    await ride.act(2000, () => ride.phone.setBluetooth(false));
    await ride.tell(30_000, { type: 'tripStarted', id: 'second' });
    expect(ride.notices.at(-1)).toEqual({ at: 30_000, code: 'bluetoothOff' });
  });
});
