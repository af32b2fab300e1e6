import { Children } from 'react';
import { StyleSheet, View } from 'react-native';
import { COLORS, RADIUS, SIZE, SPACE } from '../constants/theme.js';
import { Icon } from './Icon';
import { Label } from './Label';
import { Touch } from './Touch';

export function RowGroup({ title, children }) {
  return (
    <>
      {title && (
        <Label type="section" role="heading" style={styles.title}>
          {title}
        </Label>
      )}
      <View style={styles.group}>
        {Children.toArray(children).map((row, index) => (
          <View key={row.key} style={index > 0 && styles.divided}>
            {row}
          </View>
        ))}
      </View>
    </>
  );
}

/** `value` or `end` stands at the right and `children` below. A row that leads somewhere gets a chevron. */
export function Row({ icon, label, note, value, end, children, ...rest }) {
  const Box = rest.onPress ? Touch : View;
  return (
    <Box style={styles.row} {...rest}>
      <View style={styles.line}>
        {icon && <Icon name={icon} size={22} />}
        <View style={styles.text}>
          <View style={styles.words}>
            <Label>{label}</Label>
            {note && (
              <Label type="small" color={COLORS.muted}>
                {note}
              </Label>
            )}
          </View>
          {value && <Label type="strong">{value}</Label>}
        </View>
        {end ?? (rest.onPress && <Icon name="chevron-forward" size={20} />)}
      </View>
      {children}
    </Box>
  );
}

const styles = StyleSheet.create({
  title: { marginTop: SPACE.tight },
  group: {
    backgroundColor: COLORS.navy,
    borderWidth: 1,
    borderColor: COLORS.accent,
    borderRadius: RADIUS.card,
    paddingHorizontal: SPACE.card,
  },
  divided: { borderTopWidth: 1, borderTopColor: COLORS.accentHalf },
  row: { minHeight: SIZE.glove, justifyContent: 'center', paddingVertical: SPACE.gap, gap: SPACE.tight },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  // A value that does not fit beside its label goes below it.
  text: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.gap },
  words: { flexGrow: 1, flexShrink: 1 },
});
