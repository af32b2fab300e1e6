import { TURN_OVERRUN_M, TURN_TAKEN_M } from '../../constants/ride.js';
import { distanceM } from '../measures/geo.js';
import { isGuidance, readTurn } from './readTurn.js';

// Distances are rounded, and wobble by a step on the way to one turn.
const NEXT_TURN_RISE_M = 100;

/** `unreadable` names the running navigation notification that gives no turn, if there is one. */
export const NO_GUIDANCE = { turn: null, currentStreet: '', unreadable: null, serial: 0 };

const sourceOf = ({ app, key }) => `${app}\n${key}`;
const cleared = (guidance) => ({ ...guidance, turn: null, currentStreet: '' });

function isSameTurn(turn, read) {
  if (turn.maneuver !== read.maneuver || turn.street !== read.street) return false;
  return read.distanceM === null || read.distanceM - (turn.distanceM ?? 0) <= NEXT_TURN_RISE_M;
}

// Google Maps drops the distance for the last 50 m, so none left counts as none.
const wasTaken = (turn) => (turn.distanceM ?? 0) - turn.riddenM < TURN_TAKEN_M;

function streetAfter({ turn, currentStreet }, read) {
  if (!turn || !wasTaken(turn)) return currentStreet;
  // The same street still ahead means that only the wording changed.
  if (read.street === turn.street && (read.distanceM ?? 0) < TURN_TAKEN_M) return currentStreet;
  return turn.toward ? '' : turn.street;
}

export function guidanceAfterPost(guidance, notification, now, wallMs) {
  const source = sourceOf(notification);
  const read = readTurn(notification);
  if (!read) {
    if (guidance.turn?.source === source) return { ...cleared(guidance), unreadable: source };
    return isGuidance(notification) ? { ...guidance, unreadable: source } : guidance;
  }
  const same = guidance.turn !== null && isSameTurn(guidance.turn, read);
  const serial = same ? guidance.serial : guidance.serial + 1;
  return {
    turn: {
      ...read,
      sourceApp: notification.app,
      receivedAt: new Date(wallMs).toISOString(),
      source,
      serial,
      updatedAt: now,
      riddenM: 0,
      countingDown: same && (guidance.turn.countingDown || read.distanceM !== guidance.turn.distanceM),
    },
    currentStreet: same ? guidance.currentStreet : streetAfter(guidance, read),
    unreadable: guidance.unreadable === source ? null : guidance.unreadable,
    serial,
  };
}

export function guidanceAfterRemoval(guidance, notification) {
  const source = sourceOf(notification);
  const rest = guidance.turn?.source === source ? cleared(guidance) : guidance;
  return rest.unreadable === source ? { ...rest, unreadable: null } : rest;
}

export const withoutGuidance = (guidance) => ({ ...NO_GUIDANCE, serial: guidance.serial });

export function guidanceAfterFix(guidance, fix) {
  const { turn } = guidance;
  if (!turn || !fix.moving || !fix.from || fix.at <= turn.updatedAt) return guidance;
  // Out of a tunnel one step is long, and only its part since the last update counts.
  const share = (fix.at - Math.max(fix.from.at, turn.updatedAt)) / (fix.at - fix.from.at);
  const riddenM = turn.riddenM + distanceM(fix.from, fix) * share;
  if (riddenM >= (turn.distanceM ?? 0) + TURN_OVERRUN_M) return cleared(guidance);
  return { ...guidance, turn: { ...turn, riddenM } };
}
