import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { UNMIRRORED, WORLD_VIEWPOINT } from '../../constants/map.js';
import { MAP_COLORS } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { useMapTrouble } from '../../hooks/useMapTrouble';
import { useScreenKeptOn } from '../../hooks/useScreenKeptOn';
import { Alert, CurrentStreet, SpeedPlate, Turn, Zoom } from './CarInstruments';
import { carLayout } from './carLayout';
import { CarMap } from './CarMap';
import { CarNotice } from './CarNotice';
import { NorthArrow } from './NorthArrow';

function Arranged({ layout }) {
  const viewpoint = useSharedValue(WORLD_VIEWPOINT);
  const hasFix = useRide((state) => state.motion.fix !== null);
  const { trouble, mapProps } = useMapTrouble();
  const [overheadHeight, setOverheadHeight] = useState(0);
  const { scale, gap, north, button } = layout.sizes;
  const at = (place) => [styles.placed, { gap }, place];
  const cards = (
    <>
      <Turn scale={scale} />
      <Alert scale={scale} />
    </>
  );
  return (
    <>
      {hasFix && (
        <CarMap
          layout={layout}
          clearFromY={layout.overhead.top + overheadHeight}
          viewpoint={viewpoint}
          mapProps={mapProps}
        />
      )}
      {layout.column && <View style={at(layout.column)}>{cards}</View>}
      <View
        style={at(layout.overhead)}
        onLayout={({ nativeEvent }) => setOverheadHeight(nativeEvent.layout.height)}
      >
        {!layout.column && cards}
        <CarNotice mapTrouble={trouble} scale={scale} />
      </View>
      <SpeedPlate scale={scale} style={at(layout.speed)} />
      <View style={at(layout.street)}>
        <CurrentStreet scale={scale} width={layout.street.width} />
      </View>
      <NorthArrow viewpoint={viewpoint} size={north} style={at(layout.north)} />
      <View style={at(layout.zoom)}>
        <Zoom size={button} />
      </View>
    </>
  );
}

export function CarScreen() {
  useScreenKeptOn();
  const [size, setSize] = useState(null);
  const insets = useSafeAreaInsets();
  const light = useRide((state) => state.light);
  return (
    <View
      testID="car-screen"
      style={[styles.screen, UNMIRRORED, { backgroundColor: MAP_COLORS[light].ground }]}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
    >
      <StatusBar style={light === 'day' ? 'dark' : 'light'} />
      {size?.height > 0 && <Arranged layout={carLayout(size, insets)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden' },
  placed: { position: 'absolute' },
});
