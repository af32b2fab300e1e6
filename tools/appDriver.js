import { DOUBLE_TAP } from '../constants/taps.js';
import { travelled } from '../engine/measures/geo.js';

export const MAPS = 'com.google.android.apps.maps';

function recordTapsAndTones() {
  window.addEventListener('click', ({ timeStamp }) => (window.tappedAt = timeStamp), true);
  window.tones = [];
  const { play } = window.HTMLMediaElement.prototype;
  window.HTMLMediaElement.prototype.play = function playAndRecord() {
    window.tones.push(/(alert|overspeed)[^/]*$/.exec(this.src)[1]);
    return play.call(this);
  };
}

/** Works the browser build as a rider would, and its stand-in phone as the world would. */
export async function createAppDriver(page, url) {
  await page.addInitScript(recordTapsAndTones);
  const phone = (method, ...values) =>
    page.evaluate(([name, all]) => window.standInPhone[name](...all), [method, values]);
  const button = (name) => page.getByRole('button', { name, exact: true });
  const tap = (name) => press(button(name));
  const tab = (name) => press(page.getByRole('tab', { name }));

  const choose = (name) => press(page.getByRole('radio', { name, exact: true }));

  /** Waits until the next tap cannot be taken for the second of a double tap. */
  const pause = () =>
    page.waitForFunction((ms) => !(performance.now() - window.tappedAt < ms), DOUBLE_TAP.withinMs);

  async function press(locator) {
    await pause();
    await locator.click();
  }

  const fix = ({ lat, lon }, kmh, headingDeg = 0) =>
    phone('sendFix', { lat, lon, speedMps: kmh / 3.6, headingDeg, accuracyM: 4 });

  async function launch(options = '') {
    await page.goto(`${url}?stage=off&ride=off&${options}`);
    await page.evaluate(() => {
      window.received = [];
      window.standInPhone.dashboard.onFrame((frame) => window.received.push(frame));
    });
  }

  async function menu(name) {
    await tap('Menu');
    await tap(name);
  }

  return {
    phone,
    button,
    pause,
    press,
    tap,
    tab,
    choose,
    menu,
    launch,
    /** A first launch, through onboarding to Home. */
    async open(options = '') {
      await launch(`${options}&permissions=granted`);
      await tap('Skip');
      await tap('Continue');
      await button('Start trip').waitFor();
    },
    /** Changes the permissions as a rider does, in the phone's settings. */
    async grant(permissions) {
      await phone('set', { permissions });
      await phone('setForeground', true);
    },
    async connect() {
      await menu('Dashboard link');
      await press(button('Connect').first());
      await button('Send test message').waitFor();
      await tap('Back');
    },
    async updateCameras() {
      await tab('Alerts');
      await tap('Update database');
      await page.getByText('Updated.').waitFor();
      await tab('Home');
    },
    navigate: (title) => phone('post', { app: MAPS, key: 'nav', title }),
    fix,
    /** Rides straight on with a fix each simulated second, and gives where that ends. */
    async ride(from, headingDeg, kmh, seconds) {
      const path = Array.from({ length: seconds }, (_, index) =>
        travelled(from, headingDeg, ((index + 1) * kmh) / 3.6),
      );
      for (const position of path) {
        await phone('skip', 1000);
        await fix(position, kmh, headingDeg);
      }
      return path.at(-1);
    },
    /** Lets simulated time pass, in steps short enough for frames to be written in between. */
    async wait(ms) {
      for (let left = ms; left > 0; left -= 500) await phone('skip', 500);
    },
    frames: (type) =>
      page.evaluate((t) => window.received.filter((frame) => frame.t === t).map(({ data }) => data), type),
    tones: () => page.evaluate(() => window.tones),
    sql: (statement, values = []) =>
      page.evaluate(
        ([text, bound]) => window.standInPhone.withDatabase((database) => database.getAllAsync(text, bound)),
        [statement, values],
      ),
  };
}
