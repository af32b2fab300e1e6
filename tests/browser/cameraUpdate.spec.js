import { CAMERAS } from '../../demo/town/plan.js';
import { expect, test } from './fixtures.js';

const PATH = '/demo/cameras.json';
const NEWER = CAMERAS.map((camera) => ({ ...camera, dbVersion: 'demo-2' }));
const send = (body) => (response) => response.end(body);

const FAULTS = {
  'refused (HTTP 403)': (response) => response.writeHead(403).end(),
  'could not be reached': (response) => response.destroy(),
  'is empty': send('[]'),
  'was cut off': (response) =>
    response
      .writeHead(200, { 'Content-Type': 'application/json', 'Content-Length': 9000 })
      .write('[{"id":', () => setTimeout(() => response.destroy(), 500)),
  'web page': send('<!doctype html><h1>Sign in to the hotel network</h1>'),
  'not valid JSON': send('[{id: 1}]'),
  '“lat” in record 2': send(
    JSON.stringify([NEWER[0], ...NEWER.slice(1).map((camera) => ({ ...camera, lat: 500 }))]),
  ),
  '3 of 6, starting with “type” in record 4': send(
    JSON.stringify(NEWER.map((camera, index) => (index < 3 ? camera : { ...camera, type: 'toll' }))),
  ),
  'over 64 MB': (response) => response.writeHead(200, { 'Content-Length': 70e6 }).write(' '.repeat(9000)),
  'more than 15 seconds': (response) => response.writeHead(200).write('['),
};

test('a bad download says why and keeps the old copy, and a good one replaces it', async ({
  page,
  app,
  server,
}) => {
  const card = page.getByTestId('camera-database');
  await app.open();
  await app.updateCameras();
  await app.tab('Alerts');
  for (const [reason, answer] of Object.entries(FAULTS)) {
    server.routes[PATH] = answer;
    await app.tap('Update database');
    await expect(card).toContainText(reason, { timeout: 25_000 });
    await expect(card).toContainText(/Camera database demo-1.*The old copy is kept/);
    expect(await app.sql('SELECT id FROM cameras')).toHaveLength(CAMERAS.length);
  }

  server.routes[PATH] = send(`\ufeff${JSON.stringify([...NEWER, { id: 'bad' }])}`);
  await app.tap('Update database');
  await expect(card).toContainText(/demo-2.*Cameras: 6 · Bad rows skipped: 1.*Updated/);
});

test('a download of unknown length shows how much has come', async ({ page, app, server }) => {
  let finish;
  server.routes[PATH] = (response) => {
    response.write(' '.repeat(300 * 1024));
    finish = () => response.end(JSON.stringify(CAMERAS));
  };
  await app.open();
  await expect(page.getByText('off until the database is downloaded or imported.')).toBeVisible();
  await app.tab('Alerts');
  await app.tap('Update database');
  await expect(app.button('Downloading… 300 kB')).toBeVisible();
  await expect(app.button('Import file')).toBeDisabled();
  finish();
  await expect(page.getByText('Updated.')).toBeVisible();
});

test('a build with no address takes its cameras from a file', async ({ page, app }) => {
  const card = page.getByTestId('camera-database');
  async function pick(text) {
    const [chooser] = await Promise.all([page.waitForEvent('filechooser'), app.tap('Import file')]);
    await chooser.setFiles({ name: 'cameras.json', mimeType: 'text/plain', buffer: Buffer.from(text) });
  }
  await app.open('cameras=off');
  await expect(page.getByText('Camera warnings are off until you import a camera file.')).toBeVisible();
  await app.tab('Alerts');
  await expect(card).toContainText('Some countries forbid camera warnings.');
  await expect(app.button('Update database')).toBeHidden();

  await pick(`\ufeff${JSON.stringify(CAMERAS)}`);
  await expect(card).toContainText(/demo-1.*Cameras: 6.*Updated/);
  await expect(card).not.toContainText('warnings are off');
  const [{ roads }] = await app.sql("SELECT roads FROM cameras WHERE id = 'harbour'");
  expect(JSON.parse(roads)).toEqual(CAMERAS[0].roads);

  await pick(JSON.stringify(NEWER).slice(0, -30));
  await expect(card).toContainText(/demo-1.*was cut off.*The old copy is kept/);
});
