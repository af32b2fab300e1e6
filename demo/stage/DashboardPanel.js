import { useEffect, useState, useSyncExternalStore } from 'react';
import { StyleSheet, View } from 'react-native';
import { FittedName } from '../../components/FittedName';
import { Glyph } from '../../components/Glyph';
import { Label } from '../../components/Label';
import { LimitSign } from '../../components/LimitSign';
import { SpeedDigits } from '../../components/SpeedDial';
import { TurnSign } from '../../components/TurnSign';
import { ALERT_GLYPHS } from '../../constants/glyphs.js';
import { COLORS, RADIUS, SPACE } from '../../constants/theme.js';
import { SPEED_LABELS } from '../../constants/units.js';
import { distanceText, shownSpeed } from '../../engine/measures/units.js';

const FRAMES_LISTED = 5;

/** A frame has metres alone. Navigation apps count the last of them in fives, which rounding would change. */
const frameDistanceText = (metres, format) =>
  format.units === 'kmh' && metres < 1000 && metres % 5 === 0 ? `${metres} m` : distanceText(metres, format);

function AlertStrip({ alert, format }) {
  const look = alert.overspeed
    ? { ground: COLORS.redGround, ink: COLORS.text }
    : { ground: COLORS.accent, ink: COLORS.onAccent };
  return (
    <View testID="dash-alert" style={[styles.alert, { backgroundColor: look.ground }]}>
      <Glyph path={ALERT_GLYPHS[alert.kind]} size={36} color={look.ink} />
      <Label type="street" color={look.ink} style={styles.fill}>
        {alert.type} {alert.kind} · {distanceText(alert.distanceM, format)}
        {alert.overspeed && '\u00a0!'}
      </Label>
      {alert.speedLimitKmh !== null && (
        <LimitSign limit={shownSpeed(alert.speedLimitKmh, format.units)} size={48} />
      )}
    </View>
  );
}

function Picture({ screen: { turn, distanceM, alert, speed, message } }) {
  const format = { units: speed?.units ?? 'kmh', language: 'en' };
  return (
    <>
      <View style={styles.main}>
        <View style={styles.speed}>
          <SpeedDigits testID="dash-speed" text={String(speed?.value ?? '--')} />
          <Label color={COLORS.muted}>{SPEED_LABELS[format.units]}</Label>
        </View>
        <View testID="dash-turn" style={styles.fill}>
          <View style={styles.arrow}>
            {turn && (
              <TurnSign
                testID={`dash-${turn.maneuver}`}
                turn={turn}
                size={72}
                color={COLORS.text}
                captionColor={COLORS.accent}
              />
            )}
            {distanceM !== null && <Label type="distance">{frameDistanceText(distanceM, format)}</Label>}
          </View>
          {turn && <FittedName text={turn.street} fontSize={24} />}
        </View>
      </View>
      {message && (
        <Label testID="dash-message" numberOfLines={1}>
          {message.sender}: {message.summary}
        </Label>
      )}
      {alert ? <AlertStrip alert={alert} format={format} /> : <View style={styles.alert} />}
    </>
  );
}

/** Draws what the stand-in dashboard has put together from the bytes written to it, and nothing else. */
export function DashboardPanel({ dashboard, ignition }) {
  const screen = useSyncExternalStore(dashboard.onChange, dashboard.screen);
  const hasData = Object.values(screen).some((part) => part !== null);
  return (
    <View testID="dashboard" style={styles.bezel}>
      {hasData ? (
        <Picture screen={screen} />
      ) : (
        <Label type="section" color={COLORS.muted} centred>
          {ignition ? 'No phone connected' : 'Ignition off'}
        </Label>
      )}
    </View>
  );
}

export function FrameLog({ dashboard }) {
  const [lines, setLines] = useState([]);
  useEffect(
    () =>
      dashboard.onFrame((frame, writes) =>
        setLines((old) =>
          [`${writes.join('+')} B  ${JSON.stringify(frame)}`, ...old].slice(0, FRAMES_LISTED),
        ),
      ),
    [dashboard],
  );
  return lines.map((line, index) => (
    <Label key={index} color={COLORS.muted} numberOfLines={1} style={styles.frame}>
      {line}
    </Label>
  ));
}

const styles = StyleSheet.create({
  bezel: {
    height: 290,
    justifyContent: 'center',
    gap: SPACE.tight,
    padding: SPACE.card,
    borderWidth: 10,
    borderColor: COLORS.pill,
    borderRadius: 32,
    backgroundColor: COLORS.navy,
  },
  main: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.card },
  speed: { width: '36%', alignItems: 'center' },
  fill: { flex: 1 },
  arrow: { minHeight: 80, flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  alert: {
    height: 60,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gap,
    borderRadius: RADIUS.button,
  },
  frame: { fontFamily: 'monospace', fontSize: 12, flexShrink: 0 },
});
