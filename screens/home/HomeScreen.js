import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Hint } from '../../components/Hint';
import { Page } from '../../components/Page';
import { SpeedDial } from '../../components/SpeedDial';
import { useSpeedReadout } from '../../hooks/readouts';
import { useLaunch, useRide } from '../../context/rideStore';
import { PermissionHint } from '../permissions/PermissionHint';
import { HomeButtons } from './HomeButtons';
import { NearestAlert } from './NearestAlert';
import { NextTurn } from './NextTurn';
import { StatusStrip } from './StatusStrip';
import { TripFigures } from './TripFigures';

function Speed() {
  return (
    <View style={styles.speed}>
      <SpeedDial speed={useSpeedReadout()} />
    </View>
  );
}

export function HomeScreen() {
  const { t } = useTranslation();
  const { storageBroken } = useLaunch();
  const locationFailed = useRide((state) => state.locationFailedAt !== null);
  return (
    <Page inTabs title={t('appName')} footer={<HomeButtons />}>
      <StatusStrip />
      {storageBroken && <Hint isError text={t('home.storageBroken')} />}
      {locationFailed && <Hint isError text={t('home.locationFailed')} />}
      <Speed />
      <NearestAlert />
      <NextTurn />
      <TripFigures />
      <PermissionHint name="nearby" />
      <PermissionHint name="overlay" />
    </Page>
  );
}

const styles = StyleSheet.create({
  // The ring is open at the bottom and clear at the top, so its box may reach into the gaps around it.
  speed: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    marginTop: -20,
    marginBottom: -24,
    pointerEvents: 'none',
  },
});
