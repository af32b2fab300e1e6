import { BIKE } from '../../demo/standIn/link.js';
import { positionOf } from '../../demo/town/plan.js';
import { expect, reportHazard, test, whatsApp } from './fixtures.js';

const SPEC_SENTENCE = 'Turn right in 300 m onto Elm St';
// The town's fixed camera, with its limit of 50, is 600 m north of here.
const HARBOUR = positionOf([0, 0]);

test('1: with every permission denied, Home shows "--" and hints', async ({ page, app }) => {
  await app.launch('permissions=denied');
  for (const name of ['Warnings in good time', 'It stays on your phone']) {
    await app.tap('Next');
    await expect(page.getByRole('heading', { name })).toBeInViewport({ ratio: 1 });
  }
  await app.tap('Next');
  await expect(page.getByText('Denied', { exact: true })).toHaveCount(5);
  await app.tap('Continue');
  await app.tap('Start trip');
  await expect(page.getByTestId('speed')).toHaveText('--');
  for (const name of ['location', 'notifications', 'nearby', 'overlay'])
    await expect(page.getByTestId(`hint-${name}`)).toHaveCount(1);
  await expect(page.getByTestId('link-badge')).toHaveCount(0);
});

test('2: Connect turns the badge Connected, and the test message is one msg frame', async ({ page, app }) => {
  await app.open();
  await expect(page.getByTestId('link-badge')).toHaveText('Disconnected');
  await app.menu('Dashboard link');
  await app.press(page.getByTestId(`device-${BIKE.id}`).getByRole('button', { name: 'Connect' }));
  await expect(page.getByTestId('link-status')).toHaveText('Connected', { timeout: 5000 });
  await app.tap('Send test message');
  await app.wait(6000);
  expect(await app.frames('msg')).toEqual([{ sender: 'Dash Companion', summary: 'Test message' }]);
  await app.tap('Back');
  await expect(page.getByTestId('link-badge')).toHaveText('Connected');
});

test('3: a navigation notification reaches the dashboard as a turn frame', async ({ page, app }) => {
  await app.open('mtu=23');
  await app.connect();
  await app.navigate(SPEC_SENTENCE);
  await expect
    .poll(() => app.frames('turn'))
    .toEqual([{ maneuver: 'right', distanceM: 300, street: 'Elm St' }]);
  await expect(page.getByTestId('turn')).toHaveAccessibleName('Turn right, 300 m, Elm St');
});

test('4: with the turns feed off no turn frame is sent', async ({ page, app }) => {
  await app.open();
  await app.connect();
  await app.tab('Settings');
  await app.press(page.getByRole('switch', { name: 'Turns' }));
  await app.navigate(SPEC_SENTENCE);
  await app.wait(5000);
  expect(await app.frames('turn')).toEqual([]);
  expect((await app.frames('speed')).length).toBeGreaterThan(1);
});

test('5: only a listed sender is forwarded, cut to 40 characters', async ({ page, app }) => {
  await app.open();
  await app.connect();
  await app.tab('Settings');
  await app.press(page.getByRole('switch', { name: 'WhatsApp messages' }));
  await app.choose('Only these names');
  await page.getByLabel('Contact name').fill('  ana ');
  await app.tap('Add name');
  await app.phone('post', whatsApp('Ben', 'Where are you?'));
  await app.wait(4000);
  expect(await app.frames('msg')).toEqual([]);
  await app.phone('post', whatsApp('Ana', 'The pass is shut so we are taking the valley road'));
  await expect
    .poll(() => app.frames('msg'))
    .toEqual([{ sender: 'Ana', summary: 'The pass is shut so we are taking the va' }]);
});

test('6: at 500 m the alert shows with one tone, and the overspeed tone repeats', async ({ page, app }) => {
  await app.open();
  await app.updateCameras();
  await app.tap('Start trip');
  await app.phone('setPace', 0);
  let position = await app.ride(HARBOUR, 0, 60, 6);
  await expect(page.getByText('No alerts ahead')).toBeVisible();
  position = await app.ride(position, 0, 60, 1);
  await expect(page.getByTestId('alert')).toHaveAccessibleName(
    'Slow down, Fixed camera, 480 m, Speed limit 50',
  );
  await expect.poll(app.tones).toEqual(['alert']);
  await app.ride(position, 0, 60, 7);
  await expect.poll(app.tones).toEqual(['alert', 'overspeed', 'overspeed', 'overspeed']);
});

test('7: a hazard is reported, listed under Mine, edited and deleted', async ({ page, app }) => {
  await app.open();
  await app.fix(HARBOUR, 0);
  await app.tab('Alerts');
  await expect(page.getByText('No alerts here')).toBeVisible();
  await reportHazard(page, app, 'Debris', 'Gravel');
  await app.press(page.getByRole('checkbox', { name: 'Mine only' }));
  await expect(page.getByTestId('place')).toHaveText([/Debris.*Gravel.*Mine/]);
  await app.press(page.getByTestId('place'));
  await app.tap('Edit');
  await page.getByLabel(/^Note/).fill('Oil');
  await app.tap('Save');
  await expect(app.button('Edit')).toBeVisible();
  expect(await app.sql('SELECT type, note FROM hazards')).toEqual([{ type: 'debris', note: 'Oil' }]);
  await app.tap('Delete');
  await app.press(page.getByRole('dialog').getByRole('button', { name: 'Delete' }));
  await expect(page.getByText('No alerts here')).toBeVisible();
  expect(await app.sql('SELECT * FROM hazards')).toEqual([]);
});

test('8: a database camera offers no edit or delete', async ({ page, app }) => {
  await app.open();
  await app.updateCameras();
  await app.fix(HARBOUR, 0);
  await app.tab('Alerts');
  await app.press(page.getByTestId('place').first());
  await expect(page.getByText('Database demo-1', { exact: true })).toBeVisible();
  await expect(page.getByText('50 km/h')).toBeVisible();
  await expect(page.getByRole('button', { name: /Edit|Delete/ })).toHaveCount(0);
});

test('9: five minutes with no location pause the trip', async ({ page, app }) => {
  await app.open();
  await app.tap('Start trip');
  await app.phone('setPace', 0);
  await app.ride(HARBOUR, 0, 50, 2);
  await app.phone('skip', 299_000);
  await expect(page.getByTestId('trip-badge')).toHaveText('Trip active');
  await app.phone('skip', 1250);
  await expect(page.getByTestId('trip-badge')).toHaveText('Paused');
  expect(await app.sql('SELECT state FROM trips')).toEqual([{ state: 'paused' }]);
});

// tests/android/ride.test.js asserts what the native module is sent for the same check.
test('10: over another app the bubble shows speed and turn, and takes drag, tap and hold', async ({
  page,
  app,
}) => {
  const bubble = page.getByTestId('bubble');
  await app.open();
  await app.tap('Start trip');
  await app.phone('setPace', 0);
  await app.tab('Settings');
  await app.phone('setForeground', false);
  await app.ride(HARBOUR, 0, 54, 1);
  await app.navigate(SPEC_SENTENCE);
  await expect(bubble).toHaveText('54km/h300 m');
  await expect(page.getByTestId('bubble-arrow')).toBeVisible();

  await bubble.hover();
  await page.mouse.down();
  await page.mouse.move(200, 400, { steps: 5 });
  await page.mouse.up();
  await expect.poll(async () => (await bubble.boundingBox()).y).toBeGreaterThan(200);
  await bubble.click();
  await expect(app.button('Stop trip')).toBeVisible();

  await app.phone('setForeground', false);
  await bubble.click({ delay: 1200 });
  await app.phone('setForeground', true);
  await app.phone('setForeground', false);
  await expect(page.getByText('Another app', { exact: true })).toBeVisible();
  await expect(bubble).toHaveCount(0);
});

test('11: offline, a stored camera still warns and Map shows the banner', async ({ page, app, context }) => {
  await app.open();
  await app.updateCameras();
  await context.setOffline(true);
  await app.ride(HARBOUR, 0, 50, 10);
  await expect(page.getByTestId('alert')).toContainText('Fixed camera');
  await app.tab('Map');
  await expect(page.getByText('Map unavailable offline')).toBeVisible();
});

test('12: Delete all data returns to onboarding with empty lists', async ({ page, app }) => {
  await app.open();
  await app.connect();
  await app.updateCameras();
  await app.tap('Start trip');
  await app.fix(HARBOUR, 0);
  await reportHazard(page, app, 'Police', 'Lay-by');
  await app.tab('Settings');
  await app.choose('mph');
  await app.tap('Delete all data');
  await app.tap('Delete everything');
  await app.tap('Skip');
  await app.tap('Continue');
  await expect(page.getByTestId('link-badge')).toHaveText('Disconnected');
  await expect(page.getByText('km/h')).toBeVisible();
  await app.fix(HARBOUR, 0);
  await app.tab('Alerts');
  await expect(page.getByText('No alerts here')).toBeVisible();
  await app.menu('Trips');
  await expect(page.getByText('No trips yet')).toBeVisible();
  for (const table of ['trips', 'hazards', 'bike', 'cameras', 'db_meta'])
    expect(await app.sql(`SELECT * FROM ${table}`)).toEqual([]);
});
