import { breakWrites, enlargeText, expect, test } from './fixtures.js';

test.use({ locale: 'en-US', timezoneId: 'UTC', viewport: { width: 320, height: 568 } });

test('Trips shows American dates and no pauses, and its figures stay apart in large text', async ({
  page,
  app,
}, testInfo) => {
  await app.open();
  await app.sql(`INSERT INTO trips (id, startedAt, endedAt, savedAt, distanceM, maxSpeedKmh, alertsPassed, state, pausedMs)
    VALUES ('a', '2026-05-03T15:04:00Z', '2026-05-03T18:14:00Z', '', 412000, 206, 12, 'ended', 10800000)`);
  await app.menu('Trips');
  const trip = page.getByTestId('trip');
  await expect(trip).toContainText('May 3, 2026, 3:04 PM10 minutes');
  await enlargeText(page, 2);
  await page.screenshot({ path: testInfo.outputPath('trips.png') });
  const [speed, alerts] = await Promise.all(
    ['128 mph', '12'].map((text) => trip.getByText(text, { exact: true }).boundingBox()),
  );
  expect(alerts.y >= speed.y + speed.height || alerts.x >= speed.x + speed.width + 8).toBe(true);
});

test('a trip that cannot be saved at Stop says so, and is listed once storage works', async ({
  page,
  app,
}, testInfo) => {
  await app.open();
  await app.tap('Start trip');
  const mend = await breakWrites(app, 'INSERT', 'trips');
  await app.tap('Stop trip');
  await expect(page.getByText('The trip is not saved yet.')).toBeVisible();
  await page.screenshot({ path: testInfo.outputPath('notSaved.png') });
  await app.menu('Trips');
  await expect(page.getByText('No trips yet')).toBeVisible();
  await mend();
  await expect(page.getByTestId('trip')).toBeVisible({ timeout: 15_000 });
});
