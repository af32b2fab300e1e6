import { positionOf } from '../../demo/town/plan.js';
import { expect, test, whatsApp } from './fixtures.js';

const SECRETS = ['Zanzibar', 'Quillfeather', 'marmalade'];

async function everythingStored() {
  const texts = [
    JSON.stringify([
      { ...localStorage },
      { ...sessionStorage },
      document.cookie,
      await indexedDB.databases(),
      await caches.keys(),
    ]),
  ];
  const folders = [await navigator.storage.getDirectory()];
  for (const folder of folders) {
    for await (const entry of folder.values()) {
      if (entry.kind === 'directory') folders.push(entry);
      else texts.push(await (await entry.getFile()).text());
    }
  }
  return texts.join('\n');
}

test('through a ride with messages, no notification text reaches a request, a log or storage', async ({
  page,
  app,
  context,
  server,
}) => {
  const [requests, logs] = [[], []];
  context.on('request', (request) => requests.push(request));
  context.on('console', (message) => logs.push(message.text()));

  await app.open();
  await app.connect();
  await app.updateCameras();
  await app.tap('Start trip');
  await app.tab('Settings');
  await app.press(page.getByRole('switch', { name: 'WhatsApp messages' }));
  await app.menu('Car screen');
  await app.navigate('300 m · Turn left onto Zanzibar Road');
  await app.phone('post', whatsApp('Quillfeather', 'Bring the marmalade'));
  await app.ride(positionOf([0, 0]), 0, 60, 12);
  await expect(page.getByTestId('pin-camera').first()).toBeAttached();
  await app.navigate('Zanzibar cannot be read');
  await page.goBack();
  await app.tab('Home');
  await app.tap('Stop trip');
  expect(await app.frames('msg')).toEqual([{ sender: 'Quillfeather', summary: 'Bring the marmalade' }]);
  expect((await app.frames('turn'))[0].street).toBe('Zanzibar Road');
  expect(await app.sql('SELECT state FROM trips')).toEqual([{ state: 'ended' }]);

  const sent = await Promise.all(
    requests.map(async (request) => [request.url(), request.postData(), request.headers()]),
  );
  // A page without the app, so that the database's files are no longer locked.
  await page.goto(`${server.url}metadata.json`);
  const stored = await page.evaluate(everythingStored);
  expect(stored).toContain('demo-1');
  for (const secret of SECRETS) expect(JSON.stringify([sent, logs]) + stored).not.toContain(secret);

  const isOwnFile = (url) =>
    url.startsWith('blob:') || url.startsWith('data:') || /^(\?|_expo\/|assets\/|favicon)/.test(url);
  const outside = sent.map(([url]) => url.replace(server.url, '')).filter((url) => !isOwnFile(url));
  expect(outside).toEqual(['demo/cameras.json', 'demo/map-style.json']);
});
