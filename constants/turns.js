/** A turn is cleared this far past its distance, if no update has come. */
export const TURN_OVERRUN_M = 300;
/** Within this the rider is at the junction, where Google Maps drops the distance. */
export const JUNCTION_M = 50;
/** Distances are rounded, and wobble by a step on the way to one turn. */
export const NEXT_TURN_RISE_M = 100;

export const SET_OFF_HOLD_MS = 15_000;
export const HANDOVER_RIDING_MS = 30_000;
export const REPEAT_RIDING_MS = 10_000;
