import { positionOf } from '../../demo/town/plan.js';
import { enlargeText, expect, reportHazard, test } from './fixtures.js';

const HARBOUR = positionOf([0, 0]);

const overlap = (a, b) =>
  a.x < b.x + b.width && b.x < a.x + a.width && a.y < b.y + b.height && b.y < a.y + a.height;

for (const [width, height] of [
  [320, 568],
  [360, 568],
  [360, 640],
  [640, 360],
]) {
  test(`at ${width}×${height} the speed, an alert and a turn are whole and clear of a toast`, async ({
    page,
    app,
  }) => {
    await page.setViewportSize({ width, height });
    await app.open();
    await app.updateCameras();
    await app.tap('Start trip');
    await app.phone('setPace', 0);
    await app.ride(HARBOUR, 0, 60, 10);
    await app.navigate('Turn right in 300 m onto Elm St');
    await reportHazard(page, app, 'Police', '');
    const toast = await page.getByTestId('toast').boundingBox();
    await app.wait(6000);
    await expect(page.getByTestId('gps-notice')).toHaveText('GPS signal lost');
    for (const name of ['speed', 'gps-notice', 'alert', 'turn']) {
      await expect(page.getByTestId(name)).toBeInViewport({ ratio: 1 });
      expect(overlap(toast, await page.getByTestId(name).boundingBox())).toBe(false);
    }
    await expect(page.getByTestId('speed')).toHaveCSS('font-size', '96px');
    await expect(app.button('Stop trip')).toBeInViewport({ ratio: 1 });
  });
}

test('with large text a trip’s figures stay apart, and no word of them is split', async ({ page, app }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.open();
  await app.tap('Start trip');
  await app.phone('setPace', 0);
  await app.ride(HARBOUR, 0, 128, 10);
  await app.tab('Settings');
  await app.choose('Deutsch');
  await app.tab('Start');
  await enlargeText(page, 2);
  const boxes = await Promise.all(
    ['128 km/h', 'Höchsttempo', 'Strecke', 'Warnungen'].map((text) =>
      page.getByText(text, { exact: true }).first().boundingBox(),
    ),
  );
  for (const [index, box] of boxes.entries()) {
    expect(box.height).toBeLessThan(50);
    const padded = { ...box, width: box.width + 8, height: box.height - 1 };
    expect(boxes.filter((other, at) => at > index && overlap(padded, other))).toEqual([]);
  }
});

test('Home says that GPS is awaited beside other hints, and leads to the car screen', async ({
  page,
  app,
}) => {
  await app.open();
  await expect(page.getByTestId('gps-notice')).toHaveText('Waiting for GPS…');
  await app.fix(HARBOUR, 50);
  await expect(page.getByTestId('gps-notice')).toHaveCount(0);
  await app.tap('Open car screen');
  await expect(page.getByTestId('car-screen')).toBeVisible();
});

test('a tap on the bubble shows Home from under the drawer and from under a dialog', async ({
  page,
  app,
}) => {
  await app.open();
  await app.tap('Start trip');
  for (const name of ['Menu', 'Delete all data']) {
    await app.tab('Settings');
    await app.tap(name);
    await app.phone('setForeground', false);
    await app.phone('tapOverlay');
    await app.button('Stop trip').click({ trial: true, timeout: 15_000 });
    await expect(page.getByRole('dialog')).toHaveCount(0);
  }
});

test('a tap on the bubble asks before it leaves a form with changes', async ({ page, app }) => {
  await app.open();
  await app.tab('Alerts');
  await app.tap('Report hazard');
  await page.getByLabel(/^Note/).fill('Oil');
  await app.phone('tapOverlay');
  await app.tap('Discard');
  await expect(page.getByRole('tab', { name: 'Home' })).toHaveAttribute('aria-selected', 'true');
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });
  test('the first cards follow a swipe both ways, and Next goes on from there', async ({ page, app }) => {
    const session = await page.context().newCDPSession(page);
    async function swipe(from, to) {
      const touch = (type, ...xs) =>
        session.send('Input.dispatchTouchEvent', { type, touchPoints: xs.map((x) => ({ x, y: 200 })) });
      await touch('touchStart', from);
      for (let step = 1; step <= 10; step += 1) await touch('touchMove', from + ((to - from) * step) / 10);
      await touch('touchEnd');
    }
    const expectCard = async (number, name) => {
      await expect(page.getByRole('heading', { name })).toBeInViewport({ ratio: 1 });
      await expect(page.getByLabel(`Page ${number} of 3`)).toBeVisible();
    };
    await app.launch();
    await expectCard(1, 'Directions on your dashboard');
    await swipe(320, 40);
    await expectCard(2, 'Warnings in good time');
    await app.tap('Next');
    await expectCard(3, 'It stays on your phone');
    await swipe(40, 320);
    await expectCard(2, 'Warnings in good time');
  });
});
