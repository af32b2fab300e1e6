import { StyleSheet, View } from 'react-native';
import { NO_PADDING, UNMIRRORED } from '../../constants/map.js';
import { MAP_COLORS } from '../../constants/theme.js';
import { PlainGround } from './PlainGround';
import { StreetMap } from './StreetMap';

/**
 * The one map. A viewpoint is `{lat, lon, bearingDeg, pitchDeg, zoom}`: `start` is the first, and `ref.moveTo` sets
 * the next without a render. It lies in the middle of what `padding` leaves.
 *
 * A pin is `{key, kind, lat, lon, label, isAlert}`. A road is a list of positions: `alertRoad` is drawn on any map,
 * and the list `knownRoads` only where there are no streets.
 *
 * An `interactive` map can be dragged and pinched. It tells `onPan` when that starts, and gives `onMoved` the
 * viewpoint when it ends. `onPress` gets a position and `onPinPress` a pin.
 */
export function RideMap({
  source,
  light = 'night',
  padding = NO_PADDING,
  interactive = false,
  style = StyleSheet.absoluteFill,
  ...rest
}) {
  // Google's map crashes when it is mounted with no key.
  const Surface = source ? StreetMap : PlainGround;
  return (
    <View
      testID="map"
      style={[UNMIRRORED, { overflow: 'hidden', backgroundColor: MAP_COLORS[light].ground }, style]}
    >
      <Surface source={source} light={light} padding={padding} interactive={interactive} {...rest} />
    </View>
  );
}
