import { StyleSheet, View } from 'react-native';
import { LINK } from '../constants/link.js';
import { COLORS, RADIUS, SPACE } from '../constants/theme.js';
import { Label, MOST_TEXT_GROWTH } from './Label';

export const LINK_COLORS = {
  [LINK.disconnected]: COLORS.muted,
  [LINK.searching]: COLORS.accent,
  [LINK.connected]: COLORS.green,
  [LINK.error]: COLORS.red,
};

export function StatusPill({ text, color, ...rest }) {
  return (
    <View style={styles.pill} {...rest}>
      <View style={[styles.dot, { backgroundColor: color }]} />
      <Label
        type="small"
        numberOfLines={1}
        maxFontSizeMultiplier={MOST_TEXT_GROWTH.control}
        style={styles.word}
      >
        {text}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  pill: {
    flexDirection: 'row',
    flexShrink: 1,
    alignItems: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gap,
    paddingVertical: 6,
    borderRadius: RADIUS.pill,
    backgroundColor: COLORS.pill,
  },
  dot: { width: 10, height: 10, borderRadius: 5 },
  word: { fontWeight: '600' },
});
