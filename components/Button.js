import { Children } from 'react';
import { StyleSheet, View } from 'react-native';
import { COLORS, RADIUS, SIZE, SPACE } from '../constants/theme.js';
import { Icon } from './Icon';
import { Label, MOST_TEXT_GROWTH } from './Label';
import { Touch } from './Touch';

const LOOKS = {
  primary: { ground: COLORS.accent, outline: COLORS.accent, ink: COLORS.onAccent },
  outline: { ground: COLORS.clear, outline: COLORS.accent, ink: COLORS.accent },
  quiet: { ground: COLORS.clear, outline: COLORS.line, ink: COLORS.text },
  danger: { ground: COLORS.redGround, outline: COLORS.redGround, ink: COLORS.text },
};

/** `stacked` puts the icon over the title, for buttons that share a row. */
export function Button({ title, icon, look = 'primary', stacked, style, ...rest }) {
  const { ground, outline, ink } = LOOKS[look];
  return (
    <Touch
      style={[
        styles.button,
        stacked && styles.stacked,
        { backgroundColor: ground, borderColor: outline },
        style,
      ]}
      {...rest}
    >
      {icon && <Icon name={icon} color={ink} size={22} />}
      <Label
        type={stacked ? 'small' : 'strong'}
        color={ink}
        centred
        maxFontSizeMultiplier={stacked ? MOST_TEXT_GROWTH.amongInstruments : MOST_TEXT_GROWTH.control}
        style={styles.title}
      >
        {title}
      </Label>
    </Touch>
  );
}

/** Buttons side by side, or one above the other when their titles need it. */
export function ButtonRow({ children }) {
  return (
    <View style={styles.row}>
      {Children.map(children, (button) => (
        <View style={styles.inRow}>{button}</View>
      ))}
    </View>
  );
}

export function IconButton({ icon, label, size = SIZE.glove, color, style, ...rest }) {
  return (
    <Touch aria-label={label} style={[styles.iconButton, { width: size, height: size }, style]} {...rest}>
      <Icon name={icon} color={color} size={size / 2} />
    </Touch>
  );
}

/** An icon button that floats over a map. */
export function RoundButton({ style, ...rest }) {
  return <IconButton style={[styles.round, style]} {...rest} />;
}

const styles = StyleSheet.create({
  button: {
    minHeight: SIZE.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.card,
    paddingVertical: SPACE.hair,
    borderWidth: 1,
    borderRadius: RADIUS.button,
  },
  stacked: { minHeight: SIZE.glove, flexDirection: 'column', gap: 0, paddingHorizontal: SPACE.hair },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.tight },
  inRow: { flexGrow: 1, flexShrink: 1 },
  title: { maxWidth: '100%', fontWeight: '700' },
  round: {
    borderRadius: RADIUS.pill,
    borderWidth: 1,
    borderColor: COLORS.line,
    backgroundColor: COLORS.card,
  },
  iconButton: { alignItems: 'center', justifyContent: 'center' },
});
