import { GLYPH_BOX, MANEUVER_GLYPHS } from '../../constants/glyphs.js';
import { turnSign } from '../../constants/turnSigns.js';
import { bearingDeg, turnDeg } from '../../engine/measures/geo.js';
import { overlayModel } from '../../engine/overlay/bubble.js';
import { navigation, simulate } from '../support/rides.js';

const DIRECTIONS = [-135, -90, -45, 0, 45, 90, 135, 180];

const pointsOf = (path) =>
  Array.from(path.matchAll(/([\d.-]+) ([\d.-]+)(?=[A-Z]|$)/g), ([, x, y]) => [Number(x), Number(y)]);
const ringAt = (exitDeg) => pointsOf(turnSign({ maneuver: 'roundabout', exitDeg }).path);

test.each(DIRECTIONS)('a roundabout left at %d° points that way, inside the box', (exitDeg) => {
  const points = ringAt(exitDeg);
  const [from, tip] = points.slice(-5, -3).map(([x, y]) => ({ lon: x / 1000, lat: -y / 1000 }));
  expect(Math.abs(turnDeg(exitDeg, bearingDeg(from, tip)))).toBeLessThan(1);
  expect(points.flat().filter((value) => value < 2 || value > GLYPH_BOX - 2)).toEqual([]);
});

test.each(DIRECTIONS)(
  'the sign for %d° mirrors its opposite, so it favours neither side of the road',
  (exitDeg) => {
    const sorted = (points) => points.map((point) => point.map((value) => value.toFixed(2)).join()).sort();
    expect(sorted(ringAt(exitDeg).map(([x, y]) => [GLYPH_BOX - x, y]))).toEqual(sorted(ringAt(-exitDeg)));
  },
);

test('an exit is written beside its arrow, or on a plate, and smaller when it is long', () => {
  expect(turnSign({ maneuver: 'left', exit: null })).toEqual({ path: MANEUVER_GLYPHS.left, caption: null });
  expect(turnSign({ maneuver: null, exit: null })).toBeNull();
  for (const maneuver of ['slight_left', 'slight_right', 'left', 'right', 'straight', 'roundabout', null]) {
    const [short, long] = ['4', '214A'].map((exit) => turnSign({ maneuver, exit }).caption);
    expect([short.text, long.text]).toEqual(['4', '214A']);
    expect(long.size).toBeLessThan(short.size);
  }
});

test("the overlay has the exit and the app's own figure", async () => {
  const ride = await simulate({ settings: { overlayEnabled: true } });
  await ride.play([navigation(1000, '25 m · At the roundabout, take the 3rd exit')]);
  expect(overlayModel({ ...ride.state(), foreground: false })).toMatchObject({
    arrowPath: MANEUVER_GLYPHS.roundabout,
    arrowCaption: { text: '3' },
    distance: '25 m',
  });
});
