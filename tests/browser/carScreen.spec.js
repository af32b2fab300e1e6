import { NO_PADDING } from '../../constants/map.js';
import { positionOf } from '../../demo/town/plan.js';
import { turnDeg } from '../../engine/measures/geo.js';
import { MAPS } from '../../tools/appDriver.js';
import { expect, test } from './fixtures.js';

const SIZES = [
  [360, 640],
  [844, 390],
  [1280, 800],
];
const INSTRUMENTS = [
  'car-turn',
  'car-alert',
  'car-notice',
  'car-street',
  'car-speed-box',
  'marker',
  'north',
  'zoom-in',
  'zoom-out',
];
const LONG_NAME = 'Saint Brannock Lighthouse Promenade and Harbour Approach';

const middleOf = async (locator) => {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
};

/** Checks that every instrument is on the screen and clear of the others, and keeps a picture to look at. */
async function expectTidy(page, state, insets = NO_PADDING) {
  const selector = [...INSTRUMENTS.map((id) => `[data-testid="${id}"]`), '.maplibregl-ctrl-attrib'].join();
  const clashes = () =>
    page.locator(selector).evaluateAll((elements, { top, right, bottom, left }) => {
      const boxes = elements.map((element) => ({
        id: element.dataset.testid ?? 'credit',
        ...element.getBoundingClientRect().toJSON(),
      }));
      const overlap = (a, b) =>
        a.left < b.right - 0.5 && b.left < a.right - 0.5 && a.top < b.bottom - 0.5 && b.top < a.bottom - 0.5;
      return boxes.flatMap((box, index) => [
        ...(box.left < left ||
        box.top < top ||
        box.right > innerWidth - right ||
        box.bottom > innerHeight - bottom
          ? [`${box.id} is cut off`]
          : []),
        ...boxes
          .slice(0, index)
          .filter((other) => overlap(box, other))
          .map((other) => `${box.id} covers ${other.id}`),
      ]);
    }, insets);
  await expect.poll(clashes, state).toEqual([]);
  await page.screenshot({ path: test.info().outputPath(`${state}.png`) });
}

async function expectNorthAt(page, degrees) {
  const angle = () =>
    page.getByTestId('north-needle').evaluate((needle) => {
      const { a, b } = new DOMMatrix(getComputedStyle(needle).transform);
      return (Math.atan2(b, a) * 180) / Math.PI;
    });
  await expect.poll(async () => Math.abs(turnDeg(await angle(), degrees))).toBeLessThan(2);
}

async function openCarScreen(app, options) {
  await app.open(options);
  await app.updateCameras();
  await app.menu('Car screen');
  await app.phone('setPace', 0);
}

for (const [width, height] of SIZES) {
  test.describe(`at ${width}×${height}`, () => {
    test.use({ viewport: { width, height } });

    for (const map of ['on', 'off']) {
      test(`every driving state with the street map ${map}`, async ({ page, app, context }) => {
        const [notice, speed, street] = ['car-notice', 'car-speed', 'car-street'].map((id) =>
          page.getByTestId(id),
        );
        await openCarScreen(app, `map=${map}`);
        await expect(notice).toContainText('Waiting for GPS');
        await expect(speed).toHaveText('--');
        await expect(page.getByRole('button')).toHaveCount(2);
        await expectNorthAt(page, 0);
        await expectTidy(page, 'waiting');

        // Westwards along the promenade, towards its red-light camera.
        let position = await app.ride(positionOf([1000, 0]), 270, 50, 8);
        await expect(speed).toHaveText('50');
        await expect(page.getByTestId('car-alert')).toHaveText('210 mRed-light camera');
        await expect(page.getByTestId('car-turn')).toHaveCount(0);
        if (map === 'on') await expect(page.getByText('Made-up town')).toBeVisible();
        else await expect(notice).toContainText('No street map');
        await expectNorthAt(page, 90);
        const marker = await middleOf(page.getByTestId('marker'));
        const pin = await middleOf(
          page.getByTestId('pin-camera').and(page.locator('[alt^="Red"], [aria-label^="Red"]')),
        );
        expect(marker.y).toBeCloseTo(height * 0.75, 0);
        expect(pin.y).toBeLessThan(marker.y - 100);
        // The camera stands 8 m to the right of the road, 214 m on.
        expect((pin.x - marker.x) / (marker.y - pin.y)).toBeCloseTo(8 / 214, 1);
        await expectTidy(page, 'alert');

        await app.phone('skip', 60_000);
        await app.navigate(`30 m · Turn right onto ${LONG_NAME}`);
        await app.navigate(`1.2 km · At the roundabout, take the 2nd exit onto ${LONG_NAME} East`);
        position = await app.ride(positionOf([0, 0]), 0, 128, 8);
        await expect(page.getByTestId('car-turn')).toHaveText(`1.2 km${LONG_NAME} East`);
        await expect(page.getByTestId('car-turn').getByTestId('arrow-roundabout')).toBeVisible();
        await expect(street).toHaveText(LONG_NAME);
        await expect(page.getByTestId('car-alert')).toHaveText('320 mSlow down50');
        await expect(page.getByTestId('car-alert')).toHaveCSS('background-color', 'rgb(198, 40, 40)');
        await expectNorthAt(page, 0);
        await expectTidy(page, 'overspeed');

        await context.setOffline(true);
        await expect(notice).toContainText('Map unavailable offline');
        await expectTidy(page, 'offline');

        await app.phone('skip', 5250);
        await expect(notice).toContainText('GPS signal lost');
        await expect(speed).toHaveText('--');
        await expect(page.getByTestId('marker')).toHaveAccessibleName('Last known position');
        await expectTidy(page, 'signal-lost');

        await app.phone('remove', { app: MAPS, key: 'nav' });
        await app.fix(position, 1, 200);
        await app.wait(3000);
        await expect(speed).toHaveText('0');
        await expect(street).toHaveCount(0);
        await expectNorthAt(page, 0);
        await expectTidy(page, 'stopped');
      });
    }

    test('location denied or approximate', async ({ page, app }) => {
      await openCarScreen(app);
      const { permissions } = await app.phone('status');
      for (const [change, text] of [
        [{ location: 'denied' }, 'Location is not allowed'],
        [{ approximate: true }, 'only approximate'],
      ]) {
        await app.phone('set', { permissions: { ...permissions, ...change } });
        await app.phone('setForeground', true);
        await expect(page.getByTestId('car-notice')).toContainText(text);
        await expect(page.getByTestId('car-speed')).toHaveText('--');
        await expectNorthAt(page, 0);
        await expectTidy(page, Object.keys(change)[0]);
      }
      expect((await page.getByTestId('zoom-in').boundingBox()).width).toBeGreaterThanOrEqual(56);
    });
  });
}

for (const [width, height, insets] of [
  [360, 640, { top: 32, bottom: 48, left: 0, right: 0 }],
  [740, 360, { top: 24, bottom: 0, left: 32, right: 48 }],
]) {
  test(`at ${width}×${height} the fullest screen keeps clear of a notch and the system bars`, async ({
    page,
    app,
    context,
  }) => {
    await page.setViewportSize({ width, height });
    await (await context.newCDPSession(page)).send('Emulation.setSafeAreaInsetsOverride', { insets });
    await openCarScreen(app);
    await app.navigate('30 m · Turn right onto Harbour Road');
    await app.navigate('900 m · Turn right onto Elm Street');
    await app.ride(positionOf([0, 0]), 0, 128, 8);
    await page.getByText('Made-up town').waitFor();
    await app.phone('skip', 5250);
    await expect(page.getByTestId('car-notice')).toContainText('GPS signal lost');
    await expectTidy(page, 'safe-area', insets);
  });
}

test('a toast takes the notice’s place instead of covering the marker', async ({ page, app }) => {
  await app.open();
  await app.connect();
  await app.menu('Car screen');
  await app.phone('setPace', 0);
  await app.navigate('900 m · Turn right onto Elm Street');
  await app.phone('setIgnition', false);
  await app.ride(positionOf([0, 0]), 0, 50, 20);
  await expect(page.getByTestId('car-notice')).toContainText('The dashboard cannot be reached');
  await expect(page.getByTestId('toast')).toHaveCount(0);
  await expectTidy(page, 'toast');
});

test('a zoom button acts at once, and its shift is kept', async ({ page, app }) => {
  const pinAhead = async () => 480 - (await middleOf(page.getByLabel('Fixed camera', { exact: true }))).y;
  await openCarScreen(app, 'map=off');
  await app.fix(positionOf([0, 500]), 0);
  await expect.poll(pinAhead).toBeCloseTo(192, -1);
  await app.tap('Zoom out');
  await app.tap('Zoom out');
  await expect.poll(pinAhead).toBeCloseTo(96, -1);
  await app.launch('permissions=granted&map=off');
  await app.menu('Car screen');
  await app.fix(positionOf([0, 500]), 0);
  await expect.poll(pinAhead).toBeCloseTo(96, -1);
});

test('frames cost no React render, none is drawn at rest or after Back, and the screen stays on only here', async ({
  page,
  app,
}) => {
  await page.addInitScript(() => {
    const counts = (window.counts = { frames: 0, commits: 0, locks: 0 });
    window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
      supportsFiber: true,
      inject: () => 1,
      onCommitFiberRoot: () => (counts.commits += 1),
    };
    const request = window.requestAnimationFrame;
    window.requestAnimationFrame = (draw) => request((time) => draw(time, (counts.frames += 1)));
    navigator.wakeLock.request = async () => ({
      held: (counts.locks += 1),
      release: () => (counts.locks -= 1),
    });
  });
  const counts = () => page.evaluate(() => window.counts);
  const countedOver = async (ms) => {
    const before = await counts();
    await page.waitForTimeout(ms);
    const after = await counts();
    return { frames: after.frames - before.frames, commits: after.commits - before.commits };
  };
  await openCarScreen(app, 'map=off');
  const position = await app.ride(positionOf([-3000, 0]), 180, 50, 3);
  await app.phone('setPace', 0.02);
  await expect
    .poll(async () => countedOver(1000).then(({ frames, commits }) => frames > 5 && commits === 0))
    .toBe(true);
  expect(await counts()).toMatchObject({ locks: 1, commits: expect.any(Number) });
  expect((await counts()).commits).toBeGreaterThan(0);

  await app.phone('skip', 30_000);
  await expect.poll(() => countedOver(500)).toEqual({ frames: 0, commits: 0 });
  await app.ride(position, 180, 50, 3);
  await page.goBack();
  await expect(app.button('Start trip')).toBeVisible();
  await expect.poll(() => countedOver(500)).toEqual({ frames: 0, commits: 0 });
  expect((await counts()).locks).toBe(0);
});
