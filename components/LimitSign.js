import { StyleSheet, View } from 'react-native';
import { COLORS, RADIUS } from '../constants/theme.js';
import { Label } from './Label';

/** The white rim keeps the red ring apart from a red ground. */
export function LimitSign({ limit, size }) {
  const digits = { fontSize: size * (limit > 99 ? 0.38 : 0.48), fontWeight: '700', flexShrink: 0 };
  return (
    <View testID="limit-sign" style={[styles.rim, { width: size, height: size, padding: size * 0.03 }]}>
      <View style={[styles.ring, { borderWidth: size * 0.1 }]}>
        <Label color={COLORS.onAccent} allowFontScaling={false} style={digits}>
          {limit}
        </Label>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  rim: { borderRadius: RADIUS.pill, backgroundColor: COLORS.text },
  ring: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.pill,
    borderColor: COLORS.redGround,
  },
});
