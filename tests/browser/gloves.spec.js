import { positionOf } from '../../demo/town/plan.js';
import { addSender, doubleTap, expect, tapsAt, test } from './fixtures.js';

test('a double tap stops at the screen that its first tap opens', async ({ page, app }) => {
  await app.launch('permissions=granted');
  await doubleTap(page, app, app.button('Skip'));
  await expect(app.button('Continue')).toBeVisible();
  // The tab bar appears under this button.
  await doubleTap(page, app, app.button('Continue'));
  await expect(page.getByRole('tab', { name: 'Home' })).toHaveAttribute('aria-selected', 'true');
});

test('a double tap starts one trip, stops it, and saves one hazard', async ({ page, app }) => {
  await app.open();
  await doubleTap(page, app, app.button('Start trip'));
  await expect(app.button('Stop trip')).toBeVisible();
  await app.fix(positionOf([0, 0]), 0);
  await app.tap('Report hazard');
  await app.choose('Police');
  await doubleTap(page, app, app.button('Save'));
  await doubleTap(page, app, app.button('Stop trip'));
  await expect(app.button('Start trip')).toBeVisible();
  expect(await app.sql('SELECT state FROM trips')).toEqual([{ state: 'ended' }]);
  expect(await app.sql('SELECT type FROM hazards')).toEqual([{ type: 'police' }]);
});

test('a double tap on Forget leaves the bike forgotten', async ({ page, app }) => {
  await app.open();
  await app.connect();
  await app.menu('Dashboard link');
  await doubleTap(page, app, app.button('Forget'));
  await app.wait(3000);
  await expect(page.getByTestId('link-status')).toHaveText('Disconnected');
  expect(await app.sql('SELECT * FROM bike')).toEqual([]);
});

test('a double tap removes one sender, though the next moves under it', async ({ page, app }) => {
  await app.open();
  await app.tab('Settings');
  await app.choose('Only these names');
  for (const name of ['Ana', 'Ben', 'Cem']) await addSender(page, app, name);
  await doubleTap(page, app, app.button('Remove: Ana'));
  await expect(page.getByRole('button', { name: /^Remove/ })).toHaveCount(2);
});

test('quick taps on neighbouring switches both act, and on both ends of one switch once', async ({
  page,
  app,
}) => {
  const [turns, distance] = ['Turns', 'Distance to the turn'].map((name) =>
    page.getByRole('switch', { name }),
  );
  const pointOn = async (locator, share) => {
    const { x, y, width, height } = await locator.boundingBox();
    return { x: x + width * share, y: y + height / 2 };
  };
  await app.open();
  await app.tab('Settings');
  await app.pause();
  await tapsAt(page, [await pointOn(turns, 0.5), await pointOn(distance, 0.5)]);
  await expect(turns).not.toBeChecked();
  await expect(distance).not.toBeChecked();
  await tapsAt(page, [await pointOn(turns, 0.1), await pointOn(turns, 0.9)]);
  await expect(turns).toBeChecked();
});
