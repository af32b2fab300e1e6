import { isListenerStuck } from '../../engine/power/listener.js';
import { dataOf, launchApp } from './launchApp';

const TURN = { title: 'Turn right in 300 m onto Elm St' };

async function turnsAfter(app, ms) {
  await app.phone.pass(ms);
  return dataOf(app.takeFrames(), 'turn').map(({ maneuver }) => maneuver ?? 'clear');
}

test('a listener left unbound at launch is rebound, and the running navigation shows', async () => {
  const app = await launchApp({ prepare: (phone) => phone.native.unbindListener() });
  await app.navigate(TURN);
  await app.connectAndSetOff();
  expect(await turnsAfter(app, 60_000)).toEqual(['right']);
  expect([app.phone.native.rebinds, isListenerStuck(app.rideState())]).toEqual([1, false]);
});

test('a listener lost in the pocket clears the turn, and brings it back', async () => {
  const app = await launchApp();
  await app.connectAndSetOff();
  await app.navigate(TURN);
  await app.phone.pass(2000);
  app.phone.native.unbindListener();
  expect(await turnsAfter(app, 5000)).toEqual(['right', 'clear', 'right']);
});

test.each([
  ['cleared', 45],
  ['passed, though not yet cleared', 27],
])('rebinding does not bring back a turn that was %s', async (_name, seconds) => {
  const app = await launchApp();
  await app.connectAndSetOff();
  await app.navigate(TURN);
  await app.ride(seconds, 60);
  app.phone.native.unbindListener();
  expect(await turnsAfter(app, 5000)).toEqual(['right', 'clear']);
  expect(app.phone.native.rebinds).toBe(1);
  await app.navigate({ title: 'Turn left in 2 km onto Oak Rd' });
  expect(await turnsAfter(app, 2000)).toEqual(['left']);
});

test('a navigation that ended while the listener was unbound stays away', async () => {
  const app = await launchApp();
  await app.connectAndSetOff();
  await app.navigate({ ...TURN, key: 'ended' });
  await app.phone.pass(2000);
  app.phone.native.unbindListener();
  app.phone.native.remove('ended');
  await app.ride(8, 30);
  expect(await turnsAfter(app, 1000)).toEqual(['right', 'clear']);
  expect(app.phone.native.rebinds).toBe(1);
});

test('a set-off card posted while the listener was unbound is not held back by the old turn', async () => {
  const app = await launchApp();
  await app.connectAndSetOff();
  await app.navigate(TURN);
  await app.phone.pass(2000);
  app.phone.native.unbindListener();
  await app.navigate({ title: 'Head north' });
  expect(await turnsAfter(app, 5000)).toEqual(['right', 'clear', 'straight']);
});

test('one that stays unbound is stuck after ten seconds, and is tried each minute', async () => {
  const { phone, rideState } = await launchApp();
  phone.native.obeysRebind = false;
  phone.native.unbindListener();
  await phone.pass(9000);
  expect(isListenerStuck(rideState())).toBe(false);
  await phone.pass(1500);
  expect([phone.native.rebinds, isListenerStuck(rideState())]).toEqual([1, true]);
  phone.native.obeysRebind = true;
  await phone.pass(60_000);
  expect([phone.native.rebinds, isListenerStuck(rideState())]).toEqual([2, false]);
});

test('a listener that is bound, or has no access, is left alone', async () => {
  const { phone, rideState } = await launchApp();
  await phone.pass(20_000);
  await phone.setInFront(false);
  phone.native.revokeNotificationAccess();
  await phone.setInFront(true);
  await phone.pass(20_000);
  expect([phone.native.rebinds, isListenerStuck(rideState())]).toEqual([0, false]);
});

test('switching Messages on does not bring back a turn that was passed', async () => {
  const app = await launchApp();
  await app.connectAndSetOff();
  await app.navigate(TURN);
  await app.ride(45, 60);
  app.actions.changeSettings({ feeds: { messages: true } });
  expect(await turnsAfter(app, 3000)).toEqual(['right', 'clear']);
});
