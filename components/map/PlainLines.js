import { useMemo } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedProps } from 'react-native-reanimated';
import Svg, { G, Path } from 'react-native-svg';
import { ALERT_ROAD_STROKES } from '../../constants/map.js';
import { flat, pathOnScreen } from './projection';

const AnimatedPath = Animated.createAnimatedComponent(Path);

const GRID_LEAST_DP = 110;
const GRID_LINES_EACH_WAY = 12;
const ROAD_DP = 8;

/** Lines fixed to the ground, which show its tilt and its passing. */
function gridAround({ centre, dpPerDeg }) {
  'worklet';
  const stepDeg = Math.min(8, 2 ** Math.ceil(Math.log2(GRID_LEAST_DP / dpPerDeg)));
  const [east, north] = [centre.east, centre.north].map((deg) => Math.round(deg / stepDeg) * stepDeg);
  const reachDeg = GRID_LINES_EACH_WAY * stepDeg;
  const lines = [];
  for (let deg = -reachDeg; deg <= reachDeg; deg += stepDeg) {
    lines.push(
      [-reachDeg, reachDeg].map((end) => ({ east: east + deg, north: north + end })),
      [-reachDeg, reachDeg].map((end) => ({ east: east + end, north: north + deg })),
    );
  }
  return lines;
}

function Grid({ lens, color }) {
  const path = useAnimatedProps(() => ({ d: pathOnScreen(lens.get(), gridAround(lens.get())) }));
  return <AnimatedPath animatedProps={path} stroke={color} strokeWidth={1} />;
}

function Roads({ lens, roads, color, width, testID }) {
  const lines = useMemo(() => roads.map((road) => road.map(flat)), [roads]);
  const path = useAnimatedProps(() => ({ d: pathOnScreen(lens.get(), lines) }));
  return <AnimatedPath testID={testID} animatedProps={path} stroke={color} strokeWidth={width} />;
}

/** All that is drawn on the plain ground under its pins. */
export function PlainLines({ lens, centre, colors, knownRoads, alertRoad }) {
  const alertRoads = useMemo(() => [alertRoad], [alertRoad]);
  return (
    <Svg width="100%" height="100%" style={StyleSheet.absoluteFill}>
      <G
        transform={`translate(${centre.left} ${centre.top})`}
        fill="none"
        strokeLinecap="round"
        strokeLinejoin="round"
      >
        <Grid lens={lens} color={colors.grid} />
        {knownRoads && (
          <Roads testID="known-roads" lens={lens} roads={knownRoads} color={colors.street} width={ROAD_DP} />
        )}
        {alertRoad &&
          ALERT_ROAD_STROKES.map((stroke) => (
            <Roads key={stroke.color} testID="alert-road" lens={lens} roads={alertRoads} {...stroke} />
          ))}
      </G>
    </Svg>
  );
}
