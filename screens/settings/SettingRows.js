import Slider from '@react-native-community/slider';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Choices } from '../../components/Choices';
import { Row } from '../../components/Rows';
import { COLORS, RADIUS, SIZE } from '../../constants/theme.js';

/** The whole row is the switch, so that a glove can hit it. */
export function SwitchRow({ value, onChange, ...rest }) {
  const track = (
    <View style={[styles.track, value && styles.trackOn]}>
      <View style={[styles.thumb, value && styles.thumbOn]} />
    </View>
  );
  return (
    <Row
      role="switch"
      aria-checked={value}
      aria-label={rest.label}
      accessibilityHint={rest.note}
      onPress={() => onChange(!value)}
      end={track}
      {...rest}
    />
  );
}

export function ChoiceRow({ icon, label, children, ...choice }) {
  return (
    <Row icon={icon} label={label}>
      <Choices label={label} {...choice} />
      {children}
    </Row>
  );
}

/** Shows the value while it is dragged, and saves it once at the end. */
export function SliderRow({ icon, label, range: { min, max, step }, value, textOf, onChange }) {
  const [dragged, setDragged] = useState(null);
  function finish(chosen) {
    setDragged(null);
    onChange(chosen);
  }
  return (
    <Row icon={icon} label={label} value={textOf(dragged ?? value)}>
      <Slider
        accessibilityLabel={label}
        minimumValue={min}
        maximumValue={max}
        step={step}
        value={value}
        onValueChange={setDragged}
        onSlidingComplete={finish}
        minimumTrackTintColor={COLORS.accent}
        maximumTrackTintColor={COLORS.muted}
        thumbTintColor={COLORS.accent}
        style={styles.slider}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  track: { width: 52, padding: 4, borderRadius: RADIUS.pill, backgroundColor: COLORS.line },
  trackOn: { alignItems: 'flex-end', backgroundColor: COLORS.accent },
  thumb: { width: 22, height: 22, borderRadius: RADIUS.pill, backgroundColor: COLORS.text },
  thumbOn: { backgroundColor: COLORS.onAccent },
  slider: { height: SIZE.touch },
});
