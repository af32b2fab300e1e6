import { ALERT_HEIGHT } from '../../components/AlertPanel';
import { NOTICE_HEIGHT } from '../../components/map/MapNotice';
import { groundAheadDp } from '../../components/map/projection';
import { TURN_HEIGHT } from '../../components/TurnPanel';
import { DRIVING_PITCH_DEG, ROAD_AHEAD_DP } from '../../constants/carView.js';
import { SIZE, SPACE } from '../../constants/theme.js';
import { clamp } from '../../engine/view/vector.js';

const PHONE_SHORT_SIDE = 480;
const LARGEST_SCALE = 1.5;
const PLATE = { width: 176, height: 96 };
const STREET_HEIGHT = 56;
const MARKER_DP = 64;
const NORTH_DP = 44;
const COLUMN = { least: 264, most: 340, share: 0.4 };
const COLUMN_HEIGHT = TURN_HEIGHT.most + ALERT_HEIGHT + PLATE.height + 4 * SPACE.tight;
// Two lines.
const TALL_NOTICE_HEIGHT = 1.65 * NOTICE_HEIGHT;
// A tall screen shows more road, not the same road larger.
const MOST_GROUND_DP = 720;

/** Cards above the road; the street under the marker; speed and zoom along the foot. */
function upright({ left, right, top, bottom }, { scale, gap, plate, button, north }) {
  const width = right - left;
  const streetTop = bottom - plate.height - gap - STREET_HEIGHT * scale;
  const marker = { x: left + width / 2, y: streetTop - (MARKER_DP / 2) * scale };
  return {
    marker,
    mapEdges: { left, right },
    overhead: { left, top, width },
    overheadHeight: {
      usual: TURN_HEIGHT.most * scale,
      most: (TURN_HEIGHT.most + ALERT_HEIGHT + TALL_NOTICE_HEIGHT) * scale + 2 * gap,
    },
    street: { left, top: streetTop, width },
    north: { left: right - north, top: marker.y - north / 2 },
    zoom: { left: right - 2 * button - gap, top: bottom - button, flexDirection: 'row-reverse' },
  };
}

/** Cards and speed in a column at the left; north and zoom down the right; the road between them. */
function sideways({ left, right, top, bottom }, { scale, gap, button, north }) {
  const columnWidth = clamp(((right - left) * COLUMN.share) / scale, COLUMN.least, COLUMN.most) * scale;
  const mapEdges = { left: left + columnWidth + gap, right: right - button - gap };
  const streetTop = bottom - STREET_HEIGHT * scale;
  const zoomTop = bottom - 2 * button - gap;
  return {
    marker: { x: (mapEdges.left + mapEdges.right) / 2, y: streetTop - (MARKER_DP / 2) * scale },
    mapEdges,
    column: { left, top, width: columnWidth },
    overhead: { left: mapEdges.left, top, width: right - mapEdges.left },
    overheadHeight: { usual: NOTICE_HEIGHT * scale, most: TALL_NOTICE_HEIGHT * scale },
    street: { left: mapEdges.left, top: streetTop, width: mapEdges.right - mapEdges.left },
    north: { left: right - (button + north) / 2, top: zoomTop - gap - north },
    zoom: { left: right - button, top: zoomTop, flexDirection: 'column' },
  };
}

/**
 * Where everything stands on a screen of this size. Each thing has room for its fullest state, so nothing moves
 * the marker or changes the zoom as it comes and goes. `overhead` is what hangs over the road ahead.
 */
export function carLayout({ width, height }, insets) {
  const isWide = width > height;
  const columnFits = (height - insets.top - insets.bottom) / COLUMN_HEIGHT;
  const scale = Math.min(columnFits, clamp(Math.min(width, height) / PHONE_SHORT_SIDE, 1, LARGEST_SCALE));
  const gap = SPACE.tight * scale;
  const plate = { width: PLATE.width * scale, height: PLATE.height * scale };
  const sizes = { scale, gap, plate, button: SIZE.glove * Math.max(1, scale), north: NORTH_DP * scale };
  const room = {
    left: insets.left + gap,
    right: width - insets.right - gap,
    top: insets.top + gap,
    bottom: height - insets.bottom - gap,
  };
  const { overheadHeight, ...places } = (isWide ? sideways : upright)(room, sizes);
  const { marker, street, mapEdges } = places;
  const groundUnder = (overhead) =>
    groundAheadDp(Math.max(MARKER_DP, marker.y - room.top - overhead), DRIVING_PITCH_DEG, height);
  const usualGroundDp = Math.min(MOST_GROUND_DP * scale, groundUnder(overheadHeight.usual));
  return {
    ...places,
    height,
    sizes: { ...sizes, marker: MARKER_DP * scale },
    speed: { left: room.left, top: room.bottom - plate.height, ...plate },
    // The map centres itself in what the padding leaves, and keeps its credit inside it.
    padding: {
      left: mapEdges.left,
      right: width - mapEdges.right,
      top: 2 * marker.y - street.top,
      bottom: height - street.top,
    },
    hazeHeight: room.top + 1.4 * overheadHeight.usual,
    zoomForSize: Math.log2(usualGroundDp / ROAD_AHEAD_DP),
    clearGroundDp: groundUnder(overheadHeight.most),
  };
}
