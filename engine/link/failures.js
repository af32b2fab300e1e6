import { LINK, PHONE_PROBLEMS, RESTS_MS, RETRY_DELAYS_MS, WATCH_AGAIN_MS } from '../../constants/link.js';
import { hangUp, isTargetSaved, startSearch } from './link.js';

// The bike has left, or has also come back once at the edge of the range.
const GIVE_UPS_WITHOUT_REST = 2;

function suspend(link, now) {
  const concernsRider = link.status !== LINK.disconnected || link.notice !== null;
  const notice = link.problem === 'bluetoothOff' && concernsRider ? 'bluetoothOff' : link.notice;
  return { ...link, status: LINK.disconnected, notice, watchAt: now + WATCH_AGAIN_MS };
}

function endTry(link, now, emit) {
  const failedTry = { id: link.target.id, problem: link.problem };
  const ended = { ...link, status: LINK.disconnected, problem: null, failedTry };
  return link.resumesBike ? startSearch(ended, link.bike, now, emit) : ended;
}

const retryLater = (link, now) => ({
  ...link,
  status: LINK.error,
  retries: link.retries + 1,
  retryAt: now + RETRY_DELAYS_MS[link.retries],
});

/** A bike that is in range but does not work would "return" at once, so the link rests before it waits again. */
function giveUp(link, now) {
  const isAway = link.problem === 'unreachable' && link.giveUps < GIVE_UPS_WITHOUT_REST;
  const takesNoData = link.problem === 'takesNoData';
  return {
    ...link,
    status: LINK.disconnected,
    notice: link.notice ?? (takesNoData ? 'takesNoData' : 'linkLost'),
    // After a rest, one try shows whether it takes data again.
    retries: takesNoData ? link.retries : 0,
    giveUps: link.giveUps + 1,
    watchAt: isAway ? now : now + (RESTS_MS[link.giveUps] ?? RESTS_MS.at(-1)),
  };
}

/** A connect, a write or a wait went wrong, the link dropped, or Bluetooth went off. */
export function handleFailure(link, reason, now, emit) {
  const isUnproven = link.status === LINK.connected && !link.isProven;
  const problem = reason === 'unreachable' && isUnproven ? 'takesNoData' : reason;
  const down = { ...hangUp(link, emit), problem };
  if (link.status === LINK.disconnected || PHONE_PROBLEMS.includes(problem)) return suspend(down, now);
  // Another device gets one try, since the saved bike goes without a link meanwhile.
  if (!isTargetSaved(link) && (link.bike || problem === 'unsupported')) return endTry(down, now, emit);
  return link.retries < RETRY_DELAYS_MS.length ? retryLater(down, now) : giveUp(down, now);
}

export function afterBluetoothOn(link) {
  const unlessBluetooth = (code) => (code === 'bluetoothOff' ? null : code);
  return {
    ...link,
    problem: unlessBluetooth(link.problem),
    notice: unlessBluetooth(link.notice),
    watchAt: -Infinity,
  };
}
