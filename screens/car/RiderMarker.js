import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { COLORS } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';

const ARROW = 'M32 9L56 53L32 43L8 53Z';
const SHADED_HALF = 'M32 9L56 53L32 43Z';

/** White within black, so that it has an edge on any ground or road. */
export function RiderMarker({ x, y, size }) {
  const { t } = useTranslation();
  const isStale = useRide((state) => state.signalLost);
  const place = { position: 'absolute', left: x - size / 2, top: y - size / 2 };
  return (
    <View testID="marker" accessible aria-label={t(isStale ? 'map.lastKnown' : 'map.you')} style={place}>
      <Svg width={size} height={size} viewBox="0 0 64 64" strokeLinejoin="round">
        <Path d={ARROW} stroke={COLORS.ground} strokeWidth={14.5} />
        <Path d={ARROW} stroke={COLORS.text} strokeWidth={8.5} />
        <Path d={ARROW} fill={isStale ? COLORS.lastKnown : COLORS.rider} />
        <Path d={SHADED_HALF} fill={isStale ? COLORS.lastKnownShade : COLORS.riderShade} />
      </Svg>
    </View>
  );
}
