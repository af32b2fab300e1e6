import { BIKE, HEADSET } from '../../demo/standIn/link.js';
import { expect, test } from './fixtures.js';

test('a device’s problem is on its own card, and Bluetooth’s on none', async ({ page, app }) => {
  const [bike, headset] = [BIKE, HEADSET].map(({ id }) => page.getByTestId(`device-${id}`));
  const status = page.getByTestId('link-status');
  await app.open();
  await app.connect();
  await app.menu('Dashboard link');

  await app.press(headset.getByRole('button', { name: 'Connect' }));
  await expect(headset.getByRole('alert')).toContainText('Not a supported dashboard');
  await expect(status).toHaveText('Connected');
  await expect(bike.getByRole('alert')).toBeHidden();

  await app.phone('setIgnition', false);
  await expect(bike.getByRole('alert')).toContainText(/does not answer.*Trying again/);
  await app.phone('setBluetooth', false);
  await expect(page.getByText('Bluetooth is off.')).toBeVisible();
  await expect(bike.getByRole('alert')).toBeHidden();

  await app.phone('setIgnition', true);
  await app.phone('setBluetooth', true);
  await expect(status).toHaveText('Connected');
  await expect(page.getByText('Bluetooth is off')).toHaveCount(0);
});
