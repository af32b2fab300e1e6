import { ScrollView, StyleSheet, View } from 'react-native';
import { COLORS, RADIUS, SIZE, SPACE } from '../constants/theme.js';
import { Label, MOST_TEXT_GROWTH } from './Label';
import { Touch } from './Touch';

export function Pill({ text, selected, role = 'radio', ...rest }) {
  return (
    <Touch role={role} aria-checked={selected} style={[styles.pill, selected && styles.selected]} {...rest}>
      <Label
        type="small"
        color={selected ? COLORS.onAccent : COLORS.text}
        maxFontSizeMultiplier={MOST_TEXT_GROWTH.control}
        style={styles.text}
      >
        {text}
      </Label>
    </Touch>
  );
}

/** One of a few, as pills. `options` are `[value, text]` pairs. They wrap, or scroll sideways `inOneLine`. */
export function Choices({ label, options, value, onChange, inOneLine, before }) {
  const pills = options.map(([option, text]) => (
    <Pill key={option} text={text} selected={option === value} onPress={() => onChange(option)} />
  ));
  const group = (
    <View role="radiogroup" aria-label={label} style={[styles.line, !inOneLine && styles.wrapped]}>
      {pills}
    </View>
  );
  if (!inOneLine) return group;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.bleeding}
      contentContainerStyle={[styles.line, styles.inset]}
    >
      {before}
      {group}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.tight },
  // Running off the screen's edge shows that there is more.
  bleeding: { marginHorizontal: -SPACE.screen },
  inset: { paddingHorizontal: SPACE.screen },
  wrapped: { flexWrap: 'wrap' },
  pill: {
    minHeight: SIZE.touch,
    minWidth: SIZE.glove,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: SPACE.card,
    borderWidth: 1,
    borderColor: COLORS.line,
    borderRadius: RADIUS.pill,
  },
  selected: { backgroundColor: COLORS.accent, borderColor: COLORS.accent },
  text: { fontWeight: '600' },
});
