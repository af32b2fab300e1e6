// What the fakes share: the phone's time, its permissions, and the queue of native calls.
import { createRideService } from './rideService';

const { setImmediate } = jest.requireActual('timers');

const BOOTED_AGO_MS = 3_600_000;

export const nextTurn = () => new Promise((resolve) => setImmediate(resolve));

export function createSystem({ apiLevel, granted }) {
  const timers = new Set();
  let callsInFlight = 0;

  function moveTimeTo(elapsedMs) {
    jest.setSystemTime(Date.now() + elapsedMs - system.elapsedMs);
    system.elapsedMs = elapsedMs;
  }

  const system = {
    apiLevel,
    granted: new Set(granted),
    isInFront: true,
    elapsedMs: BOOTED_AGO_MS,

    /** Native calls run in order, each on a later turn than its caller. */
    async call(body) {
      callsInFlight += 1;
      await nextTurn();
      callsInFlight -= 1;
      return body();
    },

    /** A native timer. JavaScript's own are faked and never advanced. */
    after(delayMs, run) {
      const timer = { dueMs: system.elapsedMs + delayMs, run };
      timers.add(timer);
      return () => timers.delete(timer);
    },

    async settle() {
      for (let quietTurns = 0; quietTurns < 2; quietTurns = callsInFlight > 0 ? 0 : quietTurns + 1) {
        await nextTurn();
      }
    },

    async pass(durationMs) {
      const endMs = system.elapsedMs + durationMs;
      for (;;) {
        await system.settle();
        const [next] = [...timers].sort((a, b) => a.dueMs - b.dueMs);
        if (!next || next.dueMs > endMs) break;
        timers.delete(next);
        moveTimeTo(next.dueMs);
        next.run();
      }
      moveTimeTo(endMs);
    },
  };
  system.rideService = createRideService(system);
  return system;
}
