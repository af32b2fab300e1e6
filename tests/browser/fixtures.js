import { test as base, expect } from '@playwright/test';
import { createAppDriver } from '../../tools/appDriver.js';
import { startDemoServer } from '../../tools/demoServer.js';

export { expect };

/** Gives each test its own server and a driver for the app, and fails it on any uncaught error in the page. */
export const test = base.extend({
  // Playwright reads a fixture's needs from this pattern.
  // eslint-disable-next-line no-empty-pattern
  server: async ({}, provide) => {
    const server = await startDemoServer(0);
    await provide(server);
    server.stop();
  },
  app: async ({ page, server }, provide) => {
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.message));
    await provide(await createAppDriver(page, server.url));
    expect(errors).toEqual([]);
  },
});

export async function reportHazard(page, app, type, note) {
  await app.tap('Report hazard');
  await app.press(page.getByRole('radio', { name: type, exact: true }).last());
  await page.getByLabel(/^Note/).fill(note);
  await app.tap('Save');
  await expect(app.button('Save')).toBeHidden();
}

export const whatsApp = (title, text) => ({ app: 'com.whatsapp', key: title, title, text });

/** Two taps at one point, 200 ms apart by their own times however busy the page is. */
export async function doubleTap(page, app, locator) {
  await app.pause();
  await locator.hover();
  const { x, y, width, height } = await locator.boundingBox();
  await tapsAt(
    page,
    [0, 1].map((slip) => ({ x: x + width / 2 + slip * 6, y: y + height / 2 })),
  );
}

export async function tapsAt(page, points, gapMs = 200) {
  const session = await page.context().newCDPSession(page);
  const start = Date.now();
  for (const [index, point] of points.entries()) {
    const timestamp = (start + index * gapMs) / 1000;
    for (const type of ['mousePressed', 'mouseReleased'])
      await session.send('Input.dispatchMouseEvent', {
        type,
        ...point,
        timestamp,
        button: 'left',
        clickCount: 1,
      });
    await page.waitForTimeout(gapMs);
  }
}

/** Android's font size setting, which a browser lacks, on the text that is drawn. It keeps each Text's own limits. */
export const enlargeText = (page, fontScale) =>
  page.evaluate((scale) => {
    for (const element of document.querySelectorAll('div[dir], h1, input')) {
      if (element.dataset.enlarged) continue;
      let fiber = element[Object.keys(element).find((key) => key.startsWith('__reactFiber'))];
      while (!['Text', 'TextInput'].includes(fiber.type?.displayName)) fiber = fiber.return;
      const props = fiber.memoizedProps;
      const growth =
        props.allowFontScaling === false ? 1 : Math.min(scale, props.maxFontSizeMultiplier ?? scale);
      element.style.fontSize = `${parseFloat(getComputedStyle(element).fontSize) * growth}px`;
      element.dataset.enlarged = 'true';
    }
  }, fontScale);

export async function addSender(page, app, name) {
  await page.getByLabel('Contact name').fill(name);
  await app.tap('Add name');
}

/** Makes each such statement on the table fail, as a full disk would. Gives the function that mends it. */
export async function breakWrites(app, statement, table) {
  await app.sql(
    `CREATE TRIGGER broken BEFORE ${statement} ON ${table} BEGIN SELECT RAISE(FAIL, 'disk full'); END`,
  );
  return () => app.sql('DROP TRIGGER broken');
}
