import { LANGUAGES } from '../../constants/settings.js';
import { ALERT_COLORS, MAP_COLORS } from '../../constants/theme.js';
import { positionOf } from '../../demo/town/plan.js';
import { MAPS } from '../../tools/appDriver.js';
import { expectTidy, openCarScreen, resize, rgb, textsOf } from './carScreenSupport.js';
import { expect, test } from './fixtures.js';

const SIZES = [
  [320, 568],
  [360, 640],
  [568, 320],
  [640, 360],
  [1280, 800],
];
const NAMES = {
  en: ['Saint Brannock Lighthouse Promenade Northwest', '東京都道317号環状六号線山手通り支線'],
  de: ['Bürgermeister-Smidt-Straße', 'Набережная Адмирала Лазарева и Крузенштерна'],
  es: ['Avenida de la Constitución Española', 'طريق الأمير محمد بن سلمان بن عبد العزيز الفرعي'],
};
const HARDEST_NAMES = [
  '東京都道三一七号環状六号線山手通り'.repeat(3).slice(0, 45),
  'Donaudampfschifffahrtsstraße',
  'Большая Сампсониевская Краснопролетарская ул',
  'Carretera Madrid-Irún A-1 Autovía del Norte',
];

async function expectTidyAtEverySize(page, state) {
  for (const size of SIZES) {
    await resize(page, size);
    await expectTidy(page, `${state}-${size.join('x')}`);
  }
}

/** Sets off on Harbour Road under the name `street`, toward its camera and a turn into `next`. */
async function rideUp(app, street, next, kmh, distance = '1.2 km') {
  await app.navigate(`Head north on ${street}`);
  await app.navigate(`${distance} · Turn left onto ${next}`);
  return app.ride(positionOf([0, 60]), 0, kmh, 8);
}

for (const language of Object.keys(LANGUAGES)) {
  for (const [index, light] of Object.keys(MAP_COLORS).entries()) {
    const map = language === 'en' ? 'on' : 'off';
    test(`every state is whole at every size in ${language} by ${light}`, async ({ page, app, context }) => {
      test.slow();
      const texts = textsOf(language);
      const [street, next] = [NAMES[language][index], NAMES[language][1 - index]];
      const [notice, speed, alert] = ['car-notice', 'car-speed', 'car-alert'].map((id) =>
        page.getByTestId(id),
      );
      await openCarScreen({ page, app }, { map, light, language });
      await expect(notice).toContainText(texts.ride.waiting);
      await expect(page.getByRole('button')).toHaveCount(2);
      await expectTidyAtEverySize(page, 'waiting');

      // Southwards on the bypass: the longest name of a camera, and a limit of three digits.
      await app.ride(positionOf([1400, 900]), 180, 90, 4);
      await expect(alert).toContainText(`${texts.type.average}100`);
      await expect(alert).toHaveCSS('background-color', rgb(ALERT_COLORS.ahead.ground));
      await expect(page.getByTestId('map')).toHaveCSS('background-color', rgb(MAP_COLORS[light].ground));
      await expectTidyAtEverySize(page, 'alert');

      await app.phone('skip', 310_000);
      await rideUp(app, street, next, 128);
      await context.setOffline(true);
      await expect(page.getByTestId('car-turn')).toContainText(next);
      await expect(page.getByTestId('car-street')).toHaveText(street);
      await expect(alert).toContainText(`${texts.ride.slowDown}50`);
      await expect(alert).toHaveCSS('background-color', rgb(ALERT_COLORS.overspeed.ground));
      await expect(notice).toContainText(texts.map.offline);
      await expect(speed).toHaveText('128');
      await expectTidyAtEverySize(page, 'fullest');

      await app.phone('skip', 5250);
      await expect(notice).toContainText(texts.ride.signalLost);
      await expect(speed).toHaveText('--');
      await expect(page.getByTestId('marker')).toHaveAccessibleName(texts.map.lastKnown);
      await expectTidyAtEverySize(page, 'signal-lost');

      await app.phone('remove', { app: MAPS, key: 'nav' });
      await app.phone('post', { app: 'com.waze', key: 'nav', title: 'Waze', text: 'Running. Tap to open.' });
      await app.phone('sendFix', {
        ...positionOf([0, 480]),
        speedMps: null,
        headingDeg: null,
        accuracyM: 60,
      });
      await expect(notice).toContainText(texts.ride.coarse);
      await expect(page.getByTestId('car-no-turns')).toContainText(texts.car.turnsUnreadable);
      await expectTidyAtEverySize(page, 'coarse-and-waze');
    });
  }

  test(`each missing protection has its line in ${language}`, async ({ page, app }) => {
    const { car } = textsOf(language);
    await openCarScreen({ page, app }, { map: 'off', language, cameras: false });
    const { permissions } = await app.phone('status');
    await app.fix(positionOf([0, 0]), 0);
    for (const [change, id, text] of [
      [{ notifications: 'denied' }, 'car-no-turns', car.noAccess],
      [{ notifications: 'denied', location: 'denied' }, 'car-notice', car.denied],
      [{ approximate: true }, 'car-notice', car.approximate],
    ]) {
      await app.phone('set', { permissions: { ...permissions, ...change } });
      await app.phone('setForeground', true);
      await expect(page.getByTestId(id)).toContainText(text);
      await expect(page.getByTestId('car-no-cameras')).toContainText(car.noCameras);
      await expectTidyAtEverySize(page, Object.keys(change).at(-1));
    }
  });
}

for (const [index, name] of HARDEST_NAMES.entries()) {
  test(`"${name}" is whole, beside the longest distances`, async ({ page, app }) => {
    await openCarScreen({ page, app }, { map: 'off' });
    const next = HARDEST_NAMES.at(index - 1);
    await rideUp(app, name, next, 40, index % 2 ? '1204 km' : '990 m');
    await expect(page.getByTestId('car-street')).toHaveText(name);
    await expect(page.getByTestId('car-turn')).toContainText(next);
    await expectTidyAtEverySize(page, 'name');
  });
}

test('a name takes a second line before it shrinks', async ({ page, app }) => {
  await openCarScreen({ page, app }, { map: 'off' });
  await app.navigate('300 m · Turn left onto Old Quarry Crescent North');
  await expectTidy(page, 'two-lines');
  const name = page.getByTestId('car-turn').getByTestId('name');
  await expect(name).toHaveCSS('font-size', '22px');
  expect((await name.boundingBox()).height).toBeCloseTo(52, 0);
});

test('"1000 ft" is whole beside a limit sign in the narrowest card', async ({ page, app }) => {
  await app.open('map=off');
  await app.updateCameras();
  await app.tab('Settings');
  await app.press(page.getByRole('radio', { name: 'mph' }));
  await app.menu('Car screen');
  await app.phone('setPace', 0);
  await app.ride(positionOf([0, 255]), 0, 36, 4);
  await expect(page.getByTestId('car-alert')).toHaveText('1000 ftFixed camera31');
  await expectTidyAtEverySize(page, 'feet');
});

for (const [width, height, insets] of [
  [360, 640, { top: 32, bottom: 48, left: 0, right: 0 }],
  [740, 360, { top: 24, bottom: 24, left: 32, right: 48 }],
]) {
  test(`at ${width}×${height} the fullest screen keeps clear of a notch and the system bars`, async ({
    page,
    app,
    context,
  }) => {
    await page.setViewportSize({ width, height });
    await (await context.newCDPSession(page)).send('Emulation.setSafeAreaInsetsOverride', { insets });
    await openCarScreen({ page, app });
    await rideUp(app, ...NAMES.es, 128);
    await page.getByText('Made-up town').waitFor();
    await app.phone('skip', 5250);
    await expect(page.getByTestId('car-notice')).toContainText('GPS signal lost');
    await expectTidy(page, 'safe-area', insets);
  });
}

for (const [width, height] of [SIZES[0], SIZES[2]]) {
  test(`at ${width}×${height} a toast takes the notice’s place instead of covering the marker`, async ({
    page,
    app,
  }) => {
    await page.setViewportSize({ width, height });
    await app.open('map=off');
    await app.updateCameras();
    await app.connect();
    await app.menu('Car screen');
    await app.phone('setPace', 0);
    await app.phone('setIgnition', false);
    await app.ride(await rideUp(app, ...NAMES.es, 50), 0, 50, 12);
    await expect(page.getByTestId('car-notice')).toContainText('The dashboard cannot be reached');
    await expect(page.getByTestId('toast')).toHaveCount(0);
    await expectTidy(page, 'toast');
  });
}
