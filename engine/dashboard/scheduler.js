import { FRAME_GAP_MS } from '../../constants/link.js';
import { chooseUpdate } from './order.js';
import { hasFieldsOf, neededUpdates, NOTHING_SHOWN, shownAfterLoss } from './updates.js';

export const NOTHING_SENT = {
  shown: NOTHING_SHOWN,
  sending: null,
  seq: 1,
  waitingSince: {},
  sentAt: -Infinity,
  speedSentAt: -Infinity,
  messageShownAt: -Infinity,
  lastTwoDeliveredAt: [-Infinity, -Infinity],
  newsDeliveredAt: {},
  lastWriteMs: 0,
};

// A long frame ends late, so gaps between starts alone would let three end within a second.
const isLinkFree = ({ sending, sentAt, lastTwoDeliveredAt: [earlier] }, now) =>
  !sending && now >= sentAt + FRAME_GAP_MS && now >= earlier + 2 * FRAME_GAP_MS;

/** Notes since when each area has waited and, when the link is free, puts the next update in `sending`. */
export function schedule(dashboard, wanted, now) {
  const updates = neededUpdates(wanted, dashboard, now).map((update) => ({
    since: Math.min(dashboard.waitingSince[update.area] ?? now, now),
    ...update,
  }));
  const next = isLinkFree(dashboard, now) ? chooseUpdate(updates, dashboard, now) : null;
  const waitingSince = Object.fromEntries(
    updates.filter((update) => update !== next).map(({ area, since }) => [area, since]),
  );
  if (next) {
    const speedSentAt = next.t === 'speed' ? now : dashboard.speedSentAt;
    return { ...dashboard, waitingSince, sending: next, sentAt: now, speedSentAt };
  }
  const isUnchanged =
    hasFieldsOf(waitingSince, dashboard.waitingSince) && hasFieldsOf(dashboard.waitingSince, waitingSince);
  return isUnchanged ? dashboard : { ...dashboard, waitingSince };
}

export function afterDelivery(dashboard, now) {
  const { shows, news } = dashboard.sending;
  return {
    ...dashboard,
    shown: { ...dashboard.shown, ...shows },
    sending: null,
    seq: dashboard.seq + 1,
    messageShownAt: shows.message ? now : dashboard.messageShownAt,
    lastTwoDeliveredAt: [dashboard.lastTwoDeliveredAt[1], now],
    newsDeliveredAt: news ? { ...dashboard.newsDeliveredAt, [news]: now } : dashboard.newsDeliveredAt,
    lastWriteMs: now - dashboard.sentAt,
  };
}

export const afterLinkLoss = (dashboard) => ({
  ...dashboard,
  shown: shownAfterLoss(dashboard),
  sending: null,
  waitingSince: {},
});
