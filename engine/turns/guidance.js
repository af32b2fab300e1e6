import { HANDOVER_RIDING_MS, NEXT_TURN_RISE_M } from '../../constants/turns.js';
import { NO_STREET, streetAfterFix, streetAfterNewTurn, streetAfterUpdate } from './currentStreet.js';
import { guideAfterFix, guideAfterPost, guideId, hasTurnAhead } from './guide.js';

const SIGN_FIELDS = ['maneuver', 'street', 'exit', 'exitDeg'];

export const NO_GUIDANCE = {
  guides: [],
  leader: null,
  turn: null,
  serial: 0,
  unreadable: null,
  ...NO_STREET,
};

export const withoutGuidance = (guidance) => ({ ...NO_GUIDANCE, serial: guidance.serial });

function isSameTurn(turn, next) {
  if (SIGN_FIELDS.some((field) => turn[field] !== next[field])) return false;
  return next.distanceM === null || next.distanceM - (turn.distanceM ?? 0) <= NEXT_TURN_RISE_M;
}

/** One guide leads at a time: until its turn goes, or it has long been silent and another has not. */
function chooseLeader(guides, leaderId) {
  const leader = guides.find(({ id, turn }) => id === leaderId && turn !== null);
  if (leader && leader.silentRidingMs < HANDOVER_RIDING_MS) return leader;
  // Guides are in the order of their last posts.
  const newest = guides.findLast(hasTurnAhead);
  if (!leader) return newest ?? null;
  return newest && newest.silentRidingMs < HANDOVER_RIDING_MS ? newest : leader;
}

function showLeader(guidance, leader, { now, headingDeg }) {
  const isSameGuide = leader.id === guidance.leader?.id;
  if (isSameGuide && leader.turn === guidance.leader.turn) return guidance;
  const isUpdate = isSameGuide && isSameTurn(guidance.turn, leader.turn);
  const serial = isUpdate ? guidance.serial : guidance.serial + 1;
  const shown = {
    ...guidance,
    ...(isSameGuide ? null : NO_STREET),
    turn: { ...leader.turn, serial },
    serial,
  };
  return isUpdate
    ? streetAfterUpdate(shown, leader.turn, now)
    : { ...shown, ...streetAfterNewTurn(shown, leader.turn, headingDeg, now) };
}

function withGuides(guidance, guides, moment) {
  const heard = guides.filter((guide) => !guide.isCutOff);
  const leader = chooseLeader(heard, guidance.leader?.id);
  return {
    ...(leader ? showLeader(guidance, leader, moment) : withoutGuidance(guidance)),
    guides,
    leader,
    unreadable: heard.find((guide) => guide.isUnreadable)?.id ?? null,
  };
}

/** `moment` is `{now, wallMs, headingDeg}`. */
export function guidanceAfterPost(guidance, notification, moment) {
  const before = guidance.guides.find(({ id }) => id === guideId(notification));
  const after = guideAfterPost(before, notification, moment);
  if (after === before) return guidance;
  return withGuides(guidance, [...guidance.guides.filter((guide) => guide !== before), after], moment);
}

export function guidanceAfterRemoval(guidance, notification, moment) {
  const rest = guidance.guides.filter(({ id }) => id !== guideId(notification));
  return rest.length === guidance.guides.length ? guidance : withGuides(guidance, rest, moment);
}

/** No removal would arrive, so nothing shows. The guides are kept, to tell a stale replay by when it is rebound. */
export const guidanceAfterUnbinding = (guidance) => ({
  ...withoutGuidance(guidance),
  guides: guidance.guides.map((guide) => ({ ...guide, isCutOff: true })),
});

export function guidanceAfterFix(guidance, fix, moment) {
  if (guidance.guides.length === 0 || !fix.moving || !fix.from) return guidance;
  const guides = guidance.guides.map((guide) => guideAfterFix(guide, fix));
  return withGuides(streetAfterFix(guidance, fix), guides, moment);
}
