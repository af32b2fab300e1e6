import { createNanoEvents } from 'nanoevents';
import { MESSAGE_BLANKED_MS } from '../../constants/link.js';

const NEWLINE = 0x0a;
const BLANK = { turn: null, distanceM: null, alert: null, speed: null, message: null };

const SHOW = {
  turn: ({ clear, distanceM, ...turn }) => (clear ? { turn: null, distanceM: null } : { turn, distanceM }),
  dist: ({ distanceM }) => ({ distanceM }),
  alert: (data) => ({ alert: data.clear ? null : data }),
  speed: (data) => ({ speed: data }),
  msg: (data) => ({ message: data.clear ? null : data }),
};

/** The bike's side of the link. It knows nothing but the bytes that it is given, and the time. */
export function createDashboard(now) {
  const decoder = new TextDecoder('utf-8', { fatal: true });
  const events = createNanoEvents();
  let screen = BLANK;
  let line = [];
  let writes = [];
  let messageAt = null;

  function finishLine() {
    const frame = JSON.parse(decoder.decode(Uint8Array.from(line)));
    const sizes = writes;
    [line, writes] = [[], []];
    screen = { ...screen, ...SHOW[frame.t](frame.data) };
    if (frame.t === 'msg') messageAt = now();
    events.emit('frame', frame, sizes);
    events.emit('change');
  }

  return {
    onFrame: (handler) => events.on('frame', handler),
    onChange: (handler) => events.on('change', handler),
    screen() {
      if (screen.message && now() - messageAt >= MESSAGE_BLANKED_MS) screen = { ...screen, message: null };
      return screen;
    },
    receive(bytes) {
      writes.push(bytes.length);
      for (const byte of bytes) {
        if (byte === NEWLINE) finishLine();
        else line.push(byte);
      }
    },
    /** A partial line is dropped, and nothing stale stays on show. */
    linkDropped() {
      [line, writes, screen] = [[], [], BLANK];
      events.emit('change');
    },
  };
}
