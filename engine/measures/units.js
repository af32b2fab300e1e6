import { KMH_PER_MPH, METRES_PER_FOOT, METRES_PER_MILE, SPEED_LABELS } from '../../constants/units.js';

const KMH_PER_UNIT = { kmh: 1, mph: KMH_PER_MPH };
const FEET_BEFORE_MILES = 1000;

export const fromKmh = (kmh, units) => kmh / KMH_PER_UNIT[units];
export const toKmh = (speed, units) => speed * KMH_PER_UNIT[units];

/** The whole number that a speedometer or a sign shows. Unknown stays null. */
export const shownSpeed = (kmh, units) => (kmh === null ? null : Math.round(fromKmh(kmh, units)));

export const speedText = (kmh, units) => String(shownSpeed(kmh, units) ?? '--');

export const speedWithUnits = (kmh, units) => `${speedText(kmh, units)} ${SPEED_LABELS[units]}`;

const toStep = (value, step) => Math.round(value / step) * step;

function longDistance(value, language) {
  const digits = value < 99.95 ? value.toFixed(1).replace(/\.0$/, '') : value.toFixed(0);
  return language === 'en' ? digits : digits.replace('.', ',');
}

/** Rounded for a glance: "480 m", "1.3 km", "350 ft", "0.3 mi". */
export function distanceText(metres, { units, language }) {
  if (units === 'mph') {
    const feet = toStep(metres / METRES_PER_FOOT, 10);
    return feet <= FEET_BEFORE_MILES
      ? `${feet} ft`
      : `${longDistance(metres / METRES_PER_MILE, language)} mi`;
  }
  const rounded = toStep(metres, 10);
  return rounded < 1000 ? `${rounded} m` : `${longDistance(metres / 1000, language)} km`;
}

export const positionText = ({ lat, lon }) => `${lat.toFixed(5)}, ${lon.toFixed(5)}`;

/** Fine enough that each step of the alert-distance slider reads differently. */
export const distanceSettingText = (metres, units) =>
  units === 'mph' ? `${toStep(metres / METRES_PER_FOOT, 10)} ft` : `${metres} m`;
