import { CONNECT_DEADLINE_MS, LINK, PROTOCOL_VERSION, WRITE_DEADLINE_MS } from '../../constants/link.js';

const NO_TROUBLE = { problem: null, notice: null, retries: 0, giveUps: 0, watchAt: -Infinity };
const NO_REQUEST = { chunks: [], deadline: Infinity, retryAt: Infinity, isAwaitingReturn: false };

/** `attempt` rises with each request, so that the answer to an abandoned one is recognised and ignored. */
export const NO_LINK = {
  status: LINK.disconnected,
  bike: null,
  target: null,
  attempt: 0,
  mtu: null,
  isProven: false,
  watching: false,
  resumesBike: false,
  failedTry: null,
  ...NO_TROUBLE,
  ...NO_REQUEST,
};

export const abandonRequest = (link) => ({ ...link, ...NO_REQUEST, attempt: link.attempt + 1 });

export function dial(link, now, emit) {
  const next = { ...abandonRequest(link), deadline: now + CONNECT_DEADLINE_MS };
  emit({ type: 'connect', id: link.target.id, attempt: next.attempt });
  return next;
}

export function hangUp(link, emit) {
  emit({ type: 'disconnect' });
  return abandonRequest(link);
}

export const isTargetSaved = ({ target, bike }) => bike !== null && target?.id === bike.id;

/** A search that the rider caused, which owes nothing to earlier failures. */
export function startSearch(link, target, now, emit) {
  const isBusy = link.status !== LINK.disconnected;
  return dial(
    {
      ...(isBusy ? hangUp(link, emit) : link),
      ...NO_TROUBLE,
      status: LINK.searching,
      target,
      resumesBike: isBusy && (isTargetSaved(link) || link.resumesBike),
      failedTry: link.failedTry?.id === target.id ? null : link.failedTry,
    },
    now,
    emit,
  );
}

/** A module that took no data before is not believed until it takes a frame. */
export const acceptConnection = (link, mtu) => ({
  ...link,
  status: LINK.connected,
  mtu,
  isProven: false,
  problem: null,
  notice: link.notice === 'takesNoData' ? link.notice : null,
  deadline: Infinity,
});

/** Writes the first of `chunks`, and keeps the rest until it is answered. */
export function writeNextChunk(link, [bytes, ...chunks], now, emit) {
  emit({ type: 'write', bytes, attempt: link.attempt });
  return { ...link, chunks, deadline: now + WRITE_DEADLINE_MS };
}

/** Only a whole frame proves a device, so only then does it become the saved bike and earn new retries. */
export function acceptDelivery(link, wallMs, emit) {
  if (link.isProven) return { ...link, deadline: Infinity };
  const bike = {
    id: link.target.id,
    name: link.target.name,
    lastConnectedAt: new Date(wallMs).toISOString(),
    protocolVersion: PROTOCOL_VERSION,
    autoConnect: true,
  };
  emit({ type: 'saveBike', bike });
  return { ...link, ...NO_TROUBLE, bike, isProven: true, deadline: Infinity };
}

export const closeLink = (link, emit) => ({
  ...NO_LINK,
  bike: link.bike,
  attempt: hangUp(link, emit).attempt,
});
