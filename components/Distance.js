import { Text } from 'react-native';
import { TYPE } from '../constants/theme.js';
import { Label } from './Label';

const UNIT_SHARE = 0.6;

/** A distance to be read at a glance. Its unit is smaller, which leaves room for the longest figure. */
export function Distance({ text, scale, color }) {
  const [figure, unit] = text.split(/\s/);
  const { fontSize, lineHeight } = TYPE.distance;
  const font = {
    fontSize: fontSize * scale,
    lineHeight: lineHeight * scale,
    height: lineHeight * scale,
    flexShrink: 0,
  };
  return (
    <Label testID="distance" type="distance" color={color} style={font}>
      {figure}
      <Text style={{ fontSize: font.fontSize * UNIT_SHARE }}>{` ${unit}`}</Text>
    </Label>
  );
}
