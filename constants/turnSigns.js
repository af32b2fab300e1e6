import { GLYPH_BOX, MANEUVER_GLYPHS } from './glyphs.js';

// All in the units of the glyphs' box.
const RING_RADIUS = 11.5;
const STEM_END = RING_RADIUS + 5;
const EXIT_TIP = RING_RADIUS + 14.5;
const BARB = 6.5;
const DIGIT_HEIGHT_EM = 0.72;
const CHARACTER_WIDTH_EM = 0.62;

const PLATE = 'M8 8H40Q45 8 45 13V35Q45 40 40 40H8Q3 40 3 35V13Q3 8 8 8Z';

/** The room that each sign leaves for an exit's number. */
const EXIT_ROOMS = {
  roundabout: { x: 24, y: 21, width: 22, height: 17 },
  slight_left: { x: 14, y: 39, width: 27, height: 14 },
  slight_right: { x: 34, y: 39, width: 27, height: 14 },
  left: { x: 17, y: 41, width: 32, height: 13 },
  right: { x: 31, y: 41, width: 32, height: 13 },
  straight: { x: 38, y: 38, width: 20, height: 14 },
};
const PLATE_ROOM = { x: 24, y: 24, width: 34, height: 18 };

/** A whole ring, its way in from below and an arrow out, so that it holds for either side of the road. */
function ringLeftAt(exitDeg) {
  const [sin, cos] = [Math.sin, Math.cos].map((wave) => wave((exitDeg * Math.PI) / 180));
  const centred = (low, high) => (GLYPH_BOX - low - high) / 2;
  const [tipX, tipY] = [sin * EXIT_TIP, -cos * EXIT_TIP];
  const x = centred(Math.min(-RING_RADIUS, tipX), Math.max(RING_RADIUS, tipX));
  const y = centred(Math.min(-RING_RADIUS, tipY), Math.max(STEM_END, tipY));
  const point = (right, down) => `${(x + right).toFixed(2)} ${(y + down).toFixed(2)}`;
  const onExit = (along, across) => point(sin * along + cos * across, sin * across - cos * along);
  const halfRingTo = (down) => `A${RING_RADIUS} ${RING_RADIUS} 0 1 1 ${point(0, down)}`;
  const strokes = [
    `M${point(0, STEM_END)}L${point(0, RING_RADIUS)}${halfRingTo(-RING_RADIUS)}${halfRingTo(RING_RADIUS)}`,
    `M${onExit(RING_RADIUS, 0)}L${onExit(EXIT_TIP, 0)}`,
    `M${onExit(EXIT_TIP - BARB, -BARB)}L${onExit(EXIT_TIP, 0)}L${onExit(EXIT_TIP - BARB, BARB)}`,
  ];
  return { path: strokes.join(''), room: { x, y, width: 15, height: 13 } };
}

function outlineOf({ maneuver, exit, exitDeg }) {
  if (maneuver === 'roundabout' && Number.isFinite(exitDeg)) return ringLeftAt(exitDeg);
  if (maneuver) return { path: MANEUVER_GLYPHS[maneuver], room: EXIT_ROOMS[maneuver] };
  return exit ? { path: PLATE, room: PLATE_ROOM } : null;
}

function captionIn({ x, y, width, height }, text) {
  const size = Math.min(height / DIGIT_HEIGHT_EM, width / (text.length * CHARACTER_WIDTH_EM));
  return { text, x, baselineY: y + (size * DIGIT_HEIGHT_EM) / 2, size };
}

/** `{path, caption}` for a turn, where the caption is its exit or null. Null when there is nothing to draw. */
export function turnSign(turn) {
  const outline = outlineOf(turn);
  if (!outline) return null;
  return {
    path: outline.path,
    caption: turn.exit && outline.room ? captionIn(outline.room, turn.exit) : null,
  };
}
