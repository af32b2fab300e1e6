import { PIN_DP } from '../../constants/map.js';
import { ALERT_COLORS, MAP_COLORS } from '../../constants/theme.js';
import { townStyle } from '../../demo/town/mapStyle.js';
import { positionOf } from '../../demo/town/plan.js';
import { turnDeg } from '../../engine/measures/geo.js';
import { middleOf, openCarScreen, resize } from './carScreenSupport.js';
import { expect, test } from './fixtures.js';

const STYLE_PATH = '/demo/map-style.json';

const serveCameras = (server, ...points) => {
  const cameras = points.map((point, id) => ({
    id: `c${id}`,
    ...positionOf(point),
    type: 'fixed',
    dbVersion: 'test',
  }));
  server.routes['/demo/cameras.json'] = (response) => response.end(JSON.stringify(cameras));
};

const bottomOf = async (locator) => locator.boundingBox().then(({ y, height }) => y + height);

/** The colour that is on the screen at a point. */
async function colorAt(page, { x, y }) {
  const picture = await page.screenshot({ clip: { x, y, width: 1, height: 1 } });
  return page.evaluate(
    async (bytes) => {
      const canvas = new OffscreenCanvas(1, 1).getContext('2d');
      canvas.drawImage(await createImageBitmap(new Blob([new Uint8Array(bytes)])), 0, 0);
      return `#${[...canvas.getImageData(0, 0, 1, 1).data.slice(0, 3)].map((part) => part.toString(16).padStart(2, '0')).join('')}`.toUpperCase();
    },
    [...picture],
  );
}

async function colorAhead(page, rightDp = 0) {
  const { x, y } = await middleOf(page.getByTestId('marker'));
  return colorAt(page, { x: x + rightDp, y: y - 50 });
}

for (const map of ['on', 'off']) {
  test.describe(`with the street map ${map}`, () => {
    test('350 m of road show under the fullest cards, at any size and at a standstill', async ({
      page,
      app,
      server,
      context,
    }) => {
      serveCameras(server, [0, 200], [0, 350]);
      await openCarScreen({ page, app }, { map });
      await app.ride(await app.ride(positionOf([0, -10]), 0, 9, 4), 0, 0, 4);
      await app.navigate('900 m · Turn left onto Saint Brannock Lighthouse Promenade');
      await context.setOffline(true);
      await expect(page.getByTestId('car-alert')).toContainText('200 m');
      await expect(page.getByTestId('car-notice')).toContainText('offline');
      const farthestY = () =>
        page
          .getByTestId('pin-camera')
          .evaluateAll((pins) =>
            Math.min(
              ...pins.map((pin) => pin.getBoundingClientRect()).map(({ y, height }) => y + height / 2),
            ),
          );
      for (const size of [
        [320, 568],
        [360, 640],
        [568, 320],
        [1280, 800],
      ]) {
        await resize(page, size);
        await expect
          .poll(async () => (await farthestY()) - (await bottomOf(page.getByTestId('car-notice'))))
          .toBeGreaterThan(0);
        expect(await farthestY()).toBeLessThan((await middleOf(page.getByTestId('marker'))).y - 80);
      }
    });

    test('the map is tilted, and turns with the rider under a north arrow', async ({ page, app, server }) => {
      serveCameras(server, [-300, 60], [-900, 60]);
      await openCarScreen({ page, app }, { map });
      await app.ride(positionOf([56, 0]), 270, 50, 4);
      const needleDeg = () =>
        page.getByTestId('north-needle').evaluate((needle) => {
          const { a, b } = new DOMMatrix(getComputedStyle(needle).transform);
          return (Math.atan2(b, a) * 180) / Math.PI;
        });
      await expect.poll(async () => Math.abs(turnDeg(await needleDeg(), 90))).toBeLessThan(2);
      await expect(page.getByTestId('pin-camera')).toHaveCount(2);
      const marker = await middleOf(page.getByTestId('marker'));
      const pins = await Promise.all((await page.getByTestId('pin-camera').all()).map(middleOf));
      const [near, far] = pins
        .sort((a, b) => b.y - a.y)
        .map(({ x, y }) => ({ right: x - marker.x, up: marker.y - y }));
      // A tilt shortens what lies ahead by its cosine, and perspective narrows what is far.
      const tiltDeg = (Math.acos(near.up / near.right / (300 / 60)) * 180) / Math.PI;
      expect(tiltDeg).toBeCloseTo(55, -1);
      expect(far.right).toBeLessThan(0.8 * near.right);
    });

    test('the alert’s pin waits at the edge until its place is on the screen, and the bar drains', async ({
      page,
      app,
    }) => {
      const [edgePin, card] = ['edge-pin', 'car-alert'].map((id) => page.getByTestId(id));
      const barShare = () =>
        page
          .getByTestId('car-alert')
          .getByTestId('alert-bar')
          .evaluate((bar) => bar.clientWidth / bar.parentElement.clientWidth);
      await page.setViewportSize({ width: 320, height: 568 });
      await openCarScreen({ page, app }, { map, light: 'day' });
      await app.navigate('900 m · Turn left onto Saint Brannock Lighthouse Promenade');
      await app.tap('Zoom in');
      const position = await app.ride(positionOf([0, 70]), 0, 36, 4);
      await expect(card).toContainText('490 m');
      await expect
        .poll(async () => (await edgePin.boundingBox()).y - (await bottomOf(card)))
        .toBeGreaterThanOrEqual(-0.5);
      expect(await barShare()).toBeCloseTo(0.98, 1);

      await app.ride(position, 0, 36, 34);
      await expect(edgePin).toHaveCount(0);
      expect(await barShare()).toBeCloseTo(0.3, 1);
      const pin = await page.getByLabel('Fixed camera', { exact: true }).boundingBox();
      expect(pin.y).toBeGreaterThan(await bottomOf(card));
      expect(pin.width).toBeCloseTo(PIN_DP.cameraAlert, 0);
      expect(pin.width).toBeGreaterThan(1.3 * PIN_DP.camera);
    });

    test('the road to the alert is drawn, from the rider on', async ({ page, app }) => {
      await openCarScreen({ page, app }, { map, light: 'day' });
      await app.ride(positionOf([0, 100]), 0, 36, 6);
      await expect.poll(() => colorAhead(page)).toBe(ALERT_COLORS.ahead.ground);
      const { x, y } = await middleOf(page.getByTestId('marker'));
      expect([MAP_COLORS.day.mainRoad, MAP_COLORS.day.street]).toContain(
        await colorAt(page, { x, y: y + 50 }),
      );
    });
  });
}

for (const [side, east] of [
  ['left', -470],
  ['right', 470],
]) {
  test(`an alert far to the ${side} has its pin at that edge, clear of the north arrow`, async ({
    page,
    app,
    server,
  }) => {
    serveCameras(server, [east, 130]);
    await openCarScreen({ page, app }, { map: 'off' });
    await app.ride(positionOf([0, -40]), 0, 36, 4);
    const pin = page.getByTestId('edge-pin');
    await expect.poll(async () => (await middleOf(pin)).x).toBeCloseTo(side === 'left' ? 48 : 312, 0);
    const north = await page.getByTestId('north').boundingBox();
    expect(side === 'left' || (await bottomOf(pin)) <= north.y + 0.5).toBe(true);
  });
}

test('with no street map, the roads that a camera’s record holds are drawn', async ({ page, app }) => {
  await openCarScreen({ page, app }, { map: 'off' });
  await app.ride(positionOf([0, 60]), 0, 36, 6);
  await expect(page.getByTestId('known-roads')).toHaveAttribute('d', /L.*M.*L/);
});

for (const [light, colors] of Object.entries(MAP_COLORS)) {
  test(`the streets are drawn in the palette of the ${light}`, async ({ page, app }) => {
    await openCarScreen({ page, app }, { light, cameras: false });
    await app.fix(positionOf([0, 20]), 0);
    await expect.poll(() => colorAhead(page)).toBe(colors.mainRoad);
    expect(await colorAhead(page, 30)).toBe(colors.ground);
  });
}

test('the offline line comes when tiles hang or fail, and goes when they are back', async ({
  page,
  app,
  server,
  context,
}) => {
  const notice = page.getByTestId('car-notice');
  server.routes[STYLE_PATH] = () => {};
  await openCarScreen({ page, app }, { cameras: false });
  await app.fix(positionOf([0, 20]), 0);
  await expect(notice).toContainText('Map unavailable offline', { timeout: 30_000 });
  server.routes[STYLE_PATH] = (response) => response.end(JSON.stringify(townStyle()));
  await expect(notice).toHaveCount(0, { timeout: 30_000 });

  await page.goBack();
  await context.setOffline(true);
  await app.menu('Car screen');
  await app.fix(positionOf([0, 20]), 0);
  await expect(notice).toContainText('Map unavailable offline');
  await context.setOffline(false);
  await expect(notice).toHaveCount(0);
  await expect.poll(() => colorAhead(page)).toBe(MAP_COLORS.night.mainRoad);
});

for (const [reducedMotion, flashes] of [
  ['no-preference', true],
  ['reduce', false],
]) {
  test(`with motion set to ${reducedMotion}, the alert’s icon ${flashes ? 'flashes' : 'stays bright'}`, async ({
    page,
    app,
  }) => {
    await page.emulateMedia({ reducedMotion });
    await openCarScreen({ page, app }, { map: 'off' });
    await app.ride(positionOf([0, 100]), 0, 36, 6);
    const dimmest = await page
      .getByTestId('car-alert')
      .getByTestId('flashing')
      .evaluate(async (icon) => {
        const seen = [];
        while (seen.length < 60)
          seen.push(
            await new Promise((next) => requestAnimationFrame(() => next(getComputedStyle(icon).opacity))),
          );
        return Math.min(...seen);
      });
    expect(dimmest < 1).toBe(flashes);
  });
}

test('the zoom buttons take quick taps, and their shift is kept', async ({ page, app, server }) => {
  serveCameras(server, [100, 0]);
  const pinAside = async () => (await middleOf(page.getByTestId('pin-camera'))).x - 180;
  await openCarScreen({ page, app }, { map: 'off' });
  await app.fix(positionOf([0, 0]), 0);
  await expect.poll(pinAside).toBeGreaterThan(60);
  const before = await pinAside();
  expect((await app.button('Zoom out').boundingBox()).width).toBeGreaterThanOrEqual(56);
  await app.pause();
  await app.button('Zoom out').dblclick({ delay: 60 });
  await expect.poll(pinAside).toBeCloseTo(before / 2, 0);
  await app.launch('permissions=granted&map=off');
  await app.menu('Car screen');
  await app.fix(positionOf([0, 0]), 0);
  await expect.poll(pinAside).toBeCloseTo(before / 2, 0);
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
  await openCarScreen({ page, app }, { map: 'off' });
  const position = await app.ride(positionOf([-3000, 0]), 180, 50, 3);
  await app.phone('setPace', 0.02);
  await expect
    .poll(async () => countedOver(1000).then(({ frames, commits }) => frames > 5 && commits === 0))
    .toBe(true);
  expect(await counts()).toMatchObject({ locks: 1, commits: expect.any(Number) });
  expect((await counts()).commits).toBeGreaterThan(0);

  await app.phone('skip', 30_000);
  await expect.poll(() => countedOver(500)).toEqual({ frames: 0, commits: 0 });

  // An alert stays up at a red light, and must not keep the screen drawing.
  const light = await app.ride(positionOf([0, 200]), 0, 20, 4);
  await app.ride(light, 0, 0, 8);
  await expect(page.getByTestId('car-alert')).toBeVisible();
  await expect.poll(() => countedOver(500)).toEqual({ frames: 0, commits: 0 });

  await app.phone('skip', 310_000);
  await app.ride(position, 180, 50, 3);
  await page.goBack();
  await expect(app.button('Start trip')).toBeVisible();
  await expect.poll(() => countedOver(500)).toEqual({ frames: 0, commits: 0 });
  expect((await counts()).locks).toBe(0);
});
