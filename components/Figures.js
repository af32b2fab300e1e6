import { StyleSheet, View } from 'react-native';
import { COLORS, SPACE } from '../constants/theme.js';
import { Label } from './Label';

/** Values over their names, side by side while they fit. `figures` are `[name, value]` pairs. */
export function Figures({ figures }) {
  return (
    <View style={styles.figures}>
      {figures.map(([name, value]) => (
        <View key={name} accessible style={styles.figure}>
          <Label type="section">{value}</Label>
          <Label type="small" color={COLORS.muted}>
            {name}
          </Label>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.gap, rowGap: SPACE.tight },
  figure: { flexGrow: 1, flexShrink: 1 },
});
