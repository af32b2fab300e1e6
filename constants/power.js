const MINUTE_MS = 60_000;
const HOUR_MS = 60 * MINUTE_MS;

export const BIKE_WAIT_MS = 4 * HOUR_MS;
export const PARK_AFTER_MS = 15 * MINUTE_MS;
export const PARKED_TRIP_END_MS = 4 * HOUR_MS;

export const RESTING_TICK_MS = 1000;
export const PARKED_FIX_MS = 10_000;
export const PARKED_FIX_M = 25;

export const POSITION_KEPT_MS = 10_000;
