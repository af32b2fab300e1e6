import { MAX_ALLOWED_SENDERS } from '../../constants/settings.js';
import { everyPermission } from '../../engine/power/permissions.js';
import { addSender, breakWrites, expect, test } from './fixtures.js';

test('a feed’s switch names the permission that it lacks', async ({ page, app }) => {
  const noting = (text) => page.getByRole('switch').filter({ hasText: text });
  await app.open();
  await app.tab('Settings');
  await expect(noting('Needs')).toHaveCount(0);
  await app.grant({ ...everyPermission('granted'), notifications: 'denied' });
  await expect(noting('Needs notification access')).toHaveText([/Turns/, /Distance/, /WhatsApp/]);
  await app.grant({ ...everyPermission('granted'), approximate: true });
  await expect(noting('Needs')).toHaveText([/Speed-camera.*precise location/, /Hazard.*precise location/]);
});

test('the sender list asks for whole names, keeps ✕ beside a long one, and refuses only while full', async ({
  page,
  app,
}) => {
  const longName = 'W'.repeat(70);
  await app.open();
  await app.tab('Settings');
  await app.choose('Only these names');
  await expect(page.getByText(/Type each name whole/)).toBeVisible();
  await addSender(page, app, longName);
  const { x, width } = await app.button(`Remove: ${longName}`).boundingBox();
  expect(x + width).toBeLessThan(360);
  for (let count = 1; count <= MAX_ALLOWED_SENDERS; count += 1) {
    await page.getByLabel('Contact name').fill(`Rider ${count}`);
    await page.getByLabel('Contact name').press('Enter');
  }
  await expect(page.getByText(/20 names at most/)).toBeVisible();
  await app.tap('Remove: Rider 1');
  await expect(page.getByText(/20 names at most/)).toHaveCount(0);
  await app.tap('Add name');
  await expect(app.button('Remove: Rider 20')).toBeVisible();
});

test('when Delete all data fails it says so, and the trip goes on', async ({ page, app }) => {
  await app.open();
  await app.tap('Start trip');
  await breakWrites(app, 'UPDATE', 'wipes');
  await app.tab('Settings');
  await app.tap('Delete all data');
  await app.tap('Delete everything');
  await expect(page.getByTestId('toast')).toContainText('Nothing was deleted');
  await app.tab('Home');
  await expect(page.getByTestId('trip-badge')).toHaveText('Trip active');
});
