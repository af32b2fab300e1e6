import { startPhone } from './fakes/phone';

let phone, clock;
beforeEach(() => {
  phone = startPhone();
  ({ clock } = require('../../services/phone/clock.service'));
});

test('ticks four times a second while JavaScript timers are frozen', async () => {
  const startMs = clock.now();
  const ticks = [];
  clock.onTick(() => ticks.push(clock.now() - startMs));
  clock.setTicking('on');
  await phone.pass(1000);
  expect(ticks).toEqual([250, 500, 750, 1000]);
});

test('at rest it ticks once a second', async () => {
  const handler = jest.fn();
  clock.onTick(handler);
  clock.setTicking('resting');
  await phone.pass(3000);
  expect(handler).toHaveBeenCalledTimes(3);
});

test('holds the wake lock only when awake', async () => {
  const states = [];
  for (const mode of ['on', 'awake', 'resting', 'awake', 'off']) {
    await clock.setTicking(mode);
    states.push([phone.native.isTicking(), phone.native.holdsWakeLock]);
  }
  expect(states).toEqual([
    [true, false],
    [true, true],
    [true, false],
    [true, true],
    [false, false],
  ]);
});

test('a handler that unsubscribed hears no more ticks', async () => {
  const handler = jest.fn();
  const unsubscribe = clock.onTick(handler);
  clock.setTicking('on');
  await phone.pass(250);
  unsubscribe();
  await phone.pass(1000);
  expect(handler).toHaveBeenCalledTimes(1);
});

test('setting the date moves the wall clock only', () => {
  const [monotonicMs, wallMs] = [clock.now(), clock.wallNow()];
  jest.setSystemTime(wallMs - 60_000);
  expect([clock.now(), clock.wallNow()]).toEqual([monotonicMs, wallMs - 60_000]);
});
