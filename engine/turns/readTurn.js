import { METRES_IN } from '../../constants/units.js';
import { readIcon } from '../icons/readIcon.js';
import { cleanText, cutText, firstLine } from '../input/text.js';
import googleMaps from './apps/googleMaps.js';
import iconOnly from './apps/iconOnly.js';
import osmand from './apps/osmand.js';
import waze from './apps/waze.js';
import { pureDistance } from './distance.js';

const STREET_CHARS = 80;
const WITHOUT_EXITS = ['uturn', 'arrive'];
const NO_WORDS = { maneuver: null, figure: null, street: '', toward: false, exit: null, isSetOff: false };

const READERS = new Map(
  [googleMaps, osmand, iconOnly, waze].flatMap((reader) => reader.packages.map((name) => [name, reader])),
);

export const NAVIGATION_PACKAGES = [...READERS.keys()];

const fieldsOf = ({ title, text, subText, bigText, shortText, isOngoing, category, icon }) => ({
  title: firstLine(title),
  text: firstLine(text),
  subText: cleanText(subText),
  bigText: firstLine(bigText),
  shortFigure: pureDistance(cleanText(shortText)),
  isOngoing,
  category,
  picture: readIcon(icon),
});

/** What a notification says of the next turn, or null when it holds none. */
export function readTurn(notification) {
  const reader = READERS.get(notification?.app);
  if (!reader) return null;
  const fields = fieldsOf(notification);
  const read = reader.read(fields);
  if (!read) return null;

  const words = { ...NO_WORDS, ...read };
  const figure = words.figure ?? fields.shortFigure;
  // The distance on a set-off card is to a turn that the card does not name.
  const maneuver = words.isSetOff && figure ? null : (words.maneuver ?? fields.picture?.maneuver ?? null);
  if (!maneuver && !figure) return null;
  return {
    maneuver,
    distanceM: figure && Math.round(figure.value * METRES_IN[figure.unit]),
    figure,
    street: cutText(words.street, STREET_CHARS),
    toward: words.toward,
    exit: WITHOUT_EXITS.includes(maneuver) ? null : words.exit,
    exitDeg: maneuver === 'roundabout' ? (fields.picture?.exitDeg ?? null) : null,
    isSetOff: words.isSetOff,
  };
}

/** True for a notification that gives no turn, yet is the one that a navigation app keeps up while it guides. */
export function looksLikeGuidance(notification) {
  if (notification.isOngoing === false) return false;
  return (
    notification.category === 'navigation' ||
    READERS.get(notification.app).looksLikeGuidance(fieldsOf(notification))
  );
}
