import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { SPACE } from '../../constants/theme.js';
import { setOverlay } from '../../context/actions/settings';
import { startTrip, stopTrip } from '../../context/actions/trips';
import { useIsGranted, useRide } from '../../context/rideStore';

export function HomeButtons() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isRiding = useRide((state) => state.trip !== null);
  const overlayOn = useRide((state) => state.settings.overlayEnabled && !state.overlayDismissed);
  const canOverlay = useIsGranted('overlay');
  return (
    <View style={styles.buttons}>
      <Button
        stacked
        title={t(isRiding ? 'home.stopTrip' : 'home.startTrip')}
        icon={isRiding ? 'stop' : 'play'}
        onPress={isRiding ? stopTrip : startTrip}
        style={styles.button}
      />
      <Button
        stacked
        title={t('hazard.report')}
        icon="warning-outline"
        look="outline"
        onPress={() => navigation.navigate('HazardForm')}
        style={styles.button}
      />
      {canOverlay && (
        <Button
          stacked
          title={t(overlayOn ? 'home.overlayOn' : 'home.overlayOff')}
          icon={overlayOn ? 'layers' : 'layers-outline'}
          look={overlayOn ? 'outline' : 'quiet'}
          onPress={() => setOverlay(!overlayOn)}
          style={styles.button}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', gap: SPACE.tight },
  button: { flexGrow: 1, flexShrink: 1 },
});
