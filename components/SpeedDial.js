import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { COLORS, TYPE } from '../constants/theme.js';
import { Label } from './Label';

export const DIAL_SIZE = 216;
const STROKE = 9;
const RADIUS = (DIAL_SIZE - STROKE) / 2 - 3;
const ROUND = 2 * Math.PI * RADIUS;
const SWEEP = 0.75;
const CENTRE = DIAL_SIZE / 2;

function Arc({ share, color }) {
  return (
    <Circle
      cx={CENTRE}
      cy={CENTRE}
      r={RADIUS}
      fill="none"
      stroke={color}
      strokeWidth={STROKE}
      strokeLinecap="round"
      strokeDasharray={`${ROUND * SWEEP * share} ${ROUND}`}
      transform={`rotate(135 ${CENTRE} ${CENTRE})`}
    />
  );
}

export function SpeedDigits({ text, overspeed, scale = 1, testID = 'speed' }) {
  const font = { fontSize: TYPE.speed.fontSize * scale, lineHeight: TYPE.speed.lineHeight * scale };
  return (
    <Label
      testID={testID}
      type="speed"
      color={overspeed ? COLORS.red : COLORS.text}
      style={[styles.digits, font]}
    >
      {text}
    </Label>
  );
}

export function SpeedDial({ speed: { text, units, share, overspeed, spoken }, scale = 1, ...rest }) {
  const size = DIAL_SIZE * scale;
  return (
    <View accessible aria-label={spoken} style={[styles.dial, { width: size, height: size }]} {...rest}>
      <Svg width={size} height={size} viewBox={`0 0 ${DIAL_SIZE} ${DIAL_SIZE}`} style={styles.ring}>
        <Arc share={1} color={COLORS.pill} />
        {share > 0 && <Arc share={Math.min(1, share)} color={overspeed ? COLORS.red : COLORS.accent} />}
      </Svg>
      <SpeedDigits text={text} overspeed={overspeed} scale={scale} />
      <Label
        type="section"
        color={COLORS.muted}
        allowFontScaling={false}
        style={[styles.units, { bottom: 22 * scale, fontSize: 20 * scale }]}
      >
        {units}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  dial: { alignItems: 'center', justifyContent: 'center' },
  ring: { position: 'absolute' },
  digits: { flexShrink: 0, letterSpacing: -2, includeFontPadding: false },
  units: { position: 'absolute' },
});
