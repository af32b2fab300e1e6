import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { clamp, useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { Flashing } from '../../components/Flashing';
import { Glyph } from '../../components/Glyph';
import { Icon } from '../../components/Icon';
import { Label } from '../../components/Label';
import { COLORS, RADIUS, SPACE } from '../../constants/theme.js';

const BUBBLE_WIDTH = 184;
const BUBBLE_HEIGHT = 216;

/** Draws the engine's overlay model, as the native window does on Android. */
function Bubble({ model, room, onTap, onLongPress }) {
  const place = useSharedValue({ x: SPACE.card, y: 80 });
  const moved = useAnimatedStyle(() => ({
    transform: [{ translateX: place.get().x }, { translateY: place.get().y }],
  }));
  const drag = Gesture.Pan().onChange(({ changeX, changeY }) => {
    const { x, y } = place.get();
    place.set({
      x: clamp(x + changeX, 0, room.width - BUBBLE_WIDTH),
      y: clamp(y + changeY, 0, room.height - BUBBLE_HEIGHT),
    });
  });
  const hold = Gesture.LongPress().runOnJS(true).onStart(onLongPress);
  const tap = Gesture.Tap().runOnJS(true).onStart(onTap);
  return (
    <GestureDetector gesture={Gesture.Race(drag, hold, tap)}>
      <Animated.View
        testID="bubble"
        style={[styles.bubble, { backgroundColor: model.groundColor, borderColor: model.accentColor }, moved]}
      >
        <View style={styles.line}>
          <Label type="distance" color={model.textColor}>
            {model.speed}
          </Label>
          <Label color={model.textColor}>{model.units}</Label>
        </View>
        <View style={styles.line}>
          {model.arrowPath !== '' && (
            <Glyph
              testID="bubble-arrow"
              path={model.arrowPath}
              caption={model.arrowCaption}
              size={56}
              color={model.accentColor}
              captionColor={model.textColor}
            />
          )}
          <Label type="street" color={model.textColor}>
            {model.distance}
          </Label>
        </View>
        {model.alertPath !== '' && (
          <View style={styles.line}>
            <Flashing>
              <Glyph path={model.alertPath} size={40} color={model.alertColor} />
            </Flashing>
            <Label type="street" color={model.alertColor}>
              {model.alertText}
            </Label>
          </View>
        )}
      </Animated.View>
    </GestureDetector>
  );
}

export function OtherApp({ phone, overlay, room }) {
  return (
    <View style={styles.app}>
      <View style={styles.middle}>
        <Icon name="map-outline" size={72} color={COLORS.muted} />
        <Label type="section">Another app</Label>
        <Label color={COLORS.muted} centred>
          With the overlay on and a trip running, its bubble floats here. Drag it, tap it or hold it.
        </Label>
      </View>
      {overlay && (
        <Bubble
          model={overlay}
          room={room}
          onTap={() => phone.tapOverlay()}
          onLongPress={() => phone.dismissOverlay()}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  app: { ...StyleSheet.absoluteFillObject, backgroundColor: COLORS.pill },
  middle: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    padding: SPACE.screen,
  },
  bubble: {
    position: 'absolute',
    width: BUBBLE_WIDTH,
    gap: SPACE.hair,
    padding: SPACE.gap,
    borderWidth: 2,
    borderRadius: RADIUS.card,
    userSelect: 'none',
  },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight },
});
