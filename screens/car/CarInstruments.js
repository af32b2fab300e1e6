import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AlertPanel } from '../../components/AlertPanel';
import { NameWithin } from '../../components/FittedName';
import { Label } from '../../components/Label';
import { ZoomButtons } from '../../components/map/ZoomButtons';
import { SpeedDigits } from '../../components/SpeedDial';
import { TurnPanel } from '../../components/TurnPanel';
import { CAR_ZOOM_SHIFT } from '../../constants/settings.js';
import { ALERT_COLORS, COLORS, RADIUS, SPACE } from '../../constants/theme.js';
import { changeSettings } from '../../context/actions/settings';
import { useRide } from '../../context/rideStore';
import { useAlertReadout, useSpeedReadout } from '../../hooks/readouts';
import { useTurnReadout } from '../../hooks/useTurnReadout';
import { NoCameras, NoTurns } from './CarNotice';

const STREET_FONT = 20;
const STREET_SIDE = SPACE.gap;

// Each reads its own part of the ride, so that a new speed does not render the rest.

export function Turn({ scale }) {
  const turn = useTurnReadout();
  return turn ? <TurnPanel testID="car-turn" turn={turn} scale={scale} /> : <NoTurns scale={scale} />;
}

export function Alert({ scale }) {
  const alert = useAlertReadout();
  return alert ? <AlertPanel testID="car-alert" alert={alert} scale={scale} /> : <NoCameras scale={scale} />;
}

export function SpeedPlate({ scale, style }) {
  const { text, units, overspeed, spoken } = useSpeedReadout();
  const { ground, ink } = ALERT_COLORS.overspeed;
  return (
    <View
      accessible
      testID="car-speed-box"
      aria-label={spoken}
      style={[styles.plate, overspeed && { backgroundColor: ground, borderColor: ground }, style]}
    >
      <View style={[styles.placed, { top: -8.5 * scale }]}>
        <SpeedDigits testID="car-speed" text={text} scale={scale} />
      </View>
      <Label
        type="strong"
        color={overspeed ? ink : COLORS.muted}
        allowFontScaling={false}
        style={[styles.placed, { fontSize: 14 * scale, lineHeight: 16 * scale, bottom: 2 * scale }]}
      >
        {units}
      </Label>
    </View>
  );
}

export function CurrentStreet({ scale, width }) {
  const { t } = useTranslation();
  const street = useRide((state) => state.guidance.currentStreet);
  if (!street) return null;
  return (
    <View testID="car-street" accessible aria-label={t('car.onStreet', { street })} style={styles.street}>
      <NameWithin
        text={street}
        fontSize={STREET_FONT * scale}
        width={width - 2 * (STREET_SIDE + 1)}
        centred
      />
    </View>
  );
}

export function Zoom({ size }) {
  const shift = useRide((state) => state.settings.carZoomShift);
  return (
    <ZoomButtons
      zoom={shift}
      range={CAR_ZOOM_SHIFT}
      size={size}
      onZoom={(carZoomShift) => changeSettings({ carZoomShift })}
    />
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
  placed: { position: 'absolute' },
  street: {
    alignSelf: 'center',
    maxWidth: '100%',
    paddingVertical: 3,
    paddingHorizontal: STREET_SIDE,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: COLORS.line,
    backgroundColor: COLORS.navy,
  },
});
