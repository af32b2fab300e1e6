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
function heldWithin(room, { x, y }) {
  'worklet';
  const isOutside = x < room.left || x > room.right || y < room.top || y > BEHIND_DP;
  // The street and the speed are behind the marker, so a pin behind it goes to the side.
  const ahead = Math.min(0, y);
  const side = x < 0 ? room.left : room.right;
  const share = Math.min(Math.abs(side / x), ahead < 0 ? room.top / ahead : Infinity);
  const held = ahead < 0 ? { x: x * share, y: ahead * share } : { x: side, y: 0 };
  return { ...held, isOutside, pointsRad: Math.atan2(x, -y) };
}

/** Holds the alert's pin at the edge of the clear map while its true place is beyond. `onHeld` says when that is. */
export function EdgePin({ pin, viewpoint, layout, clearFromY, isHeld, onHeld }) {
  const { marker, pinEdges, height } = layout;
  const { lat, lon } = pin;
  const { image, size } = pinLook(pin);
  const room = {
    left: pinEdges.left + REACH_DP - marker.x,
    right: pinEdges.right - REACH_DP - marker.x,
    top: Math.min(-REACH_DP, clearFromY + REACH_DP - marker.y),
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
