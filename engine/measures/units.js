import { KMH_PER_MPH, METRES_IN, SPEED_LABELS } from '../../constants/units.js';

const KMH_PER_UNIT = { kmh: 1, mph: KMH_PER_MPH };
const FIGURE_UNITS = { kmh: ['m', 'km'], mph: ['ft', 'yd', 'mi'] };
const YARD_REGIONS = ['GB', 'IM', 'GG', 'JE'];

/** Distances up to `mostShort` are given in the short unit. */
const SCALES = {
  metres: { short: 'm', mostShort: 990, long: 'km' },
  feet: { short: 'ft', mostShort: 1000, long: 'mi' },
  yards: { short: 'yd', mostShort: 800, long: 'mi' },
};

export const fromKmh = (kmh, units) => kmh / KMH_PER_UNIT[units];
export const toKmh = (speed, units) => speed * KMH_PER_UNIT[units];

/** The whole number that a speedometer or a sign shows. Unknown stays null. */
export const shownSpeed = (kmh, units) => (kmh === null ? null : Math.round(fromKmh(kmh, units)));

export const speedText = (kmh, units) => String(shownSpeed(kmh, units) ?? '--');

export const speedWithUnits = (kmh, units) => `${speedText(kmh, units)} ${SPEED_LABELS[units]}`;

const toStep = (value, step) => Math.round(value / step) * step;

function scaleOf({ units, region }) {
  if (units === 'kmh') return SCALES.metres;
  return YARD_REGIONS.includes(region) ? SCALES.yards : SCALES.feet;
}

const tensOf = (metres, unit) => toStep(metres / METRES_IN[unit], 10);

function figureText(value, decimals, unit, language) {
  const digits = String(Number(value.toFixed(decimals)));
  return `${language === 'en' ? digits : digits.replace('.', ',')} ${unit}`;
}

/** Rounded for a glance: "480 m", "1.3 km", "350 ft", "120 yd", "0.3 mi". */
export function distanceText(metres, settings) {
  const { short, mostShort, long } = scaleOf(settings);
  const rounded = tensOf(metres, short);
  if (rounded <= mostShort) return `${rounded} ${short}`;
  const value = metres / METRES_IN[long];
  return figureText(value, value < 99.95 ? 1 : 0, long, settings.language);
}

/** The navigation app's own figure, so that the two agree, unless the rider chose the other units. '' for none. */
export function turnDistanceText({ distanceM, figure }, settings) {
  if (distanceM === null) return '';
  if (!FIGURE_UNITS[settings.units].includes(figure.unit)) return distanceText(distanceM, settings);
  return figureText(figure.value, 2, figure.unit, settings.language);
}

export const positionText = ({ lat, lon }) => `${lat.toFixed(5)}, ${lon.toFixed(5)}`;

/** Fine enough that each step of the alert-distance slider reads differently. */
export function distanceSettingText(metres, settings) {
  const { short } = scaleOf(settings);
  return `${tensOf(metres, short)} ${short}`;
}
