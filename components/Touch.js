import { useId } from 'react';
import { Pressable } from 'react-native';
import { DOUBLE_TAP } from '../constants/taps.js';

// Shared by all controls, since the first tap may put another one under the finger.
let lastTap = null;

function isSecondTap(tap) {
  if (!lastTap || (tap.repeats && lastTap.repeats)) return false;
  const isSoon = tap.at - lastTap.at < DOUBLE_TAP.withinMs;
  const isNear = Math.hypot(tap.x - lastTap.x, tap.y - lastTap.y) < DOUBLE_TAP.withinDp;
  return isSoon && (isNear || tap.control === lastTap.control);
}

/** Anything that can be tapped. It dims while pressed or disabled, and a double tap acts once unless it `repeats`. */
export function Touch({ style, disabled, repeats, onPress, ...rest }) {
  const control = useId();

  function press(event) {
    // The touch's own time, since the first tap's work may hold up the second. Android and browsers spell it apart.
    const { pageX: x, pageY: y, timestamp, timeStamp } = event?.nativeEvent ?? {};
    const tap = { control, repeats, x, y, at: timestamp ?? timeStamp };
    if (isSecondTap(tap)) return;
    lastTap = tap;
    onPress?.(event);
  }

  return (
    <Pressable
      role="button"
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [style, pressed && { opacity: 0.6 }, disabled && { opacity: 0.4 }]}
      {...rest}
    />
  );
}
