const paint = (featureType, elementType, color) => ({ featureType, elementType, stylers: [{ color }] });
const hide = (featureType, elementType) => ({ featureType, elementType, stylers: [{ visibility: 'off' }] });

/** Google's map in one of the palettes of MAP_COLORS, without what a driver has no use for. */
export const googleStyle = (colors) => [
  paint('all', 'geometry', colors.ground),
  paint('all', 'labels.text.fill', colors.label),
  paint('all', 'labels.text.stroke', colors.ground),
  paint('poi.park', 'geometry', colors.park),
  paint('water', 'geometry', colors.water),
  paint('road', 'geometry', colors.street),
  paint('road.arterial', 'geometry', colors.mainRoad),
  paint('road.highway', 'geometry', colors.mainRoad),
  hide('poi', 'labels'),
  hide('transit', 'all'),
];
