import {
  FRAME_WAIT_MS,
  MESSAGE_HELD_MS,
  SPEED_GAP_MS,
  SPEED_REPEAT_MS,
  SPEED_SILENCE_MS,
} from '../../constants/link.js';

// An update is the frame that one area of the display needs, worked out afresh from how it differs from what is wanted.

const CLEAR = { clear: true };
/** Equal to no wanted value, so that the area is sent again or cleared. */
const UNKNOWN = 'unknown';

export const NOTHING_SHOWN = { turnSerial: null, distanceM: null, alert: null, speed: null, message: null };

const isSameAlert = (a, b) => a.id === b?.id && a.kind === b.kind;
export const hasFieldsOf = (a, b) => Object.keys(b).every((key) => a?.[key] === b[key]);

function alertUpdate({ alert }, { shown }) {
  if (!alert) return shown.alert && { t: 'alert', data: CLEAR, news: 'alertEnded', shows: { alert } };
  if (hasFieldsOf(shown.alert, alert)) return null;
  return {
    t: 'alert',
    data: alert,
    news: isSameAlert(alert, shown.alert) ? null : 'alert',
    shows: { alert },
  };
}

const turnData = ({ maneuver, street, exit = null, exitDeg = null }, distanceM) => ({
  maneuver,
  distanceM,
  street,
  ...(exit !== null && { exit }),
  ...(exitDeg !== null && { exitDeg }),
});

function turnUpdate({ turn, distanceM }, { shown }) {
  const turnSerial = turn?.serial ?? null;
  if (turnSerial !== shown.turnSerial) {
    const data = turn ? turnData(turn, distanceM) : CLEAR;
    return { t: 'turn', data, news: 'turn', shows: { turnSerial, distanceM: turn && distanceM } };
  }
  return distanceM === shown.distanceM ? null : { t: 'dist', data: { distanceM }, shows: { distanceM } };
}

function speedUpdate({ speed }, { shown, speedSentAt }) {
  const update = { t: 'speed', data: speed, shows: { speed } };
  if (!hasFieldsOf(shown.speed, speed)) return { ...update, notBefore: speedSentAt + SPEED_GAP_MS };
  // Its wait is counted from early enough to end within the longest silence.
  const since = speedSentAt + SPEED_SILENCE_MS - FRAME_WAIT_MS;
  return { ...update, notBefore: speedSentAt + SPEED_REPEAT_MS, since };
}

function messageUpdate({ nextMessage, allowsMessage }, { shown, messageShownAt }, now) {
  if (shown.message && !allowsMessage(shown.message))
    return { t: 'msg', data: CLEAR, shows: { message: null } };
  if (!nextMessage || (shown.message && now < messageShownAt + MESSAGE_HELD_MS)) return null;
  const { sender, summary } = nextMessage;
  return { t: 'msg', data: { sender, summary }, shows: { message: nextMessage } };
}

const AREAS = Object.entries({
  alert: alertUpdate,
  turn: turnUpdate,
  speed: speedUpdate,
  message: messageUpdate,
});

export const neededUpdates = (wanted, dashboard, now) =>
  AREAS.flatMap(([area, updateOf]) => {
    const update = updateOf(wanted, dashboard, now);
    return update ? { ...update, area } : [];
  });

/** After a lost link the dashboard may have kept its picture, and the frame that was being written. */
export function shownAfterLoss({ shown, sending }) {
  const mayShow = (field) => sending?.shows[field] ?? shown[field];
  const doubted = (field) => (mayShow(field) === null ? null : UNKNOWN);
  return {
    turnSerial: doubted('turnSerial'),
    distanceM: doubted('distanceM'),
    alert: doubted('alert'),
    speed: null,
    message: mayShow('message'),
  };
}
