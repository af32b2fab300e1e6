import { camera, fixesAlong, navigation, north, simulate } from '../support/rides.js';

async function rideBehind() {
  const ride = await simulate({ cameras: [camera(north(400))] });
  await ride.play([
    { at: 500, app: 'behind' },
    navigation(600, '300 m · Turn left onto Oak Rd'),
    ...fixesAlong([[0, 72, 5]]),
  ]);
  return ride;
}

test('behind another app the bubble shows the speed, the turn and the alert', async () => {
  expect((await rideBehind()).phone.status().overlay).toMatchObject({
    speed: '72',
    distance: '300 m',
    alertText: '300 m !',
  });
});

test.each([
  ['it is switched off', () => ({ type: 'settingsChanged', change: { overlayEnabled: false } })],
  ['the trip stops', () => ({ type: 'tripStopped' })],
  ['the app is opened', () => ({ type: 'foregroundChanged', foreground: true })],
  ['it is held', () => ({ type: 'overlayDismissed', dismissed: true })],
  [
    'its permission goes',
    ({ permissions }) => ({ type: 'permissionsChanged', permissions: { ...permissions, overlay: 'denied' } }),
  ],
])('it goes when %s', async (_name, eventOf) => {
  const ride = await rideBehind();
  await ride.tell(5500, eventOf(ride.state()));
  expect(ride.phone.status().overlay).toBeNull();
});

test('once held, it is back with the next trip', async () => {
  const ride = await rideBehind();
  await ride.act(5100, ride.phone.dismissOverlay);
  await ride.tell(5200, { type: 'tripStopped' });
  await ride.tell(5300, { type: 'tripStarted', id: 'next' });
  expect(ride.phone.status().overlay).toMatchObject({ speed: '72' });
});
