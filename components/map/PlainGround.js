import { useImperativeHandle, useRef, useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useDerivedValue, useSharedValue } from 'react-native-reanimated';
import { ZOOM } from '../../constants/map.js';
import { MAP_COLORS, SIZE } from '../../constants/theme.js';
import { isRider, pinLook } from './pinLook';
import { PlainLines } from './PlainLines';
import { lensFor, offsetOnScreen, positionAtOffset } from './projection';

function Pin({ lens, pin }) {
  const { lat, lon } = pin;
  const { image, size, zIndex } = pinLook(pin);
  const place = useAnimatedStyle(() => {
    const { x, y } = offsetOnScreen(lens.get(), { lat, lon });
    return { transform: [{ translateX: x - size / 2 }, { translateY: y - size / 2 }] };
  });
  return (
    <Animated.View
      testID={`pin-${pin.kind}`}
      accessible
      aria-label={pin.label}
      style={[styles.placed, { zIndex }, place]}
    >
      <Image source={image} style={{ width: size, height: size }} />
    </Animated.View>
  );
}

function pinAt(pins, lens, x, y) {
  const awayDp = (pin) => {
    const offset = offsetOnScreen(lens, pin);
    return Math.hypot(offset.x - x, offset.y - y);
  };
  return pins
    .filter((pin) => !isRider(pin) && awayDp(pin) < SIZE.touch / 2)
    .sort((a, b) => awayDp(a) - awayDp(b))[0];
}

/** The map with no streets: pins, and the roads that lead to them, in their true places on a plain ground. */
export function PlainGround({
  ref,
  start,
  light,
  pins,
  knownRoads,
  alertRoad,
  padding,
  interactive,
  onPan,
  onMoved,
  onPress,
  onPinPress,
}) {
  const viewpoint = useSharedValue(start);
  // A shared value is set on another thread, so a gesture cannot read its last step back from it.
  const latest = useRef(start);
  const [size, setSize] = useState({ width: 1, height: 1 });
  const { width, height } = size;
  const lens = useDerivedValue(() => lensFor(viewpoint.get(), height));
  const centre = {
    left: (width + padding.left - padding.right) / 2,
    top: (height + padding.top - padding.bottom) / 2,
  };
  function change(fields) {
    latest.current = { ...latest.current, ...fields };
    viewpoint.set(latest.current);
  }
  useImperativeHandle(ref, () => ({ moveTo: change }));

  const lensNow = () => lensFor(latest.current, height);
  const moving = (gesture, onChange) =>
    gesture
      .enabled(interactive)
      .runOnJS(true)
      .onStart(() => onPan?.())
      .onChange(onChange)
      .onEnd(() => onMoved?.(latest.current));

  const drag = moving(Gesture.Pan(), ({ changeX, changeY }) =>
    change(positionAtOffset(lensNow(), -changeX, -changeY)),
  );
  const pinch = moving(Gesture.Pinch(), ({ scaleChange }) =>
    change({ zoom: Math.min(ZOOM.max, Math.max(ZOOM.min, latest.current.zoom + Math.log2(scaleChange))) }),
  );
  const tap = Gesture.Tap()
    .enabled(interactive)
    .runOnJS(true)
    .onStart((touch) => {
      const [x, y] = [touch.x - centre.left, touch.y - centre.top];
      const pin = pinAt(pins, lensNow(), x, y);
      if (pin) onPinPress?.(pin);
      onPress?.(positionAtOffset(lensNow(), x, y));
    });

  return (
    <GestureDetector gesture={Gesture.Race(Gesture.Simultaneous(drag, pinch), tap)}>
      <View
        collapsable={false}
        style={StyleSheet.absoluteFill}
        onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
      >
        <PlainLines
          lens={lens}
          centre={centre}
          colors={MAP_COLORS[light]}
          knownRoads={knownRoads}
          alertRoad={alertRoad}
        />
        <View style={[styles.placed, centre]}>
          {pins.map((pin) => (
            <Pin key={pin.key} lens={lens} pin={pin} />
          ))}
        </View>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({ placed: { position: 'absolute' } });
