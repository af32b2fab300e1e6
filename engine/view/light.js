import { getPosition } from 'suncalc';

// The sun's apparent height. The gap between the two is what keeps the map from flickering at dusk.
const SUNRISE_DEG = -0.35;
const SET_FOR_SURE_DEG = -1;

/** 'day' or 'night' at a place and time, given which it has been so far. */
export function lightAfter(light, { lat, lon }, wallMs) {
  const { altitude } = getPosition(new Date(wallMs), lat, lon);
  return altitude > (light === 'day' ? SET_FOR_SURE_DEG : SUNRISE_DEG) ? 'day' : 'night';
}
