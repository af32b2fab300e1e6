import { useIsFocused } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { RideMap } from '../../components/map/RideMap';
import { COLORS } from '../../constants/theme.js';
import { useNearbyPlaces, useRiderPosition } from '../../hooks/nearbyPlaces';
import { useRide } from '../../context/rideStore';
import { cameraNow, useCarCamera } from './useCarCamera';

const MOST_PINS = 40;
const PINS_AGAIN_M = 300;
const MARKER_DP = 48;

function Marker({ x, y, size }) {
  const { t } = useTranslation();
  const isStale = useRide((state) => state.signalLost);
  const color = isStale ? COLORS.muted : COLORS.accent;
  const place = { position: 'absolute', left: x - size / 2, top: y - size / 2 };
  return (
    <View testID="marker" accessible aria-label={t(isStale ? 'car.lastKnown' : 'map.you')} style={place}>
      <Svg width={size} height={size} viewBox="0 0 48 48">
        <Circle cx={24} cy={24} r={22.5} fill={COLORS.dim} stroke={color} strokeWidth={2} />
        <Path
          d="M24 9L35 35L24 29L13 35Z"
          fill={color}
          stroke={color}
          strokeWidth={2}
          strokeLinejoin="round"
        />
      </Svg>
    </View>
  );
}

/** The heading-up map under a marker that stays still. Mounted once there is a fix. */
export function CarMap({ layout, bearing, mapProps }) {
  const map = useRef(null);
  const zoomOffset = layout.zoomForSize + useRide((state) => state.settings.carZoomShift);
  const foreground = useRide((state) => state.foreground);
  const isFocused = useIsFocused();
  const [start] = useState(() => cameraNow(zoomOffset));
  const { places } = useNearbyPlaces(useRiderPosition(PINS_AGAIN_M), MOST_PINS);
  useCarCamera(map, bearing, zoomOffset, isFocused && foreground);
  return (
    <>
      <RideMap ref={map} start={start} pins={places} padding={layout.padding} {...mapProps} />
      <Marker {...layout.marker} size={MARKER_DP * layout.scale} />
    </>
  );
}
