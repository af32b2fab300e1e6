import { expect, test } from './fixtures.js';

test('Home says that warnings stop in the pocket only once Background location is denied', async ({
  app,
  page,
}) => {
  const hint = page.getByTestId('hint-backgroundLocation');
  await app.open('permissions=notAsked');
  await app.press(page.getByTestId('hint-location'));
  await expect(page.getByTestId('hint-location')).toBeHidden();
  await expect(hint).toBeHidden();

  await app.phone('set', { grants: false });
  await app.tab('Settings');
  await app.tap('Grant: Background location');
  await app.tab('Home');
  await expect(hint).toContainText('Warnings stop in the pocket');

  await app.phone('set', { grants: true });
  await app.press(hint);
  await expect(hint).toBeHidden();
});

test('Home says so while the notification listener cannot be bound', async ({ app, page }) => {
  await app.open('permissions=granted');
  await app.phone('setListenerBound', false);
  await app.phone('skip', 3500);
  await app.phone('skip', 7500);
  await expect(page.getByTestId('hint-listener')).toContainText('Switch notification access off and on');
  await app.phone('setListenerBound', true);
  await expect(page.getByTestId('hint-listener')).toBeHidden();
});

test('Home says so while Android refuses the foreground service', async ({ app, page }) => {
  await app.open('permissions=granted');
  await app.phone('set', { allowsService: false });
  await app.tap('Start trip');
  await expect(page.getByTestId('hint-service')).toBeVisible();
  await app.phone('set', { allowsService: true });
  await app.phone('skip', 6000);
  await expect(page.getByTestId('hint-service')).toBeHidden();
});
