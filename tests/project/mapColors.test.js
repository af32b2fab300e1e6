import { ALERT_ROAD_STROKES } from '../../constants/map.js';
import { ALERT_COLORS, COLORS, MAP_COLORS } from '../../constants/theme.js';

// WCAG 2's relative luminance and contrast ratio.
function luminance(hex) {
  const [red, green, blue] = hex
    .match(/\w\w/g)
    .map((pair) => parseInt(pair, 16) / 255)
    .map((part) => (part <= 0.04045 ? part / 12.92 : ((part + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(...colors) {
  const [darker, lighter] = colors.map(luminance).sort((a, b) => a - b);
  return (lighter + 0.05) / (darker + 0.05);
}

describe.each(Object.entries(MAP_COLORS))('by %s', (_light, colors) => {
  describe.each(['ground', 'park', 'water'])('on %s', (area) => {
    test.each([
      ['street', 3],
      ['mainRoad', 3],
      ['label', 4.5],
    ])('a %s stands %d:1', (thing, least) => {
      expect(contrast(colors[thing], colors[area])).toBeGreaterThanOrEqual(least);
    });

    test('one stroke of the road to an alert stands 4.5:1', () => {
      const best = Math.max(...ALERT_ROAD_STROKES.map(({ color }) => contrast(color, colors[area])));
      expect(best).toBeGreaterThanOrEqual(4.5);
    });
  });

  test('the plain ground’s grid is too faint to be taken for streets', () => {
    expect(contrast(colors.grid, colors.ground)).toBeLessThan(1.5);
  });
});

test.each([
  ['a card’s text', COLORS.text, COLORS.card],
  ['the units', COLORS.muted, COLORS.card],
  ['the turn’s arrow', COLORS.accent, COLORS.card],
  ['the north pointer', COLORS.red, COLORS.card],
  ['the street', COLORS.text, COLORS.navy],
  ['the limit sign’s ring', COLORS.redGround, COLORS.text],
  ['the marker', COLORS.rider, COLORS.text],
  ['the stale marker', COLORS.lastKnown, COLORS.text],
  ...Object.entries(ALERT_COLORS).flatMap(([state, { ink, ground, track }]) => [
    [`an alert’s text, ${state},`, ink, ground],
    [`an alert’s bar, ${state},`, ink, track],
  ]),
])('%s stands 4.5:1', (_name, ink, ground) => {
  expect(contrast(ink, ground)).toBeGreaterThanOrEqual(4.5);
});
