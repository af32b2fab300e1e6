import { MAP_COLORS } from '../../constants/theme.js';
import { CAMERAS, positionOf } from '../../demo/town/plan.js';
import { middleOf, rgb, startClockAt } from './carScreenSupport.js';
import { expect, reportHazard, test } from './fixtures.js';

const HARBOUR = positionOf([0, 200]);

const serveCameras = (server, cameras) => {
  server.routes['/demo/cameras.json'] = (response) => response.end(JSON.stringify(cameras));
};

async function open(app, map) {
  await app.open(`map=${map}`);
  await app.phone('setPace', 0);
}

/** Reports a hazard at each of these distances north of the harbour, in that order, and goes back there. */
async function reportPotholes(page, app, metresNorth) {
  for (const metres of metresNorth) {
    await app.phone('skip', 60_000);
    await app.fix(positionOf([0, 200 + metres]), 0);
    await reportHazard(page, app, 'Debris', `Pothole ${metres}`);
  }
  await app.phone('skip', 60_000);
  await app.fix(HARBOUR, 0);
}

async function drag(page, from, rightDp) {
  await page.mouse.move(from.x, from.y);
  await page.mouse.down();
  await page.mouse.move(from.x + rightDp, from.y, { steps: 8 });
  // A pause before letting go leaves the map no momentum.
  await page.waitForTimeout(300);
  await page.mouse.up();
}

test('it says when there is no position or an old one, and follows the daylight', async ({ page, app }) => {
  const line = (text) => page.getByTestId('map-cards').getByText(text);
  await startClockAt(page, 'day');
  await open(app, 'off');
  await app.tab('Map');
  await expect(line('Waiting for GPS')).toBeVisible();
  await app.fix(HARBOUR, 0);
  await expect(page.getByTestId('pin-rider')).toHaveAccessibleName('Your position');
  await expect(line('Waiting for GPS')).toHaveCount(0);
  await expect(page.getByTestId('map')).toHaveCSS('background-color', rgb(MAP_COLORS.day.ground));
  await app.phone('skip', 300_000);
  await expect(line('GPS signal lost')).toBeVisible();
  await expect(page.getByTestId('pin-lastKnown')).toHaveAccessibleName('Last known position');
});

test('search lists every match, nearest first with its distance, and drops a deleted one', async ({
  page,
  app,
}) => {
  await open(app, 'off');
  await reportPotholes(page, app, [0, 900, 300, 1500, 600]);
  await app.tab('Map');
  await page.getByLabel('Search address').fill('pothole');
  const matches = page.getByTestId('match');
  await expect(matches).toContainText(['Pothole 00 m', '300 m', '600 m', '900 m', '1.5 km']);

  await app.tab('Alerts');
  await app.press(page.getByTestId('place').filter({ hasText: 'Pothole 300' }));
  await app.tap('Delete');
  await app.press(app.button('Delete').last());
  await app.tab('Map');
  await expect(matches).toContainText(['Pothole 00 m', '600 m', '900 m', '1.5 km']);
  await expect(matches).toHaveCount(4);
});

for (const map of ['on', 'off']) {
  test.describe(`with the street map ${map}`, () => {
    test('a hazard under the rider’s dot takes the tap', async ({ page, app }) => {
      await open(app, map);
      await reportPotholes(page, app, [0]);
      await app.tab('Map');
      await expect(page.getByTestId('pin-hazard')).toBeVisible();
      await app.pause();
      const { x, y } = await middleOf(page.getByTestId('pin-rider'));
      await page.mouse.click(x, y);
      await expect(app.button('Edit')).toBeVisible();
    });

    test('it follows the rider until it is dragged, and again when asked', async ({ page, app }) => {
      const dot = () => middleOf(page.getByTestId('pin-rider'));
      await open(app, map);
      await app.fix(HARBOUR, 0);
      await app.tab('Map');
      await app.pause();
      const home = await dot();
      const awayFromHome = async () => dot().then(({ x, y }) => Math.hypot(x - home.x, y - home.y));
      let position = await app.ride(HARBOUR, 0, 100, 20);
      await expect.poll(awayFromHome).toBeLessThan(2);

      await drag(page, { x: 60, y: home.y }, 60);
      position = await app.ride(position, 0, 100, 10);
      await expect.poll(async () => home.y - (await dot()).y).toBeGreaterThan(70);
      await app.tap('Show my position');
      await app.ride(position, 0, 100, 10);
      await expect.poll(awayFromHome).toBeLessThan(2);
    });

    test('a pin opens its record as the last update left it', async ({ page, app, server }) => {
      await open(app, map);
      await app.fix(positionOf([0, 500]), 0);
      const pin = page.getByLabel('Fixed camera', { exact: true });
      for (const [dbVersion, speedLimitKmh] of [
        ['one', 50],
        ['two', 30],
      ]) {
        serveCameras(server, [{ ...CAMERAS[0], dbVersion, speedLimitKmh }]);
        await app.updateCameras();
        await app.tab('Map');
        await app.press(pin);
        await expect(page.getByText(`Database ${dbVersion}`).last()).toBeVisible();
        await expect(page.getByText(`${speedLimitKmh} km/h`, { exact: true }).last()).toBeVisible();
        await app.tap('Back');
      }
    });

    test('it zooms, and says when it is too far out to show every camera', async ({ page, app, server }) => {
      const line = page.getByText('Only the nearest cameras show');
      serveCameras(
        server,
        Array.from({ length: 150 }, (_, index) => ({
          id: `c${index}`,
          ...positionOf([300 + index * 20, 200]),
          type: index ? 'mobile' : 'fixed',
          dbVersion: 'many',
        })),
      );
      await open(app, map);
      await app.updateCameras();
      await app.fix(HARBOUR, 0);
      await app.tab('Map');
      const pinAside = async () => (await middleOf(page.getByLabel('Fixed camera', { exact: true }))).x - 180;
      // At this zoom and latitude a point is 3.26 m.
      await expect.poll(pinAside).toBeCloseTo(92, -0.5);
      await expect(line).toHaveCount(0);
      await app.tap('Zoom out');
      await app.tap('Zoom out');
      await expect.poll(pinAside).toBeCloseTo(23, -0.5);
      await expect(line).toBeVisible();
    });
  });
}

for (const [width, height] of [
  [320, 568],
  [640, 360],
  [1280, 800],
]) {
  test(`at ${width}×${height} the map fills the width, and a found place is clear of the cards`, async ({
    page,
    app,
  }) => {
    await page.setViewportSize({ width, height });
    await open(app, 'off');
    await reportPotholes(page, app, [3000]);
    await app.tab('Map');
    await app.phone('skip', 6000);
    await page.getByLabel('Search address').fill('pothole');
    await app.press(page.getByTestId('match'));
    expect((await page.getByTestId('map').boundingBox()).width).toBe(width);
    const pin = page.getByTestId('pin-hazard');
    await expect(pin).toBeInViewport({ ratio: 1 });
    await page.screenshot({ path: test.info().outputPath('found.png') });
    await app.press(pin);
    await expect(app.button('Edit')).toBeVisible();
  });
}
