import { HAZARD_LIFE_MS } from '../../constants/records.js';
import { positionOf } from '../../demo/town/plan.js';
import { everyPermission } from '../../engine/power/permissions.js';
import { breakWrites, expect, reportHazard, test } from './fixtures.js';

const HARBOUR = positionOf([0, 0]);

async function openOwnHazard(page, app) {
  await app.open();
  await app.phone('setPace', 0);
  await app.fix(HARBOUR, 0);
  await reportHazard(page, app, 'Debris', 'Gravel');
  await app.tab('Alerts');
  await app.press(page.getByTestId('place'));
}

test('a report opened before any fix takes the first, and the direction that the rider had there', async ({
  page,
  app,
}) => {
  await app.open();
  await app.phone('setPace', 0);
  await app.tap('Report hazard');
  await app.choose('Police');
  await app.tap('Save');
  await expect(page.getByText('A hazard needs a position.')).toBeVisible();
  await expect(page.getByRole('button', { name: /^My direction/ })).toBeDisabled();
  await app.fix(HARBOUR, 50, 359.7);
  await expect(page.getByRole('alert')).toHaveCount(0);
  await app.ride(HARBOUR, 30, 50, 10);
  await app.tap('My direction');
  await app.tap('Save');
  await expect(app.button('Start trip')).toBeVisible();
  expect(await app.sql('SELECT lat, lon, headingDeg FROM hazards')).toEqual([{ ...HARBOUR, headingDeg: 0 }]);
});

test('a report does not take an old position, and closes unasked when only a fix has changed it', async ({
  page,
  app,
}) => {
  await app.open();
  await app.fix(HARBOUR, 0);
  await app.phone('skip', 16_000);
  await app.tap('Report hazard');
  await expect(page.getByTestId('hazard-position')).toContainText('not known yet');
  await app.fix(HARBOUR, 0);
  await expect(page.getByTestId('hazard-position')).toContainText(HARBOUR.lat.toFixed(5));
  await app.tap('Back');
  await expect(app.button('Start trip')).toBeVisible();
});

test('an edit can move a hazard to the current position and direction', async ({ page, app }) => {
  await openOwnHazard(page, app);
  await app.tap('Edit');
  const { lat, lon } = await app.ride(HARBOUR, 90, 15, 20);
  await app.choose('Current position');
  await app.tap('My direction');
  await app.tap('Save');
  await expect(app.button('Edit')).toBeVisible();
  expect(await app.sql('SELECT lat, lon, headingDeg FROM hazards')).toEqual([{ lat, lon, headingDeg: 90 }]);
});

for (const [options, isOffline, reason] of [
  ['map=off', false, 'No street map in this build'],
  ['', true, 'Map unavailable offline'],
]) {
  test(`with no fix there is no pin picker, and the reason is "${reason}"`, async ({
    page,
    app,
    context,
  }) => {
    await app.open(options);
    await context.setOffline(isOffline);
    await app.tap('Report hazard');
    await expect(page.getByTestId('hazard-position')).toContainText(`${reason}, so no pin can be placed.`);
    await expect(page.getByRole('radio', { name: 'Pin on the map' })).toHaveCount(0);
    await expect(page.getByTestId('map')).toHaveCount(0);
  });
}

test('with no fix a hazard can be pinned on a street map', async ({ page, app }) => {
  await app.open();
  await app.tap('Report hazard');
  await app.choose('Police');
  await app.choose('Pin on the map');
  await expect(async () => {
    await page.getByTestId('map').click();
    await expect(page.getByTestId('pin-chosen')).toBeVisible({ timeout: 1000 });
  }).toPass();
  await app.tap('Save');
  await expect.poll(() => app.sql('SELECT type FROM hazards')).toEqual([{ type: 'police' }]);
});

test('a failed save or delete is shown, and keeps the form and the hazard', async ({ page, app }) => {
  await openOwnHazard(page, app);
  const mend = await breakWrites(app, 'INSERT', 'hazards');
  await app.tap('Edit');
  await page.getByLabel(/^Note/).fill('Oil');
  await app.tap('Save');
  await expect(page.getByText(/^Not saved, because storage/)).toBeVisible();
  await expect(page.getByLabel(/^Note/)).toHaveValue('Oil');
  await mend();
  await app.tap('Save');
  await breakWrites(app, 'DELETE', 'hazards');
  await app.tap('Delete');
  await app.press(page.getByRole('dialog').getByRole('button', { name: 'Delete' }));
  await expect(page.getByTestId('toast')).toContainText('Nothing was deleted');
  await app.tap('Back');
  await expect(page.getByTestId('place')).toContainText('Oil');
});

test('a hazard that expires leaves its detail screen and the list', async ({ page, app }) => {
  await openOwnHazard(page, app);
  await app.phone('setForeground', false);
  await app.phone('skip', HAZARD_LIFE_MS);
  await app.phone('setForeground', true);
  await expect(page.getByText('No alerts here')).toBeVisible();
});

test('the Camera filter lists stored cameras with the rider’s own, and distances go with the permission', async ({
  page,
  app,
}) => {
  await app.open();
  await app.updateCameras();
  await app.phone('setPace', 0);
  await app.fix(HARBOUR, 0);
  await reportHazard(page, app, 'Police', '');
  await reportHazard(page, app, 'Camera', '');
  await app.tab('Alerts');
  await app.choose('Camera');
  await expect(page.getByTestId('place')).toHaveText([
    /Camera.*Mine0 m/,
    /Fixed/,
    /Red-light/,
    /Mobile/,
    /Average/,
    /Average/,
    /Mobile/,
  ]);
  for (const tab of ['Alerts', 'Home']) {
    await app.tab(tab);
    await app.grant(everyPermission('denied'));
    await app.tab('Alerts');
    await expect(page.getByTestId('place')).toHaveText([/Mine$/]);
    await app.grant(everyPermission('granted'));
    await app.fix(HARBOUR, 0);
    await expect(page.getByTestId('place')).toHaveCount(7);
  }
});
