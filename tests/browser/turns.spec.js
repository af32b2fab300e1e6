import { turnSign } from '../../constants/turnSigns.js';
import { MAPS } from '../../tools/appDriver.js';
import { drawArrow } from '../support/icons/arrows.js';
import { expect, test } from './fixtures.js';

test.use({ viewport: { width: 1280, height: 800 }, locale: 'en-GB' });

test("Home, the dashboard, the overlay and the car screen show the exit, its direction and the app's figure", async ({
  page,
  app,
  server,
}) => {
  const { icon, sign } = drawArrow('roundabout with a faint ring', 1);
  async function expectSignIn(testID, distance) {
    const holder = page.getByTestId(testID);
    await expect(holder.locator('svg text')).toHaveText('3');
    await expect(holder.locator('svg path')).toHaveAttribute('d', turnSign(sign).path);
    await expect(holder).toContainText(distance);
    await page.screenshot({ path: test.info().outputPath(`${testID}.png`) });
  }

  await page.goto(`${server.url}?ride=off&permissions=granted`);
  for (const name of ['Skip', 'Continue', 'Start trip']) await app.tap(name);
  await app.connect();
  const title = '45 yd · At the roundabout, take the 3rd exit onto Elm St';
  await app.phone('post', { app: MAPS, key: 'nav', title, icon });
  // A frame has only metres, and the dashboard does not know the phone's region.
  await expectSignIn('dash-turn', '130 ft');

  await app.phone('setForeground', false);
  await expectSignIn('bubble', '45 yd');

  await app.phone('setForeground', true);
  await expectSignIn('turn', '45 yd');
  await expect(page.getByTestId('turn')).toHaveAccessibleName('Roundabout, Exit 3, 45 yd, Elm St');

  await app.menu('Car screen');
  await expectSignIn('car-turn', '45 yd');
});
