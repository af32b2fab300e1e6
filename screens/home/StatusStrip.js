import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { LINK_COLORS, StatusPill } from '../../components/StatusPill';
import { Touch } from '../../components/Touch';
import { COLORS, SIZE, SPACE } from '../../constants/theme.js';
import { useIsGranted, useRide } from '../../context/rideStore';

const TRIP_COLORS = { active: COLORS.green, paused: COLORS.accent };

export function StatusStrip() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const canLink = useIsGranted('nearby');
  const link = useRide((state) => state.link.status);
  const trip = useRide((state) => state.trip?.record.state);
  return (
    <View style={styles.strip}>
      {canLink && (
        <Touch
          aria-label={`${t('link.title')}: ${t(`link.status.${link}`)}`}
          onPress={() => navigation.navigate('DashboardLink')}
          style={styles.link}
        >
          <StatusPill testID="link-badge" text={t(`link.status.${link}`)} color={LINK_COLORS[link]} />
        </Touch>
      )}
      {trip && <StatusPill testID="trip-badge" text={t(`trips.state.${trip}`)} color={TRIP_COLORS[trip]} />}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    minHeight: SPACE.gap,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACE.tight,
  },
  link: { minHeight: SIZE.touch, flexShrink: 1, justifyContent: 'center' },
});
