import { LINK } from '../../constants/link.js';
import { abandonRequest, dial, hangUp } from './link.js';

/** Waits for the saved bike while `mayWatch`. `watching` covers the whole wait, with its rests. */
export function watchForBike(link, mayWatch, now, emit) {
  const watching = mayWatch && link.status === LINK.disconnected && Boolean(link.bike?.autoConnect);
  const next = watching === link.watching ? link : { ...link, watching };
  if (link.isAwaitingReturn) return watching ? next : hangUp(next, emit);
  if (!watching || now < link.watchAt) return next;
  const awaiting = { ...abandonRequest(next), target: link.bike, isAwaitingReturn: true };
  emit({ type: 'awaitReturn', id: link.bike.id, attempt: awaiting.attempt });
  return awaiting;
}

/** Unlike a search that the rider starts, this one remembers the failures before it. */
export const searchForReturnedBike = (link, now, emit) =>
  dial({ ...link, status: LINK.searching, problem: null }, now, emit);
