import { FRAME_GAP_MS, FRAME_WAIT_MS } from '../../constants/link.js';
import { TICK_MS } from '../../constants/ride.js';

const NEWS_BY_URGENCY = ['alert', 'turn', 'alertEnded'];
// The gap after a frame may end just after a tick.
const LONGEST_GAP_MS = FRAME_GAP_MS + TICK_MS;

/**
 * The update to send now, if any. They go in the order in which they began to wait, but news overtakes those that
 * will still be in time. On a slow link none is in time, so there each kind of news may overtake a waiting update once.
 */
export function chooseUpdate(updates, { shown, lastWriteMs, newsDeliveredAt }, now) {
  const queue = [...updates].sort((a, b) => a.since - b.since);
  // Speed names the units, so nothing goes before the first.
  const isReady = ({ t, notBefore = now }) => now >= notBefore && (shown.speed !== null || t === 'speed');
  const canSpareTime = ({ since }, place) =>
    now + (place + 1) * LONGEST_GAP_MS + lastWriteMs <= since + FRAME_WAIT_MS;
  const isFirstToOvertake = ({ news }, { since }) => (newsDeliveredAt[news] ?? -Infinity) < since;
  const isSlow = lastWriteMs > FRAME_GAP_MS;
  const mayOvertake = (update) =>
    queue
      .slice(0, queue.indexOf(update))
      .every((ahead, place) => canSpareTime(ahead, place) || (isSlow && isFirstToOvertake(update, ahead)));
  const ready = queue.filter(isReady);
  const news = NEWS_BY_URGENCY.flatMap((kind) => ready.filter((update) => update.news === kind));
  return news.find(mayOvertake) ?? ready[0];
}
