import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Label, MOST_TEXT_GROWTH } from '../../components/Label';
import { SpeedDial, SpeedDigits } from '../../components/SpeedDial';
import { COLORS, SPACE } from '../../constants/theme.js';
import { useSpeedReadout } from '../../hooks/readouts';
import { useGpsTrouble } from '../../hooks/useGpsTrouble';

function BareSpeed({ speed: { text, units, overspeed, spoken } }) {
  return (
    <View accessible aria-label={spoken} style={styles.bare}>
      <SpeedDigits text={text} overspeed={overspeed} />
      <Label type="section" color={COLORS.muted} allowFontScaling={false}>
        {units}
      </Label>
    </View>
  );
}

/** The speed, and why there is none. Short of room it loses its ring, and never its size. */
export function Speed({ hasRing }) {
  const { t } = useTranslation();
  const speed = useSpeedReadout();
  const trouble = useGpsTrouble();
  return (
    <View style={styles.speed}>
      {hasRing ? (
        <View style={styles.ring}>
          <SpeedDial speed={speed} />
        </View>
      ) : (
        <BareSpeed speed={speed} />
      )}
      {trouble && (
        <Label
          testID="gps-notice"
          role="alert"
          type="strong"
          color={COLORS.accent}
          maxFontSizeMultiplier={MOST_TEXT_GROWTH.amongInstruments}
          centred
        >
          {t(trouble)}
        </Label>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // Digits and ring are clear at the top and bottom, so their boxes may reach into the gaps around them.
  speed: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    marginTop: -SPACE.gap,
    marginBottom: -SPACE.hair,
    pointerEvents: 'none',
  },
  ring: { marginTop: -SPACE.tight, marginBottom: -SPACE.screen },
  bare: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.tight },
});
