import { iconMask } from '../../engine/icons/iconMask.js';

const SIDE_PX = 128;

const maskOf = (alphaAt) =>
  iconMask(
    Array.from({ length: SIDE_PX ** 2 }, (_, index) => alphaAt(index % SIDE_PX, Math.floor(index / SIDE_PX))),
  );

/** How much of a pixel a stroke covers, `offsetPx` from its middle, when its edges fade over `softPx`. */
const coverOf = (offsetPx, widthPx, softPx) =>
  Math.min(1, Math.max(0, 0.5 + (widthPx / 2 - Math.abs(offsetPx)) / softPx));

test.each([
  [255, 0.2],
  [255, 0.5],
  [255, 0.55],
  [120, 0.5],
])('beside ink of alpha %i, a road at %f of that is faint', (alpha, share) => {
  const icon = maskOf((x) => (x >= 8 && x < 20 ? alpha : x >= 20 && x < 32 ? alpha * share : 0));
  expect(icon[16]).toBe('..###+++'.padEnd(32, '.'));
});

test('a tinted ground is no ink', () => {
  expect(maskOf((x) => (x < 8 ? 255 : 25))[16]).toBe('##'.padEnd(32, '.'));
});

test('a sliver of faint ink is no ink', () => {
  expect(maskOf((x) => (x < 8 ? 255 : x >= 16 && x < 21 ? 120 : 0))[16]).toBe('##..+'.padEnd(32, '.'));
});

test.each([1, 3, 6, 9])('edges of full ink that fade over %i pixels are not faint ink', (softPx) => {
  const ring = (x, y) => Math.hypot(x - 63.3, y - 61.8) - 40;
  const slant = (x, y) => (x - 60.4) * 0.94 - (y - 64) * 0.34;
  for (const offsetAt of [ring, slant]) {
    const cells = maskOf((x, y) => Math.round(255 * coverOf(offsetAt(x, y), 14, softPx))).join('');
    expect(new Set(cells)).toEqual(new Set('#.'));
  }
});

test('a faint road with soft edges keeps its width', () => {
  const icon = maskOf((x) => (x < 8 ? 255 : Math.round(120 * coverOf(x - 63.5, 16, 3))));
  expect(icon[16]).toBe('##............++++'.padEnd(32, '.'));
});
