import { MAP_COLORS } from '../../constants/theme.js';
import { AREAS, LEGS, positionOf, SIDE_STREETS } from './plan.js';

const byZoom = (far, near) => ['interpolate', ['exponential', 1.7], ['zoom'], 12, far, 18, near];

// The map tells its style the light, as a global state.
const colorOf = (name) => [
  'match',
  ['global-state', 'light'],
  'day',
  MAP_COLORS.day[name],
  MAP_COLORS.night[name],
];

/** A MapLibre style in the app's colours for GeoJSON features with a `kind` of street, main, water or park. */
export function streetStyle(features, attribution) {
  const layer = (kind, type, rest) => ({
    id: kind,
    type,
    source: 'town',
    filter: ['==', ['get', 'kind'], kind],
    ...rest,
  });
  const road = (kind, color, width) =>
    layer(kind, 'line', {
      layout: { 'line-cap': 'round', 'line-join': 'round' },
      paint: { 'line-color': color, 'line-width': width },
    });
  return {
    version: 8,
    sources: { town: { type: 'geojson', data: { type: 'FeatureCollection', features }, attribution } },
    layers: [
      { id: 'ground', type: 'background', paint: { 'background-color': colorOf('ground') } },
      layer('water', 'fill', { paint: { 'fill-color': colorOf('water') } }),
      layer('park', 'fill', { paint: { 'fill-color': colorOf('park') } }),
      road('street', colorOf('street'), byZoom(1.8, 28)),
      road('main', colorOf('mainRoad'), byZoom(4.5, 54)),
      {
        id: 'names',
        type: 'symbol',
        source: 'town',
        filter: ['has', 'name'],
        layout: {
          'symbol-placement': 'line',
          'text-field': ['get', 'name'],
          'text-font': ['sans-serif'],
          'text-size': 13,
          'text-padding': 14,
          'symbol-spacing': 600,
          'text-offset': [0, -1],
          'text-pitch-alignment': 'viewport',
        },
        paint: {
          'text-color': colorOf('label'),
          'text-halo-color': colorOf('ground'),
          'text-halo-width': 2,
        },
      },
    ],
  };
}

const coordinatesOf = (points) => points.map(positionOf).map(({ lat, lon }) => [lon, lat]);
const feature = (properties, type, coordinates) => ({
  type: 'Feature',
  properties,
  geometry: { type, coordinates },
});
const line =
  (kind) =>
  ({ street, points }) =>
    feature({ kind, name: street }, 'LineString', coordinatesOf(points));

export const townStyle = () =>
  streetStyle(
    [
      ...AREAS.map(({ kind, points }) =>
        feature({ kind }, 'Polygon', [coordinatesOf([...points, points[0]])]),
      ),
      ...SIDE_STREETS.map(line('street')),
      ...LEGS.map(line('main')),
    ],
    'Made-up town · MapLibre',
  );
