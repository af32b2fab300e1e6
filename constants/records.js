export const CAMERA_TYPES = ['fixed', 'mobile', 'redlight', 'average'];
export const HAZARD_TYPES = ['camera', 'police', 'roadworks', 'debris', 'accident', 'other'];
export const HAZARD_NOTE_CHARS = 80;
export const HAZARD_LIFE_MS = 7 * 24 * 3_600_000;
export const SPEED_LIMIT_KMH = { min: 5, max: 300 };

export const CAMERA_FILE_MB = 64;
export const CAMERA_FILE_BYTES = CAMERA_FILE_MB * 1024 * 1024;
export const CAMERA_FILE_RECORDS = 500_000;
export const CAMERA_TIMEOUT_MS = 15_000;
export const LISTED_CAMERAS_WITHIN_M = 25_000;

// Longer lists are dropped, which bounds what the engine decodes for one camera.
export const CAMERA_ROADS_CHARS = 16_000;
export const CAMERA_SECTIONS_CHARS = 64_000;
export const CAMERA_TO_ROAD_M = 200;
