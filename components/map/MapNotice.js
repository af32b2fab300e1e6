import { StyleSheet, View } from 'react-native';
import { COLORS, SPACE, TYPE } from '../../constants/theme.js';
import { Icon } from '../Icon';
import { Label } from '../Label';

export const NOTICE_HEIGHT = 28;
const LINE_HEIGHT = 18;

/** One quiet line over a map, which says what is missing. */
export function MapNotice({ icon, text, isUrgent, scale = 1, maxFontSizeMultiplier, testID }) {
  const font = { fontSize: TYPE.small.fontSize * scale, lineHeight: LINE_HEIGHT * scale };
  const shape = { borderRadius: (NOTICE_HEIGHT / 2) * scale, minHeight: NOTICE_HEIGHT * scale };
  return (
    <View testID={testID} role="alert" style={[styles.notice, shape, isUrgent && styles.urgent]}>
      <Icon name={icon} size={16 * scale} />
      <Label type={isUrgent ? 'strong' : 'small'} maxFontSizeMultiplier={maxFontSizeMultiplier} style={font}>
        {text}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    alignSelf: 'flex-start',
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingVertical: SPACE.hair,
    paddingHorizontal: 10,
    borderWidth: 1,
    borderColor: COLORS.line,
    backgroundColor: COLORS.card,
  },
  urgent: { borderColor: COLORS.accent },
});
