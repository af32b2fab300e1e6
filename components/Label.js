import { Text } from 'react-native';
import { COLORS, TYPE } from '../constants/theme.js';

/** How far the system font may enlarge text whose room is limited. */
export const MOST_TEXT_GROWTH = { control: 1.4, amongInstruments: 1.2 };

// Instruments are already larger than any system font, and would be pushed off the screen by one. A title's
// longest word must still fit on a line.
const MOST_GROWTH_OF_TYPE = { speed: 1, distance: 1, street: 1.2, title: 1.2 };

export function Label({ type = 'body', color = COLORS.text, centred, style, ...rest }) {
  return (
    <Text
      maxFontSizeMultiplier={MOST_GROWTH_OF_TYPE[type]}
      style={[TYPE[type], { color, flexShrink: 1, minWidth: 0 }, centred && { textAlign: 'center' }, style]}
      {...rest}
    />
  );
}
