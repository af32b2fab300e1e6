import { FRAME_GAP_MS, FRAME_WAIT_MS, SPEED_GAP_MS, SPEED_REPEAT_MS } from '../../constants/link.js';

// Nothing is queued. Each frame is worked out from how the dashboard differs from what it should show.

const CLEAR = { clear: true };
const UNKNOWN = 'unknown';
const SPEED_REPEAT_LEAD_MS = 1500;
const RANK = { newAlert: 0, newTurn: 1, alertEnded: 2, routine: 3 };

export const NOTHING_SENT = {
  shown: { turnSerial: null, distanceM: null, alert: null, speed: null, message: null },
  dueAt: {},
  sentAt: -Infinity,
  speedSentAt: -Infinity,
  seq: 1,
  sending: null,
};

const isSameAlert = (a, b) => a.id === b.id && a.kind === b.kind;
const isEqual = (a, b) => Object.keys(a).every((key) => a[key] === b?.[key]);

function alertFrame({ alert }, shown) {
  if (!alert)
    return shown.alert && { t: 'alert', data: CLEAR, rank: RANK.alertEnded, shows: { alert: null } };
  if (isEqual(alert, shown.alert)) return null;
  const rank = shown.alert && isSameAlert(alert, shown.alert) ? RANK.routine : RANK.newAlert;
  return { t: 'alert', data: alert, rank, shows: { alert } };
}

const turnData = ({ maneuver, street, exit = null, exitDeg = null }, distanceM) => ({
  maneuver,
  distanceM,
  street,
  ...(exit !== null && { exit }),
  ...(exitDeg !== null && { exitDeg }),
});

function turnFrame({ turn, distanceM }, shown) {
  const turnSerial = turn?.serial ?? null;
  if (turnSerial !== shown.turnSerial) {
    const data = turn ? turnData(turn, distanceM) : CLEAR;
    return { t: 'turn', data, rank: RANK.newTurn, shows: { turnSerial, distanceM: turn && distanceM } };
  }
  if (distanceM === shown.distanceM) return null;
  return { t: 'dist', data: { distanceM }, rank: RANK.routine, shows: { distanceM } };
}

function speedFrame({ speed }, { shown, speedSentAt }, now) {
  const repeatBy = speedSentAt + SPEED_REPEAT_MS;
  if (now - speedSentAt < SPEED_GAP_MS) return null;
  if (isEqual(speed, shown.speed) && now < repeatBy - SPEED_REPEAT_LEAD_MS) return null;
  return { t: 'speed', data: speed, rank: RANK.routine, shows: { speed }, dueAt: repeatBy };
}

function messageFrame({ message }, shown) {
  if (!message || message === shown.message) return null;
  const { sender, summary } = message;
  return { t: 'msg', data: { sender, summary }, rank: RANK.routine, shows: { message } };
}

/** Notes what is waiting and, when the link is free and the rate allows, puts the next frame in `sending`. */
export function schedule(outbox, wanted, now) {
  const shown = outbox.sending ? { ...outbox.shown, ...outbox.sending.shows } : outbox.shown;
  const waiting = [
    alertFrame(wanted, shown),
    turnFrame(wanted, shown),
    speedFrame(wanted, { shown, speedSentAt: outbox.speedSentAt }, now),
    messageFrame(wanted, shown),
  ].filter(Boolean);
  const dueAt = {};
  for (const frame of waiting) {
    dueAt[frame.t] = Math.min(outbox.dueAt[frame.t] ?? now + FRAME_WAIT_MS, frame.dueAt ?? Infinity);
  }
  if (waiting.length === 0 || outbox.sending || now - outbox.sentAt < FRAME_GAP_MS)
    return { ...outbox, dueAt };

  const [next] = waiting.sort((a, b) => a.rank - b.rank || dueAt[a.t] - dueAt[b.t]);
  delete dueAt[next.t];
  return {
    ...outbox,
    dueAt,
    sending: next,
    sentAt: now,
    speedSentAt: next.t === 'speed' ? now : outbox.speedSentAt,
  };
}

export const delivered = (outbox) => ({
  ...outbox,
  shown: { ...outbox.shown, ...outbox.sending.shows },
  seq: outbox.seq + 1,
  sending: null,
});

/** The dashboard may or may not have kept its picture, so whatever it might hold is sent again or cleared. */
export function interrupted(outbox) {
  const doubt = (slot) =>
    (outbox.shown[slot] ?? outbox.sending?.shows[slot] ?? null) === null ? null : UNKNOWN;
  return {
    ...outbox,
    shown: {
      ...NOTHING_SENT.shown,
      turnSerial: doubt('turnSerial'),
      distanceM: doubt('distanceM'),
      alert: doubt('alert'),
    },
    dueAt: {},
    sending: null,
  };
}
