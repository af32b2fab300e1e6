const AGREE_MS = 1000;
const OFF_BY_MS = 2000;
const DELIVERIES_TO_AGREE = 3;

/** `offsetMs` turns a fix's calendar stamp into engine time. */
export const NO_FIX_CLOCK = { offsetMs: null, newestStampMs: null, late: [] };

/**
 * Fixes are stamped by a clock that may differ from the phone's, and either may be set while riding. Trusting
 * the stamps blindly would make every fix look old and silence every alert, so the offset is learnt: a stamp
 * cannot lie in the future, and a steady stream that is always equally late is not late.
 */
export function syncFixClock(clock, newestStampMs, now, wallMs) {
  if (newestStampMs === clock.newestStampMs) return clock;
  const lagMs = now - newestStampMs;
  const offsetMs = Math.min(clock.offsetMs ?? now - wallMs, lagMs);
  if (lagMs - offsetMs <= OFF_BY_MS) return { offsetMs, newestStampMs, late: [] };

  const agreeing = clock.late.filter((earlier) => Math.abs(earlier.lagMs - lagMs) <= AGREE_MS);
  const late = [...agreeing, { lagMs, now }];
  // A backlog that arrives in a rush says nothing about the clocks.
  if (late.length < DELIVERIES_TO_AGREE || now - late[0].now < OFF_BY_MS)
    return { offsetMs, newestStampMs, late };
  return { offsetMs: Math.min(...late.map((delivery) => delivery.lagMs)), newestStampMs, late: [] };
}
