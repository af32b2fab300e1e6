import { useEffect, useImperativeHandle, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import MapView, { Marker, Polyline, PROVIDER_GOOGLE } from 'react-native-maps';
import { ALERT_ROAD_STROKES, TILES_HANG_MS } from '../../constants/map.js';
import { MAP_COLORS } from '../../constants/theme.js';
import { googleStyle } from './googleStyle';
import { isRider, pinLook } from './pinLook';

const CENTRED = { x: 0.5, y: 0.5 };

const toCoordinate = ({ lat, lon }) => ({ latitude: lat, longitude: lon });
const toPosition = ({ latitude, longitude }) => ({ lat: latitude, lon: longitude });
const toGoogle = (viewpoint) => ({
  center: toCoordinate(viewpoint),
  heading: viewpoint.bearingDeg,
  pitch: viewpoint.pitchDeg,
  zoom: viewpoint.zoom,
});
const toViewpoint = ({ center, heading, pitch, zoom }) => ({
  ...toPosition(center),
  bearingDeg: heading,
  pitchDeg: pitch,
  zoom,
});

function Pin({ pin, onPress }) {
  const { image, zIndex } = pinLook(pin);
  return (
    <Marker
      coordinate={toCoordinate(pin)}
      image={image}
      anchor={CENTRED}
      zIndex={zIndex}
      tracksViewChanges={false}
      accessibilityLabel={pin.label}
      onPress={() => isRider(pin) || onPress?.(pin)}
    />
  );
}

export function StreetMap({
  ref,
  start,
  light,
  pins,
  alertRoad,
  padding,
  interactive,
  onPan,
  onMoved,
  onPress,
  onPinPress,
  onTilesFailing,
}) {
  const map = useRef(null);
  const wanted = useRef(start);
  const [isReady, setIsReady] = useState(false);
  const [hasLoaded, setHasLoaded] = useState(false);

  useImperativeHandle(ref, () => ({
    moveTo(viewpoint) {
      wanted.current = viewpoint;
      map.current.setCamera(toGoogle(viewpoint));
    },
  }));

  // Google tells of its first whole picture and of nothing later, and a map that keeps moving never has one.
  useEffect(() => {
    onTilesFailing?.(false);
    if (hasLoaded) return undefined;
    let before = wanted.current;
    const watch = setInterval(() => {
      onTilesFailing?.(wanted.current === before);
      before = wanted.current;
    }, TILES_HANG_MS);
    return () => clearInterval(watch);
  }, [hasLoaded, onTilesFailing]);

  function catchUp() {
    setIsReady(true);
    map.current?.setCamera(toGoogle(wanted.current));
  }

  async function tellMove(_region, { isGesture }) {
    if (isGesture) onMoved(toViewpoint(await map.current.getCamera()));
  }

  return (
    <MapView
      ref={map}
      style={StyleSheet.absoluteFill}
      provider={PROVIDER_GOOGLE}
      customMapStyle={googleStyle(MAP_COLORS[light])}
      initialCamera={toGoogle(start)}
      // Padding set before the native map exists throws.
      mapPadding={isReady ? padding : undefined}
      onMapReady={catchUp}
      onMapLoaded={() => setHasLoaded(true)}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={false}
      pitchEnabled={false}
      showsCompass={false}
      showsBuildings={false}
      showsIndoors={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      onPanDrag={onPan}
      onRegionChangeComplete={onMoved && tellMove}
      onPress={onPress && (({ nativeEvent }) => onPress(toPosition(nativeEvent.coordinate)))}
    >
      {isReady && pins.map((pin) => <Pin key={pin.key} pin={pin} onPress={onPinPress} />)}
      {isReady &&
        alertRoad &&
        ALERT_ROAD_STROKES.map(({ color, width }, index) => (
          <Polyline
            key={color}
            coordinates={alertRoad.map(toCoordinate)}
            strokeColor={color}
            strokeWidth={width}
            zIndex={index}
          />
        ))}
    </MapView>
  );
}
