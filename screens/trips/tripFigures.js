import { distanceText, speedWithUnits } from '../../engine/measures/units.js';

export const tripFigures = (trip, settings, t) => [
  [t('trips.distance'), distanceText(trip.distanceM, settings)],
  [t('trips.topSpeed'), speedWithUnits(trip.maxSpeedKmh, settings.units)],
  [t('trips.alertsPassed'), String(trip.alertsPassed)],
];
