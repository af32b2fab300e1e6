export const ROAD_AHEAD_DP = 480;
export const ROAD_AHEAD_S = 30;
export const LEAST_ROAD_AHEAD_M = 480;
// 350 m, and a margin for Google's map, whose angle of view is not documented.
export const LEAST_CLEAR_ROAD_M = 390;
export const DRIVING_PITCH_DEG = 55;
// Any further out, Google's map would not tilt by 45°.
export const FARTHEST_DRIVING_ZOOM = 14;
export const ZOOM_HOLD_KMH = 7;
// Under the limit of 0.2, so that a rounded or unevenly sampled zoom keeps to it too.
export const ZOOM_LEVELS_PER_S = 0.18;
