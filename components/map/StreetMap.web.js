import 'maplibre-gl/dist/maplibre-gl.css';
import { Asset } from 'expo-asset';
import { AttributionControl, Map as LibreMap, Marker } from 'maplibre-gl';
import { useEffect, useImperativeHandle, useRef } from 'react';
import { ALERT_ROAD_STROKES } from '../../constants/map.js';
import { MAP_COLORS } from '../../constants/theme.js';
import { isRider, pinLook } from './pinLook';
import { ALERT_ROAD_SOURCE, watchLibreTiles } from './watchLibreTiles';

// The credit keeps inside the padding, and to the left of a marker in its middle.
const creditStyle = ({ left, right, bottom }, { ground, label }) => `@scope {
  .maplibregl-ctrl-bottom-left { left: ${left}px; bottom: ${bottom}px; max-width: calc((100% - ${left + right}px) / 2 - 36px); }
  .maplibregl-ctrl.maplibregl-ctrl-attrib { background: ${ground}; font-size: 9px; line-height: 12px; border-radius: 4px; }
  .maplibregl-ctrl-attrib, .maplibregl-ctrl.maplibregl-ctrl-attrib a { color: ${label}; } }`;

const toLngLat = ({ lat, lon }) => [lon, lat];
const toPosition = (lngLat) => ({ lat: lngLat.lat, lon: lngLat.wrap().lng });
// MapLibre's tiles are twice as wide as Google's, so its zoom is one less for the same scale.
const toLibre = (viewpoint) => ({
  center: toLngLat(viewpoint),
  bearing: viewpoint.bearingDeg,
  pitch: viewpoint.pitchDeg,
  zoom: viewpoint.zoom - 1,
});
const viewpointOf = (libre) => ({
  ...toPosition(libre.getCenter()),
  bearingDeg: libre.getBearing(),
  pitchDeg: libre.getPitch(),
  zoom: libre.getZoom() + 1,
});

function dressMarker(marker, pin, onPress) {
  const { image, size, zIndex } = pinLook(pin);
  const element = marker.getElement();
  Object.assign(element, {
    src: Asset.fromModule(image).uri,
    alt: pin.label,
    width: size,
    height: size,
    onclick: onPress,
  });
  Object.assign(element.style, { zIndex, pointerEvents: isRider(pin) ? 'none' : '' });
  element.setAttribute('aria-label', pin.label);
  element.dataset.testid = `pin-${pin.kind}`;
}

function addAlertRoad(libre) {
  libre.addSource(ALERT_ROAD_SOURCE, { type: 'geojson', data: { type: 'MultiLineString', coordinates: [] } });
  for (const { color, width } of ALERT_ROAD_STROKES) {
    libre.addLayer({
      id: `${ALERT_ROAD_SOURCE}${color}`,
      type: 'line',
      source: ALERT_ROAD_SOURCE,
      layout: { 'line-cap': 'round', 'line-join': 'round' },
      paint: { 'line-color': color, 'line-width': width * 1.4 },
    });
  }
}

/** Does nothing until the style has loaded. A style may read the light as its global state. */
function paintStyle(libre, { light, alertRoad }) {
  const source = libre.getSource(ALERT_ROAD_SOURCE);
  if (!source) return;
  source.setData({ type: 'MultiLineString', coordinates: alertRoad ? [alertRoad.map(toLngLat)] : [] });
  libre.setGlobalStateProperty('light', light);
}

export function StreetMap(props) {
  const { ref, source, light, pins, alertRoad, padding } = props;
  const container = useRef(null);
  const map = useRef(null);
  const markers = useRef(new Map());
  // The map's listeners are bound once and outlive each render.
  const latest = useRef(props);
  useEffect(() => {
    latest.current = props;
  });

  useImperativeHandle(ref, () => ({ moveTo: (viewpoint) => map.current?.jumpTo(toLibre(viewpoint)) }));

  useEffect(() => {
    const { start, interactive } = latest.current;
    const placed = markers.current;
    const libre = new LibreMap({
      container: container.current,
      style: source,
      ...toLibre(start),
      interactive,
      dragRotate: false,
      touchPitch: false,
      attributionControl: false,
    });
    libre.touchZoomRotate.disableRotation();
    libre.addControl(new AttributionControl({ compact: false }), 'bottom-left');
    libre.on('movestart', ({ originalEvent }) => originalEvent && latest.current.onPan?.());
    libre.on('moveend', ({ originalEvent }) => originalEvent && latest.current.onMoved?.(viewpointOf(libre)));
    libre.on('click', ({ lngLat }) => latest.current.onPress?.(toPosition(lngLat)));
    libre.on('style.load', () => {
      addAlertRoad(libre);
      paintStyle(libre, latest.current);
    });
    const stopWatching = watchLibreTiles(libre, source, (isFailing) =>
      latest.current.onTilesFailing?.(isFailing),
    );
    map.current = libre;
    return () => {
      stopWatching();
      placed.clear();
      map.current = null;
      libre.remove();
    };
  }, [source]);

  const { top, right, bottom, left } = padding;
  useEffect(() => {
    map.current.setPadding({ top, right, bottom, left });
  }, [source, top, right, bottom, left]);

  useEffect(() => paintStyle(map.current, { light, alertRoad }), [light, alertRoad]);

  useEffect(() => {
    const placed = markers.current;
    const keys = new Set(pins.map((pin) => pin.key));
    for (const [key, marker] of placed) if (!keys.has(key) && placed.delete(key)) marker.remove();
    for (const pin of pins) {
      const known = placed.get(pin.key);
      const marker = known ?? new Marker({ element: new Image(), subpixelPositioning: true });
      dressMarker(marker.setLngLat(toLngLat(pin)), pin, () => latest.current.onPinPress?.(pin));
      if (!known) placed.set(pin.key, marker.addTo(map.current));
    }
  }, [source, pins]);

  return (
    <div style={{ position: 'absolute', inset: 0 }}>
      <style>{creditStyle(padding, MAP_COLORS[light])}</style>
      <div ref={container} style={{ position: 'absolute', inset: 0 }} />
    </div>
  );
}
