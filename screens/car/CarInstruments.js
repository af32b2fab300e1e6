import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AlertPanel } from '../../components/AlertPanel';
import { FittedName } from '../../components/FittedName';
import { Label } from '../../components/Label';
import { SpeedDial, SpeedDigits } from '../../components/SpeedDial';
import { TurnPanel } from '../../components/TurnPanel';
import { COLORS, RADIUS, SPACE, TYPE } from '../../constants/theme.js';
import { useAlertReadout, useSpeedReadout } from '../../hooks/readouts';
import { useTurnReadout } from '../../hooks/useTurnReadout';
import { useRide } from '../../context/rideStore';

// Wide enough for three digits, so that nothing shifts at 100.
const PLATE_WIDTH = 180;

// Each reads its own part of the ride, so that a new speed does not render the rest.

export function Turn({ scale }) {
  const turn = useTurnReadout();
  return turn && <TurnPanel testID="car-turn" turn={turn} scale={scale} />;
}

export function Alert({ scale }) {
  const alert = useAlertReadout();
  return alert && <AlertPanel testID="car-alert" alert={alert} scale={scale} />;
}

export function Dial({ scale }) {
  return (
    <SpeedDial
      testID="car-speed-box"
      digitsID="car-speed"
      speed={useSpeedReadout()}
      scale={scale}
      ground={COLORS.card}
    />
  );
}

/** Upright, a ring around digits this large would cover the marker. */
export function SpeedPlate({ scale, height }) {
  const speed = useSpeedReadout();
  const size = { width: PLATE_WIDTH * scale, height };
  const units = { fontSize: 16 * scale, bottom: SPACE.hair * scale };
  return (
    <View accessible testID="car-speed-box" aria-label={speed.spoken} style={[styles.plate, size]}>
      <View style={{ marginTop: -6 * scale }}>
        <SpeedDigits testID="car-speed" text={speed.text} overspeed={speed.overspeed} scale={scale} />
      </View>
      <Label type="strong" color={COLORS.muted} allowFontScaling={false} style={[styles.units, units]}>
        {speed.units}
      </Label>
    </View>
  );
}

export function CurrentStreet({ scale, lines, style }) {
  const { t } = useTranslation();
  const street = useRide((state) => state.guidance.currentStreet);
  if (!street) return null;
  return (
    <View
      testID="car-street"
      accessible
      aria-label={t('car.onStreet', { street })}
      style={[styles.street, style]}
    >
      <FittedName text={street} fontSize={TYPE.street.fontSize * scale} lines={lines} centred />
    </View>
  );
}

const styles = StyleSheet.create({
  plate: {
    alignItems: 'center',
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: COLORS.line,
    backgroundColor: COLORS.card,
  },
  units: { position: 'absolute' },
  street: {
    paddingVertical: 6,
    paddingHorizontal: SPACE.gap,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: COLORS.accentHalf,
    backgroundColor: COLORS.navy,
  },
});
