import { readIcon } from '../icons/readIcon.js';
import { cleanText, cutText, firstLine } from '../input/text.js';
import googleMaps from './apps/googleMaps.js';
import iconOnly from './apps/iconOnly.js';
import osmand from './apps/osmand.js';
import waze from './apps/waze.js';

const STREET_CHARS = 80;

const READERS = new Map(
  [googleMaps, osmand, iconOnly, waze].flatMap((reader) => reader.packages.map((name) => [name, reader])),
);

export const NAVIGATION_PACKAGES = [...READERS.keys()];

const fieldsOf = ({ title, text, subText, bigText }) => ({
  title: firstLine(title),
  text: firstLine(text),
  subText: cleanText(subText),
  bigText: firstLine(bigText),
});

/** `{maneuver, distanceM, street, toward}`, or null when the notification holds no turn. */
export function readTurn(notification) {
  const words = READERS.get(notification?.app)?.read(fieldsOf(notification));
  if (!words) return null;
  const picture = readIcon(notification.icon);
  const maneuver = words.maneuver ?? picture?.maneuver ?? null;
  if (maneuver === null && words.distanceM === null) return null;
  return {
    maneuver,
    distanceM: words.distanceM,
    street: cutText(words.street, STREET_CHARS),
    toward: words.toward,
    exit: words.exit ?? null,
    exitDeg: maneuver === 'roundabout' ? (picture?.exitDeg ?? null) : null,
  };
}

/** True for the notification that a navigation app keeps up while it guides, readable or not. */
export function isGuidance(notification) {
  const reader = READERS.get(notification?.app);
  if (!reader) return false;
  const fields = fieldsOf(notification);
  if (reader.read(fields)) return true;
  if (notification.isOngoing === false) return false;
  return notification.category === 'navigation' || reader.looksLikeGuidance(fields);
}
