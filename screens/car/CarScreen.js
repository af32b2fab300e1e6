import { useKeepAwake } from 'expo-keep-awake';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import { SafeAreaView, useSafeAreaInsets } from 'react-native-safe-area-context';
import { MAP_COLORS } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { useMapTrouble } from '../../hooks/useMapTrouble';
import { Alert, CurrentStreet, Dial, SpeedPlate, Turn } from './CarInstruments';
import { carLayout } from './carLayout';
import { CarMap } from './CarMap';
import { CarNotice } from './CarNotice';
import { MapTools } from './MapTools';

function Upright({ layout: { scale, gap, barHeight }, notice, tools }) {
  return (
    <View style={[styles.fill, { padding: gap, gap }]}>
      <Turn scale={scale} />
      <Alert scale={scale} />
      {notice}
      <View style={styles.fill} />
      {tools}
      <View style={[styles.bar, { gap }]}>
        <SpeedPlate scale={scale} height={barHeight} />
        <CurrentStreet scale={scale} lines={2} style={styles.fill} />
      </View>
    </View>
  );
}

function Sideways({ layout: { scale, gap, columnWidth }, notice, tools }) {
  return (
    <View style={[styles.fill, styles.sides, { padding: gap }]}>
      <View style={{ width: columnWidth, gap }}>
        <Turn scale={scale} />
        <Alert scale={scale} />
        {notice}
        <View style={styles.fill} />
        <CurrentStreet scale={scale} />
      </View>
      <View style={styles.ends}>
        {tools}
        <Dial scale={scale} />
      </View>
    </View>
  );
}

export function CarScreen() {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  const [size, setSize] = useState(null);
  const insets = useSafeAreaInsets();
  const bearing = useSharedValue(0);
  const hasFix = useRide((state) => state.motion.fix !== null);
  const { trouble, mapProps } = useMapTrouble();
  const layout = size && carLayout(size, insets);
  const Arrangement = layout?.isWide ? Sideways : Upright;
  return (
    <View
      testID="car-screen"
      style={styles.screen}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
    >
      {layout && hasFix && <CarMap layout={layout} bearing={bearing} mapProps={mapProps} />}
      {layout && (
        <SafeAreaView style={styles.fill}>
          <Arrangement
            layout={layout}
            notice={<CarNotice mapTrouble={trouble} scale={layout.scale} />}
            tools={<MapTools bearing={bearing} layout={layout} />}
          />
        </SafeAreaView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: MAP_COLORS.ground },
  fill: { flex: 1 },
  bar: { flexDirection: 'row', alignItems: 'flex-end' },
  sides: { flexDirection: 'row', justifyContent: 'space-between' },
  ends: { justifyContent: 'space-between' },
});
