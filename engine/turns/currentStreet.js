import { JUNCTION_M } from '../../constants/turns.js';
import { hasUnknownExit, isBorneOut, junctionAfterFix, junctionAfterUpdate, junctionOf } from './junction.js';

const GENTLE_MANEUVERS = ['straight', 'slight_left', 'slight_right'];

/**
 * `nextJunction` is that of the turn shown. `lastJunction` is that of the turn before, from when the app moves on
 * until the heading has borne it out or the next is near.
 */
export const NO_STREET = { currentStreet: '', nextJunction: null, lastJunction: null };

const streetEntered = ({ turn }) => (turn.toward ? '' : turn.street);

function judgeLastJunction(street) {
  const { lastJunction, nextJunction } = street;
  if (!lastJunction) return street;
  if (isBorneOut(lastJunction))
    return { ...street, currentStreet: streetEntered(lastJunction), lastJunction: null };
  // So near the next junction, a swing would be that turn's.
  const isTooLate =
    (lastJunction.heldM === null || hasUnknownExit(lastJunction)) && nextJunction.aheadM < JUNCTION_M;
  return isTooLate ? { ...street, lastJunction: null } : street;
}

/** The same street, no further off, means that only the wording changed. */
const isReworded = (junction, turn) =>
  turn.street !== '' &&
  turn.street === junction.turn.street &&
  !junction.turn.isSetOff &&
  (turn.distanceM ?? 0) < Math.max(junction.aheadM, 0) + JUNCTION_M;

export const streetAfterUpdate = (street, turn, now) => ({
  ...street,
  nextJunction: junctionAfterUpdate(street.nextJunction, turn, now),
});

export function streetAfterNewTurn(street, turn, headingDeg, now) {
  const previous = street.nextJunction;
  if (previous && isReworded(previous, turn)) return streetAfterUpdate(street, turn, now);
  const blank = { ...NO_STREET, nextJunction: junctionOf(turn, headingDeg, now) };
  if (!previous) return blank;
  // "Head north on Elm St" names the street that the rider is on already.
  if (previous.turn.isSetOff) return { ...blank, currentStreet: streetEntered(previous) };
  // A turn that is dropped before it is reached means a new route.
  if (previous.aheadM > JUNCTION_M) return blank;
  // So long after a roundabout, the new turn may be the way back from a wrong exit.
  if (hasUnknownExit(previous) && -previous.aheadM > previous.swing.byM) return blank;
  const staysOn =
    GENTLE_MANEUVERS.includes(previous.turn.maneuver) && streetEntered(previous) === street.currentStreet;
  return judgeLastJunction({
    ...blank,
    currentStreet: staysOn ? street.currentStreet : '',
    lastJunction: previous,
  });
}

export function streetAfterFix(street, fix) {
  if (!street.nextJunction) return street;
  const nextJunction = junctionAfterFix(street.nextJunction, fix);
  const lastJunction = street.lastJunction && junctionAfterFix(street.lastJunction, fix);
  // With no word from the app, the rider has by now either left the street or left the route.
  const currentStreet = -nextJunction.aheadM > JUNCTION_M ? '' : street.currentStreet;
  return judgeLastJunction({ ...street, currentStreet, nextJunction, lastJunction });
}
