import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import Svg, { Circle, Path } from 'react-native-svg';
import { COLORS } from '../../constants/theme.js';

/** Only the pointer turns. A turning N reads as a Z. */
export function NorthArrow({ viewpoint, size, style }) {
  const { t } = useTranslation();
  const turned = useAnimatedStyle(() => ({ transform: [{ rotate: `${-viewpoint.get().bearingDeg}deg` }] }));
  const box = { width: size, height: size, viewBox: '0 0 44 44' };
  return (
    <View testID="north" accessible role="img" aria-label={t('car.north')} style={style}>
      <Svg {...box}>
        <Circle cx={22} cy={22} r={21.5} fill={COLORS.card} stroke={COLORS.line} />
        <Path
          d="M18.5 26.5V17.5L25.5 26.5V17.5"
          fill="none"
          stroke={COLORS.text}
          strokeWidth={2.2}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      </Svg>
      <Animated.View testID="north-needle" style={[StyleSheet.absoluteFill, turned]}>
        <Svg {...box}>
          <Path d="M22 1.5L29.5 12.5Q22 8.5 14.5 12.5Z" fill={COLORS.red} />
        </Svg>
      </Animated.View>
    </View>
  );
}
