import { StyleSheet, View } from 'react-native';
import { COLORS, SIZE, SPACE } from '../constants/theme.js';
import { Card } from './Card';
import { Icon } from './Icon';
import { Label } from './Label';

/** One line that says what is missing or wrong. With `onPress`, the whole line does `action`. */
export function Hint({
  text,
  icon = 'information-circle-outline',
  action,
  isError,
  mostGrowth,
  style,
  ...rest
}) {
  return (
    <Card row style={[styles.hint, style]} role={rest.onPress ? 'button' : 'alert'} {...rest}>
      <Icon name={isError ? 'alert-circle-outline' : icon} color={isError ? COLORS.redText : COLORS.accent} />
      <View style={styles.words}>
        <Label
          type="small"
          color={isError ? COLORS.redText : COLORS.text}
          maxFontSizeMultiplier={mostGrowth}
          style={styles.text}
        >
          {text}
        </Label>
        {action && (
          <Label type="small" color={COLORS.accent} style={styles.action}>
            {action}
          </Label>
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  hint: { minHeight: SIZE.glove, paddingVertical: SPACE.tight },
  // An action that would squeeze the text goes below it.
  words: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.gap },
  text: { flexGrow: 1, flexBasis: 140 },
  action: { fontWeight: '700' },
});
