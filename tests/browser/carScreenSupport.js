import { readFileSync } from 'node:fs';
import { NO_PADDING } from '../../constants/map.js';
import { LANGUAGES } from '../../constants/settings.js';
import { expect, test } from './fixtures.js';

const INSTRUMENTS = [
  'car-turn',
  'car-no-turns',
  'car-alert',
  'car-no-cameras',
  'car-notice',
  'car-street',
  'car-speed-box',
  'marker',
  'north',
  'zoom-in',
  'zoom-out',
];
const IN_THE_DEMO_TOWN = { day: '2027-06-01T13:00Z', night: '2027-06-01T01:00Z' };

export const textsOf = (language) =>
  Object.assign(
    ...['general', 'map', 'places', 'ride'].map((area) =>
      JSON.parse(readFileSync(`locales/${language}/${area}.json`)),
    ),
  );

export const rgb = (hex) =>
  `rgb(${hex
    .match(/\w\w/g)
    .map((pair) => parseInt(pair, 16))
    .join(', ')})`;

export async function middleOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

export const startClockAt = (page, light) =>
  page.addInitScript((startMs) => {
    Date.now = () => startMs + Math.round(performance.now());
  }, Date.parse(IN_THE_DEMO_TOWN[light]));

/** From a first launch to the car screen, with the stand-in phone's time stopped. */
export async function openCarScreen(
  { page, app },
  { map = 'on', light = 'night', language = 'en', cameras = true } = {},
) {
  await startClockAt(page, light);
  await app.open(`map=${map}`);
  if (cameras) await app.updateCameras();
  if (language !== 'en') {
    await app.tab('Settings');
    await app.press(page.getByRole('radio', { name: LANGUAGES[language] }));
  }
  await app.tap(textsOf(language).common.menu);
  await app.tap(textsOf(language).car.title);
  await app.phone('setPace', 0);
}

/** Runs in the page, and gives a line for each thing that overlaps, leaves the screen, is cut or cannot be read. */
function findFaults(elements, insets) {
  const SLACK = 0.6;
  const SMALLEST_FONT = 10;
  const faults = [];
  const sticksOut = (inner, outer) =>
    inner.left < outer.left - SLACK ||
    inner.right > outer.right + SLACK ||
    inner.top < outer.top - SLACK ||
    inner.bottom > outer.bottom + SLACK;
  const overlap = (a, b) =>
    Math.min(a.right, b.right) - Math.max(a.left, b.left) > SLACK &&
    Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top) > SLACK;
  const linesOf = (node, start, end) => {
    const range = new Range();
    range.setStart(node, start);
    range.setEnd(node, end);
    // The middle of a line, since a font's own box is taller than its letters.
    return [...range.getClientRects()].map(({ left, right, top, height }) => ({
      left,
      right,
      top: top + height * 0.3,
      bottom: top + height * 0.8,
    }));
  };

  const screen = { ...insets, right: innerWidth - insets.right, bottom: innerHeight - insets.bottom };
  const boxes = elements.map((element) => element.getBoundingClientRect());
  const ids = elements.map((element) => element.dataset.testid ?? 'credit');
  for (const [index, element] of elements.entries()) {
    const [id, box] = [ids[index], boxes[index]];
    if (sticksOut(box, screen)) faults.push(`${id} leaves the screen`);
    boxes
      .slice(0, index)
      .forEach((other, at) => overlap(box, other) && faults.push(`${id} covers ${ids[at]}`));

    const sign = element.querySelector('[data-testid=limit-sign]');
    const texts = document.createTreeWalker(element, NodeFilter.SHOW_TEXT);
    while (id !== 'credit' && texts.nextNode()) {
      const { currentNode: node } = texts;
      const { data, parentElement: parent } = node;
      const lines = linesOf(node, 0, data.length);
      if (!parent.checkVisibility({ opacityProperty: true }) && !id.startsWith('zoom'))
        faults.push(`"${data}" is unseen`);
      if (parseFloat(getComputedStyle(parent).fontSize) < SMALLEST_FONT)
        faults.push(`"${data}" is too small`);
      if (lines.some((line) => sticksOut(line, box))) faults.push(`"${data}" is cut`);
      if (sign && !sign.contains(node) && lines.some((line) => overlap(line, sign.getBoundingClientRect())))
        faults.push(`"${data}" runs into the sign`);
      for (const { 0: word, index: at } of data.matchAll(/[\p{sc=Latin}\p{sc=Cyrillic}\p{sc=Arabic}]+/gu)) {
        if (new Set(linesOf(node, at, at + word.length).map(({ top }) => Math.round(top))).size > 1)
          faults.push(`"${word}" is broken`);
      }
    }
  }
  return faults;
}

/** Checks the screen as it stands, and keeps a picture to look at. */
export async function expectTidy(page, state, insets = NO_PADDING) {
  const selector = [...INSTRUMENTS.map((id) => `[data-testid="${id}"]`), '.maplibregl-ctrl-attrib'].join();
  const instruments = page.getByTestId('car-screen').locator(selector);
  await expect.poll(() => instruments.evaluateAll(findFaults, insets), state).toEqual([]);
  await page.screenshot({ path: test.info().outputPath(`${state}.png`) });
}

export async function resize(page, [width, height]) {
  await page.setViewportSize({ width, height });
  await expect
    .poll(async () => {
      const [speed, zoom] = await Promise.all(
        ['car-speed-box', 'zoom-in'].map((id) => page.getByTestId(id).boundingBox()),
      );
      return [height - speed.y - speed.height, width - zoom.x - zoom.width].every(
        (gap) => gap > 0 && gap < 13,
      );
    }, 'the layout follows the new size')
    .toBe(true);
}
