import { Image, StyleSheet } from 'react-native';
import Animated, {
  runOnJS,
  useAnimatedReaction,
  useAnimatedStyle,
  useDerivedValue,
} from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';
import { pinLook } from '../../components/map/pinLook';
import { lensFor, offsetOnScreen } from '../../components/map/projection';
import { COLORS } from '../../constants/theme.js';

// The pin with its pointer, whichever way that points.
const REACH_DP = 40;
// So that a pin is seen to pass under the marker.
const BEHIND_DP = 32;

/** Where a pin at this offset from the marker must stand to be seen within `room`, and which way it then points. */
function heldWithin({ left, right, top, north }, { x, y }) {
  'worklet';
  const isOutside = x < left || x > right || y < top || y > BEHIND_DP || (x > north.x && y > north.y);
  // The street and the speed are behind the marker, so a pin that is not ahead goes to the side.
  const side = x < 0 ? left : right;
  const share = Math.min(1, Math.abs(side / x), Math.abs(top / y));
  const held = y < 0 ? { x: x * share, y: y * share } : { x: side, y: 0 };
  if (held.x > north.x) held.y = Math.min(held.y, north.y);
  return { ...held, isOutside, pointsRad: Math.atan2(x, -y) };
}

/** Holds the alert's pin at the edge of the clear map while its true place is beyond. `onHeld` says when that is. */
export function EdgePin({ pin, viewpoint, layout, clearFromY, isHeld, onHeld }) {
  const { marker, mapEdges, north, height } = layout;
  const { lat, lon } = pin;
  const { image, size } = pinLook(pin);
  const room = {
    left: mapEdges.left + REACH_DP - marker.x,
    right: mapEdges.right - REACH_DP - marker.x,
    top: Math.min(-REACH_DP, clearFromY + REACH_DP - marker.y),
    north: { x: north.left - REACH_DP - marker.x, y: north.top - REACH_DP - marker.y },
  };
  const held = useDerivedValue(() =>
    heldWithin(room, offsetOnScreen(lensFor(viewpoint.get(), height), { lat, lon })),
  );
  useAnimatedReaction(
    () => held.get().isOutside,
    (isOutside, before) => isOutside !== before && runOnJS(onHeld)(isOutside),
  );
  const place = useAnimatedStyle(() => ({
    transform: [{ translateX: held.get().x }, { translateY: held.get().y }],
  }));
  const turned = useAnimatedStyle(() => ({ transform: [{ rotate: `${held.get().pointsRad}rad` }] }));
  if (!isHeld) return null;
  return (
    <Animated.View
      testID="edge-pin"
      accessible
      aria-label={pin.label}
      style={[styles.pin, { left: marker.x - REACH_DP, top: marker.y - REACH_DP }, place]}
    >
      <Animated.View style={[StyleSheet.absoluteFill, turned]}>
        <Svg width={2 * REACH_DP} height={2 * REACH_DP} viewBox="0 0 80 80">
          <Path
            d="M40 3L56 23H24Z"
            fill={COLORS.accent}
            stroke={COLORS.ground}
            strokeWidth={3}
            strokeLinejoin="round"
          />
        </Svg>
      </Animated.View>
      <Image source={image} style={{ width: size, height: size }} />
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  pin: {
    position: 'absolute',
    width: 2 * REACH_DP,
    height: 2 * REACH_DP,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
