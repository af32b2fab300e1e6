import {
  CONNECT_DEADLINE_MS,
  LINK,
  PROTOCOL_VERSION,
  RETRY_DELAYS_MS,
  WATCH_AGAIN_MS,
  WRITE_DEADLINE_MS,
} from '../../constants/link.js';

/** `attempt` rises with each request, so that the answer to an abandoned one is recognised and ignored. */
export const NO_LINK = {
  status: LINK.disconnected,
  bike: null,
  target: null,
  problem: null,
  attempt: 0,
  failures: 0,
  mtu: null,
  chunks: [],
  deadline: Infinity,
  retryAt: Infinity,
  watching: false,
  watchAt: -Infinity,
};

const abandoned = (link) => ({
  ...link,
  attempt: link.attempt + 1,
  chunks: [],
  deadline: Infinity,
  retryAt: Infinity,
  watching: false,
});

function dial(link, now, emit) {
  const next = { ...abandoned(link), deadline: now + CONNECT_DEADLINE_MS };
  emit({ type: 'connect', id: link.target.id, attempt: next.attempt });
  return next;
}

function hangUp(link, emit) {
  emit({ type: 'disconnect' });
  return abandoned(link);
}

export function startSearch(link, target, now, emit) {
  const free = link.status === LINK.disconnected ? link : hangUp(link, emit);
  return dial({ ...free, status: LINK.searching, target, problem: null, failures: 0 }, now, emit);
}

export function acceptConnection(link, mtu, wallMs, emit) {
  const bike = {
    id: link.target.id,
    name: link.target.name,
    lastConnectedAt: new Date(wallMs).toISOString(),
    protocolVersion: PROTOCOL_VERSION,
    autoConnect: true,
  };
  emit({ type: 'saveBike', bike });
  return { ...link, status: LINK.connected, bike, mtu, problem: null, deadline: Infinity };
}

/** A connect, a write or a wait went wrong, or the link dropped. */
export function handleFailure(link, problem, now, emit) {
  const down = { ...hangUp(link, emit), problem };
  // Waiting cannot mend these, and the rider who has just tapped Connect should hear so at once.
  const isFinal = link.status === LINK.searching && problem !== 'unreachable';
  if (isFinal && problem === 'bluetoothOff') emit({ type: 'notify', code: 'bluetoothOff' });
  if (link.status === LINK.disconnected || isFinal) {
    return { ...down, status: LINK.disconnected, watchAt: now + WATCH_AGAIN_MS };
  }
  if (link.failures < RETRY_DELAYS_MS.length) {
    return {
      ...down,
      status: LINK.error,
      failures: link.failures + 1,
      retryAt: now + RETRY_DELAYS_MS[link.failures],
    };
  }
  emit({ type: 'notify', code: 'linkLost' });
  return { ...down, status: LINK.disconnected, watchAt: now };
}

export function forgetBike(link, emit) {
  emit({ type: 'saveBike', bike: null });
  return { ...NO_LINK, attempt: hangUp(link, emit).attempt };
}

/** Writes the first of `chunks`, and keeps the rest until it is answered. */
export function writeNextChunk(link, [bytes, ...chunks], now, emit) {
  emit({ type: 'write', bytes, attempt: link.attempt });
  return { ...link, chunks, deadline: now + WRITE_DEADLINE_MS };
}

/** Only a whole frame proves the link, so a module that connects but takes no data still runs out of retries. */
export const frameWritten = (link) => ({ ...link, failures: 0, deadline: Infinity });

/** Acts on deadlines, and waits for the saved bike while `mayWatch`. */
export function meetDeadlines(link, mayWatch, now, emit) {
  if (now >= link.deadline) return handleFailure(link, 'unreachable', now, emit);
  if (now >= link.retryAt) return dial(link, now, emit);
  const shouldWatch = mayWatch && link.status === LINK.disconnected && Boolean(link.bike?.autoConnect);
  if (link.watching && !shouldWatch) return hangUp(link, emit);
  if (link.watching || !shouldWatch || now < link.watchAt) return link;
  emit({ type: 'awaitReturn', id: link.bike.id, attempt: link.attempt + 1 });
  return { ...abandoned(link), watching: true };
}
