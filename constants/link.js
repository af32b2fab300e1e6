export const LINK = {
  disconnected: 'Disconnected',
  searching: 'Searching',
  connected: 'Connected',
  error: 'Error',
};

/** Retrying cannot mend these, and no device is to blame. */
export const PHONE_PROBLEMS = ['bluetoothOff', 'permission'];

export const RETRY_DELAYS_MS = [2000, 5000, 10_000];
export const CONNECT_DEADLINE_MS = 15_000;
export const WRITE_DEADLINE_MS = 3000;
export const WATCH_AGAIN_MS = 5000;
export const RESTS_MS = [30_000, 60_000, 120_000];

export const PROTOCOL_VERSION = 1;
export const MAX_CHUNK_BYTES = 180;
export const ATT_HEADER_BYTES = 3;
export const MIN_MTU = 23;
export const MAX_MTU = 517;

export const FRAME_GAP_MS = 500;
export const FRAME_WAIT_MS = 3000;
export const SPEED_GAP_MS = 1000;
export const SPEED_REPEAT_MS = 3500;
export const SPEED_SILENCE_MS = 5000;

export const MAX_WAITING_MESSAGES = 3;
export const MESSAGE_HELD_MS = 4000;
export const MESSAGE_BLANKED_MS = 20_000;
