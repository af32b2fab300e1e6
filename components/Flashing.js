import { useEffect } from 'react';
import Animated, { useAnimatedStyle, useSharedValue, withRepeat, withTiming } from 'react-native-reanimated';

// Well under three flashes a second, and never fully dark, so that any glance finds it.
const HALF_FLASH_MS = 400;
const DIMMEST = 0.45;

export function Flashing({ isOn, children }) {
  const opacity = useSharedValue(1);
  useEffect(() => {
    if (!isOn) return undefined;
    // With reduced motion this never starts, so it has to start from the bright end.
    opacity.set(withRepeat(withTiming(DIMMEST, { duration: HALF_FLASH_MS }), -1, true));
    return () => opacity.set(1);
  }, [isOn, opacity]);
  const style = useAnimatedStyle(() => ({ opacity: opacity.get() }));
  return (
    <Animated.View testID="flashing" style={style}>
      {children}
    </Animated.View>
  );
}
