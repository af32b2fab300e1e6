export const TICK_MS = 250;

export const SPEED_ACCURACY_M = 25;
export const USABLE_ACCURACY_M = 100;
export const STANDSTILL_KMH = 3;
export const HEADING_HOLD_KMH = 5;
export const IMPOSSIBLE_KMH = 400;
export const FIXES_TO_BELIEVE_JUMP = 3;
export const FIX_LATE_MS = 1500;
export const FIX_STALE_MS = 5000;

export const TRIP_PAUSE_MS = 5 * 60_000;
export const TRIP_SAVE_MS = 5000;

export const ALERT_HEADING_TOLERANCE_DEG = 45;
export const ALERT_REARM_M = 1000;
export const ALERT_PASS_M = 50;
export const ALERT_SHARED_TONE_M = 150;
export const OVERSPEED_TONE_MS = 3000;

export const MESSAGE_SUMMARY_CHARS = 40;
