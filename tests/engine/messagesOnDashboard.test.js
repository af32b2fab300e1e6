import { replay, simulate } from '../support/rides.js';

const ON = { feeds: { messages: true } };
const START_WALL_MS = Date.parse('2027-01-01T00:00:00Z');
const TEST_MESSAGE = { type: 'testMessageRequested', sender: 'App', summary: 'Test' };

const from = (title, at, more) => ({
  at,
  notification: { app: 'com.whatsapp', key: title, title, text: `at ${at}`, ...more },
});
const changeTo = (change) => ({ type: 'settingsChanged', change });
const only = (...allowedSenders) => ({ messageFilter: 'list', allowedSenders });
const sent = (log) => log.frames('msg').map(({ at, sender, clear }) => [at, clear ? 'clear' : sender]);

async function withAnaShownAndBenWaiting() {
  const ride = await simulate({ settings: ON });
  await ride.play([from('Ana', 1000), from('Ben', 1100)]);
  return ride;
}

test('a frame holds the sender and the summary, and nothing else', async () => {
  const log = await replay({ settings: ON, events: [from('Ana', 1000)] });
  expect(log.frames('msg')).toEqual([{ at: 1000, sender: 'Ana', summary: 'at 1000' }]);
});

test('quick messages each get 4 s, also when the first has to wait for the link', async () => {
  const events = [from('Ana', 100), from('Ben', 120), from('Cy', 140)];
  expect(sent(await replay({ settings: ON, events, untilMs: 30_000 }))).toEqual([
    [500, 'Ana'],
    [4500, 'Ben'],
    [8500, 'Cy'],
  ]);
});

test('three wait, and a fourth pushes out the oldest', async () => {
  const events = ['Ana', 'Ben', 'Cy', 'Di', 'Ed'].map((name, index) => from(name, 1000 + index));
  const log = await replay({ settings: ON, events, untilMs: 30_000 });
  expect(sent(log).map(([, sender]) => sender)).toEqual(['Ana', 'Cy', 'Di', 'Ed']);
});

test('a message that the filter stops takes no place from one that waits', async () => {
  const events = ['Ana', 'Ben', 'Cy', 'Di', 'Ed'].map((name, index) => from(name, 1000 + index));
  const log = await replay({ settings: { ...ON, ...only('Ana', 'Ben') }, events, untilMs: 30_000 });
  expect(sent(log).map(([, sender]) => sender)).toEqual(['Ana', 'Ben']);
});

test('the dashboard blanks a message after 20 s, with no frame', async () => {
  const ride = await simulate({ settings: ON });
  await ride.play([from('Ana', 1000)]);
  await ride.until(20_999);
  expect(ride.phone.dashboard.screen().message).toEqual({ sender: 'Ana', summary: 'at 1000' });
  await ride.until(21_000);
  expect(ride.phone.dashboard.screen().message).toBeNull();
  await ride.until(60_000);
  expect(sent(ride)).toEqual([[1000, 'Ana']]);
});

test.each([
  ['the units', { units: 'mph' }, ['Ana', 'Ben']],
  ['another feed', { feeds: { turns: false } }, ['Ana', 'Ben']],
  ['a list that has both', only('ana', 'Ben'), ['Ana', 'Ben']],
  ['a list without the one that waits', only('Ana'), ['Ana']],
  ['a list without the one that is shown', only('Ben'), ['Ana', 'clear', 'Ben']],
  ['the feed', { feeds: { messages: false } }, ['Ana', 'clear']],
])('with one shown and one waiting, a change to %s', async (_name, change, expected) => {
  const ride = await withAnaShownAndBenWaiting();
  await ride.tell(2000, changeTo(change));
  await ride.until(30_000);
  expect(sent(ride).map(([, sender]) => sender)).toEqual(expected);
});

test('the clear goes at once, and a message that the filter dropped does not come back with it', async () => {
  const ride = await withAnaShownAndBenWaiting();
  await ride.setFeeds(2000, { messages: false });
  expect(ride.phone.dashboard.screen().message).toBeNull();
  await ride.setFeeds(2100, { messages: true });
  await ride.until(30_000);
  expect(ride.frames('msg').slice(1)).toEqual([{ at: 2000, clear: true }]);
});

test('a message that is cleared does not keep the next one waiting', async () => {
  const ride = await withAnaShownAndBenWaiting();
  await ride.tell(2000, changeTo(only('Ben')));
  await ride.until(3000);
  expect(sent(ride).at(-1)).toEqual([2500, 'Ben']);
});

test('deleting all data forgets the messages seen', async () => {
  const ride = await withAnaShownAndBenWaiting();
  await ride.tell(2000, { type: 'dataDeleted', settings: ride.state().settings });
  expect(ride.state().messenger).toMatchObject({ seen: [], waiting: [] });
});

test('a message that waits is dropped with notification access', async () => {
  const ride = await withAnaShownAndBenWaiting();
  const permissions = { ...ride.state().permissions, notifications: 'denied' };
  await ride.tell(2000, { type: 'permissionsChanged', permissions });
  await ride.tell(2100, TEST_MESSAGE);
  await ride.until(30_000);
  expect(sent(ride).map(([, sender]) => sender)).toEqual(['Ana', 'App']);
});

test.each([
  [true, ['Ana']],
  [false, ['Ana', 'clear']],
])('after a lost link no message is sent late or again (feed left on: %s)', async (messages, expected) => {
  const ride = await withAnaShownAndBenWaiting();
  await ride.play([{ at: 1200, bike: 'off' }, from('Cy', 1300)]);
  await ride.setFeeds(1400, { messages });
  await ride.play([{ at: 1500, bike: 'on' }]);
  await ride.until(30_000);
  expect(sent(ride).map(([, sender]) => sender)).toEqual(expected);
});

test('the test message goes whatever the feed, is confirmed, and is never cleared', async () => {
  const ride = await simulate();
  await ride.tell(1000, TEST_MESSAGE);
  await ride.setFeeds(2000, { messages: true });
  await ride.setFeeds(3000, { messages: false });
  await ride.until(30_000);
  expect([sent(ride), ride.notices]).toEqual([[[1000, 'App']], [{ at: 1000, code: 'testDelivered' }]]);
});

test('a listed name longer than the dashboard shows is not taken for unlisted', async () => {
  const name = 'Ana '.repeat(12).trim();
  const log = await replay({ settings: { ...ON, ...only(name) }, events: [from(name, 1000)] });
  expect(sent(log)).toEqual([[1000, name.slice(0, 39)]]);
});

describe('unread messages', () => {
  const writtenAt = (at) => ({ when: START_WALL_MS + at });

  test('from before the app listened are not shown, and take no place', async () => {
    const old = ['Ben', 'Cy', 'Di'].map((name) => from(name, 120, writtenAt(-60_000)));
    const log = await replay({ settings: ON, events: [from('Ana', 100, writtenAt(100)), ...old] });
    expect(sent(log)).toEqual([[500, 'Ana']]);
  });

  test('from while the feed was off are not shown once it is on', async () => {
    const ride = await simulate({ settings: ON });
    await ride.setFeeds(1000, { messages: false });
    await ride.setFeeds(60_000, { messages: true });
    await ride.play([from('Ben', 61_000, writtenAt(30_000)), from('Ana', 62_000, writtenAt(62_000))]);
    expect(sent(ride)).toEqual([[62_000, 'Ana']]);
  });

  test('from before notification access was granted are not shown', async () => {
    const ride = await simulate({ settings: ON });
    const { permissions } = ride.state();
    await ride.tell(1000, {
      type: 'permissionsChanged',
      permissions: { ...permissions, notifications: 'denied' },
    });
    await ride.tell(60_000, { type: 'permissionsChanged', permissions });
    await ride.play([from('Ben', 61_000, writtenAt(30_000)), from('Ana', 62_000, writtenAt(62_000))]);
    expect(sent(ride)).toEqual([[62_000, 'Ana']]);
  });

  test('are not shown twice when the feed goes off and on', async () => {
    const ride = await simulate({ settings: ON });
    const ana = from('Ana', 1000);
    await ride.play([ana]);
    await ride.setFeeds(2000, { messages: false });
    await ride.setFeeds(3000, { messages: true });
    await ride.play([{ ...ana, at: 9000 }]);
    expect(sent(ride).map(([, sender]) => sender)).toEqual(['Ana', 'clear']);
  });

  test.each([
    ['that poor coverage delayed', writtenAt(2000)],
    ['stamped by a clock that is a little behind', writtenAt(-4000)],
    ['with a time of 0', { when: 0 }],
  ])('one %s is shown', async (_name, more) => {
    expect(sent(await replay({ settings: ON, events: [from('Ana', 90_000, more)] }))).toHaveLength(1);
  });

  test('a new one is shown after the calendar is set back', async () => {
    const ride = await simulate({ settings: ON });
    ride.time.startWallMs -= 3_600_000;
    await ride.play([from('Ana', 1000, writtenAt(1000 - 3_600_000))]);
    expect(sent(ride)).toEqual([[1000, 'Ana']]);
  });
});

test('with the feed off, nothing of a message is kept', async () => {
  const ride = await simulate();
  await ride.tell(1000, { type: 'notificationPosted', notification: from('Ana', 1000).notification });
  expect(ride.state().messenger).toEqual({ listeningSince: null, seen: [], waiting: [] });
});
