import { JUNCTION_M, REPEAT_RIDING_MS, SET_OFF_HOLD_MS, TURN_OVERRUN_M } from '../../constants/turns.js';
import { looksLikeGuidance, readTurn } from './readTurn.js';
import { riddenSince } from './ridden.js';

/** A guide is one notification that a navigation app keeps up, whether or not its turn is the one shown. */
export const guideId = ({ app, key }) => `${app}\n${key}`;

const metresPast = ({ turn, riddenM }) => riddenM - (turn.distanceM ?? 0);

export const hasTurnAhead = (guide) => guide.turn !== null && metresPast(guide) <= JUNCTION_M;

/** Android hands over a standing notification again when the listener restarts, however old it is. */
const isReplay = (guide, content) =>
  guide.content === content && (guide.turn === null || guide.silentRidingMs > REPEAT_RIDING_MS);

/** Google Maps alternates its set-off card with the first real turn. */
const outranksSetOff = ({ turn, postedAt, isCutOff }, now) =>
  !isCutOff && turn !== null && !turn.isSetOff && now - postedAt < SET_OFF_HOLD_MS;

/** `guide` is undefined for a notification not seen before, and stays so if that is no guidance. */
export function guideAfterPost(guide, notification, { now, wallMs }) {
  const read = readTurn(notification);
  if (!read && !guide && !looksLikeGuidance(notification)) return guide;
  // The trip's totals change while a far turn's rounded distance does not.
  const content = JSON.stringify([read, notification.subText, notification.bigText]);
  if (guide?.isCutOff && guide.content === content) return { ...guide, isCutOff: false };
  if (guide && isReplay(guide, content)) return guide;
  if (guide && read?.isSetOff && outranksSetOff(guide, now)) return guide;
  return {
    id: guideId(notification),
    turn: read && { ...read, sourceApp: notification.app, receivedAt: new Date(wallMs).toISOString() },
    isUnreadable: read === null,
    isCutOff: false,
    content,
    postedAt: now,
    riddenM: 0,
    silentRidingMs: 0,
  };
}

export function guideAfterFix(guide, fix) {
  if (guide.turn === null) return guide;
  const { metres, ms } = riddenSince(fix, guide.postedAt);
  const ridden = { ...guide, riddenM: guide.riddenM + metres, silentRidingMs: guide.silentRidingMs + ms };
  return metresPast(ridden) >= TURN_OVERRUN_M ? { ...ridden, turn: null } : ridden;
}
