import Svg, { Defs, LinearGradient, Rect, Stop } from 'react-native-svg';

/** Fades the far distance, where a town's streets crowd together, and gives the status bar a plain ground. */
export function Haze({ height, color }) {
  return (
    <Svg width="100%" height={height} style={{ position: 'absolute' }}>
      <Defs>
        <LinearGradient id="haze" x1="0" y1="0" x2="0" y2="1">
          <Stop offset={0.3} stopColor={color} stopOpacity={1} />
          <Stop offset={1} stopColor={color} stopOpacity={0} />
        </LinearGradient>
      </Defs>
      <Rect width="100%" height="100%" fill="url(#haze)" />
    </Svg>
  );
}
