import { StyleSheet, View } from 'react-native';
import { ALERT_GLYPHS } from '../constants/glyphs.js';
import { ALERT_COLORS, RADIUS, SPACE, TYPE } from '../constants/theme.js';
import { Distance } from './Distance';
import { FittedName } from './FittedName';
import { Flashing } from './Flashing';
import { Glyph } from './Glyph';
import { LimitSign } from './LimitSign';

export const ALERT_HEIGHT = 88;
const BAR_HEIGHT = 8;

/** The only card with a solid colour for its ground. Its bar drains toward the picture as the place comes nearer. */
export function AlertPanel({ alert, scale = 1, testID = 'alert' }) {
  const { kind, name, distance, limit, shareLeft, overspeed, isMoving, spoken } = alert;
  const { ground, ink, track } = ALERT_COLORS[overspeed ? 'overspeed' : 'ahead'];
  return (
    <View
      accessible
      testID={testID}
      aria-label={spoken}
      style={[styles.card, { height: ALERT_HEIGHT * scale, backgroundColor: ground }]}
    >
      <View style={[styles.row, styles.fill]}>
        <View style={styles.fill}>
          <View style={styles.row}>
            <Flashing isOn={isMoving}>
              <Glyph path={ALERT_GLYPHS[kind]} size={36 * scale} color={ink} />
            </Flashing>
            <Distance text={distance} scale={scale} color={ink} />
          </View>
          <View style={{ marginTop: -4 * scale }}>
            <FittedName text={name} fontSize={TYPE.street.fontSize * scale} lines={1} color={ink} />
          </View>
        </View>
        {limit !== null && <LimitSign limit={limit} size={66 * scale} />}
      </View>
      <View style={[styles.rounded, { height: BAR_HEIGHT * scale, backgroundColor: track }]}>
        <View
          testID="alert-bar"
          style={[styles.rounded, styles.fill, { width: `${100 * shareLeft}%`, backgroundColor: ink }]}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: 2, paddingBottom: 7, paddingHorizontal: SPACE.gap, borderRadius: RADIUS.card },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight },
  fill: { flex: 1 },
  rounded: { borderRadius: RADIUS.pill },
});
