import { ALERT_GLYPHS, GLYPH_STROKE, MANEUVER_GLYPHS } from '../constants/glyphs.js';
import { PIN_DP } from '../constants/map.js';
import { COLORS } from '../constants/theme.js';
import { launchBrowser } from './browser.js';

// Draws the app icon and the map pins in assets/ from the glyphs and the palette.

const stroke = (path, color, scale) =>
  `<path d="${path}" transform="translate(24 24) scale(${scale}) translate(-24 -24)" fill="none" stroke="${color}"
    stroke-width="${GLYPH_STROKE}" stroke-linecap="round" stroke-linejoin="round"/>`;
const disc = (radius, fill, outline, width = 3) =>
  `<circle cx="24" cy="24" r="${radius}" fill="${fill}" stroke="${outline}" stroke-width="${width}"/>`;
const dial = (scale) =>
  stroke('M9 39A21 21 0 1 1 39 39', COLORS.accent, scale) +
  stroke(MANEUVER_GLYPHS.right, COLORS.text, scale * 0.52);

const alertPin = (glyph) =>
  disc(21.5, COLORS.accent, COLORS.ground, 3) +
  disc(23.4, 'none', COLORS.text, 1.2) +
  stroke(glyph, COLORS.onAccent, 0.58);
// The halo is wider than a pin, so that it shows round one that stands on the rider.
const riderDot = (color) => `<g opacity="0.3">${disc(24, color, 'none')}</g>${disc(9, color, COLORS.text)}`;

const PINS = {
  camera: disc(21, COLORS.card, COLORS.text) + stroke(ALERT_GLYPHS.camera, COLORS.accent, 0.56),
  hazard: disc(21, COLORS.navy, COLORS.text) + stroke(ALERT_GLYPHS.hazard, COLORS.text, 0.54),
  cameraAlert: alertPin(ALERT_GLYPHS.camera),
  hazardAlert: alertPin(ALERT_GLYPHS.hazard),
  rider: riderDot(COLORS.rider),
  lastKnown: riderDot(COLORS.lastKnown),
  chosen: disc(22, COLORS.redGround, COLORS.text) + stroke('M24 8V40M8 24H40', COLORS.text, 0.7),
};

const pictures = [
  ['icon.png', 1024, `<rect width="48" height="48" fill="${COLORS.ground}"/>${dial(0.75)}`],
  ['adaptive-icon.png', 1024, dial(0.52)],
  ...Object.entries(PINS).flatMap(([name, shapes]) =>
    ['', '@2x', '@3x'].map((suffix, index) => [
      `pins/${name}${suffix}.png`,
      PIN_DP[name] * (index + 1),
      shapes,
    ]),
  ),
];

const browser = await launchBrowser();
const page = await browser.newPage();
for (const [file, size, shapes] of pictures) {
  await page.setContent(`<svg width="${size}" height="${size}" viewBox="0 0 48 48">${shapes}</svg>`);
  await page.locator('svg').screenshot({ path: `assets/${file}`, omitBackground: true });
}
await browser.close();
