import { BIKE, HEADSET } from '../../demo/standIn/link.js';
import { positionOf } from '../../demo/town/plan.js';
import { distanceM } from '../../engine/measures/geo.js';
import { expect, reportHazard, test } from './fixtures.js';

const HARBOUR = positionOf([0, 0]);
const AWKWARD = '<img src=x onerror=alert(1)> "O\'Hare" {{x}} $t(appName) 🪨';

test('the demo plays a ride onto the dashboard, and the ignition drops and restores the link', async ({
  page,
  app,
  server,
}) => {
  await page.setViewportSize({ width: 1280, height: 800 });
  await page.goto(server.url);
  await app.tap('Speed 1×');
  await expect(page.getByTestId('dash-turn')).toContainText('Elm Street');
  await expect(page.getByTestId('dash-right')).toBeVisible();
  await expect(page.getByTestId('dash-speed')).toHaveText('60');
  await expect(page.getByTestId('dash-alert')).toContainText('fixed camera');
  await app.tap('Pause ride');
  await expect(page.getByTestId('dash-speed')).toHaveText('0');
  await app.tap('Turn ignition off');
  await expect(page.getByTestId('link-badge')).toHaveText('Error');
  await app.wait(18_000);
  await expect(page.getByTestId('toast')).toContainText('cannot be reached');
  await app.tap('Turn ignition on');
  await expect(page.getByTestId('dash-turn')).toContainText('Elm Street');
});

test('Dashboard link names each error, and forgets the bike', async ({ page, app }) => {
  const connect = ({ id }) =>
    app.press(page.getByTestId(`device-${id}`).getByRole('button', { name: 'Connect' }));
  await app.open();
  await app.phone('setBluetooth', false);
  await app.menu('Dashboard link');
  await expect(page.getByText('Bluetooth is off.')).toBeVisible();
  await app.tap('Open Bluetooth settings');
  await connect(HEADSET);
  await expect(page.getByText('Not a supported dashboard')).toBeVisible();
  await connect(BIKE);
  await expect(page.getByTestId(`device-${BIKE.id}`)).toContainText('Signal -58 dBmSaved bike');
  await app.tap('Forget');
  await expect(page.getByTestId('link-status')).toHaveText('Disconnected');
  expect(await app.sql('SELECT * FROM bike')).toEqual([]);
  await app.launch('permissions=denied');
  await app.menu('Dashboard link');
  await app.press(page.getByRole('button', { name: /needs the Nearby devices permission/ }));
  await expect(page.getByText(BIKE.name)).toBeVisible();
});

test('Home says when navigation cannot be read, without its text', async ({ page, app }) => {
  await app.open();
  await expect(page.getByText('No turn instructions yet – start navigation in your map app')).toBeVisible();
  await app.navigate('200 m · Turn left onto Oak Rd');
  await app.navigate('Rerouting...');
  await expect(page.getByText('Navigation is running, but its turns cannot be read.')).toBeVisible();
  await expect(page.getByText(/Rerouting|Oak Rd/)).toHaveCount(0);
});

test('a bad form value gets a message at its field and loses nothing', async ({ page, app }) => {
  await app.open();
  await app.phone('setPace', 0);
  await app.fix(HARBOUR, 50);
  await app.tap('Report hazard');
  await app.ride(HARBOUR, 0, 50, 20);
  await page.getByLabel(/^Note/).fill('x'.repeat(81));
  await page.getByLabel(/^Speed limit/).fill('5o');
  await page.getByLabel(/^Heading/).fill('400');
  await app.tap('Save');
  await expect(page.getByRole('alert')).toHaveText([
    /Choose a type/,
    /80 characters/,
    /5 to 300/,
    /0 to 359/,
    /Not saved/,
  ]);
  await app.tap('Back');
  await app.tap('Cancel');
  await expect(page.getByLabel(/^Speed limit/)).toHaveValue('5o');

  await app.choose('Road works');
  await page.getByLabel(/^Note/).fill(AWKWARD);
  await page.getByLabel(/^Speed limit/).fill('30');
  await page.getByLabel(/^Heading/).fill('');
  await app.tap('Save');
  await app.tab('Alerts');
  await expect(page.getByTestId('place')).toContainText(AWKWARD);
  expect(await app.sql('SELECT lat, lon, speedLimitKmh FROM hazards')).toEqual([
    { ...HARBOUR, speedLimitKmh: 30 },
  ]);
});

for (const map of ['on', 'off']) {
  test(`with the street map ${map}, a hazard is pinned, found by its note and opened from its pin`, async ({
    page,
    app,
  }) => {
    await app.open(`map=${map}`);
    await app.fix(HARBOUR, 0);
    await app.tap('Report hazard');
    await app.choose('Accident');
    await app.choose('Pin on the map');
    await expect(page.getByTestId('pin-chosen')).toBeVisible();
    const { width, height } = await page.getByTestId('map').boundingBox();
    await page.getByTestId('map').click({ position: { x: width / 2 + 100, y: height / 2 - 50 } });
    await expect(page.getByTestId('hazard-position')).not.toContainText('-20.00000');
    await page.getByLabel(/^Note/).fill('Öl am Café');
    await app.tap('Save');
    await app.tab('Map');
    // At this zoom and latitude a point is 3.26 m.
    expect(distanceM((await app.sql('SELECT * FROM hazards'))[0], positionOf([326, 163]))).toBeLessThan(12);

    await page.getByLabel('Search address').fill('Elm Street');
    await expect(page.getByText('No results')).toBeVisible();
    await page.getByLabel('Search address').fill('CAFE');
    await app.press(page.getByRole('button', { name: 'Öl am Café' }));
    await page.getByTestId('pin-hazard').click();
    await expect(app.button('Edit')).toBeVisible();
  });
}

test('Alerts lists by distance and filters by type and owner', async ({ page, app }) => {
  await app.open();
  await app.updateCameras();
  await app.fix(HARBOUR, 0);
  await reportHazard(page, app, 'Police', '');
  await app.tab('Alerts');
  await expect(page.getByTestId('place')).toHaveText([
    /Police.*0 m/,
    /Fixed.*600 m/,
    /Red-light/,
    /Mobile.*1.4 km/,
    /Average.*1.5 km/,
    /Average/,
    /Mobile/,
  ]);
  await app.choose('Average speed');
  await expect(page.getByTestId('place')).toHaveCount(2);
  await app.press(page.getByRole('checkbox', { name: 'Mine only' }));
  await expect(page.getByText('No alerts here')).toBeVisible();
});

test('hazards, trips, settings and the bike survive a restart, and a trip can be deleted', async ({
  page,
  app,
}) => {
  await app.open();
  await app.connect();
  await app.tap('Start trip');
  await app.phone('setPace', 0);
  await app.ride(HARBOUR, 0, 72, 11);
  await reportHazard(page, app, 'Camera', 'Behind the hedge');
  await app.wait(5000);
  await app.tab('Settings');
  await app.choose('Only these names');
  await page.getByLabel('Contact name').fill(AWKWARD);
  await app.tap('Add name');
  await page.getByRole('slider', { name: 'Alert distance' }).click();
  await app.tap('Play test tone');
  await expect.poll(app.tones).toEqual(['alert']);
  await app.choose('mph');
  await app.choose('Deutsch');

  await app.launch('permissions=granted');
  await expect(page.getByTestId('link-badge')).toHaveText('Verbunden');
  await app.tab('Warnungen');
  await expect(page.getByTestId('place')).toContainText('Behind the hedge');
  await app.tab('Einstellungen');
  await expect(page.getByText(AWKWARD)).toBeVisible();
  await expect(page.getByText('3610 ft')).toBeVisible();
  await app.choose('English');
  await app.menu('Trips');
  await expect(page.getByTestId('trip')).toContainText(/15 seconds.*660 ft.*45 mph/);
  await app.press(page.getByRole('button', { name: /^Delete:/ }));
  await app.tap('Delete');
  await expect(page.getByText('No trips yet')).toBeVisible();
});

test('a long list loads more rows as it scrolls', async ({ page, app }) => {
  await app.open();
  await app.sql(`WITH RECURSIVE n(i) AS (SELECT 1 UNION ALL SELECT i + 1 FROM n WHERE i < 70)
    INSERT INTO trips SELECT i, datetime(i * 86400, 'unixepoch'), datetime(i * 86400 + 600, 'unixepoch'), '', i * 1000, 50, 0, 'ended', 0 FROM n`);
  await app.menu('Trips');
  await page.getByTestId('trip').first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(page.getByText('1 km', { exact: true })).toBeVisible({ timeout: 300 });
  }).toPass();
});

test('a second tab says that storage is in use', async ({ app, context, server }) => {
  await app.open();
  const second = await context.newPage();
  await second.goto(`${server.url}?stage=off&ride=off`);
  await expect(second.getByText(/open in another tab/)).toBeVisible();
});

test.describe('on an American phone set to Spanish', () => {
  test.use({ locale: 'es-US' });
  test('units and language default from it', async ({ page, app }) => {
    await app.launch();
    await app.tap('Omitir');
    await app.tap('Continuar');
    await expect(page.getByText('mph')).toBeVisible();
  });
});
