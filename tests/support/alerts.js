import { encodeRoad } from '../../engine/places/roadCode.js';
import { camera, north } from './rides.js';

/** Points are [northM, eastM]. */
export const road = (...points) => encodeRoad(points.map((point) => north(...point)));
export const onRoad = (northM, eastM = 0, rest) =>
  camera(north(northM, eastM), { roads: [road([northM - 2200, eastM], [northM, eastM])], ...rest });
export const firstAlert = (log) => log.frames('alert')[0];
export const lastAlert = (log) => log.frames('alert').at(-1);
export const isEverRed = (log) =>
  log.frames('alert').some(({ overspeed }) => overspeed) || log.tones('overspeed').length > 0;
