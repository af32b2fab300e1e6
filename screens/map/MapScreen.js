import { useCallback, useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { RoundButton } from '../../components/Button';
import { Hint } from '../../components/Hint';
import { RideMap } from '../../components/map/RideMap';
import { Page } from '../../components/Page';
import { SPACE } from '../../constants/theme.js';
import { useNearbyPlaces, useRiderPosition } from '../../hooks/nearbyPlaces';
import { useRide } from '../../context/rideStore';
import { PermissionHint } from '../permissions/PermissionHint';
import { SearchBox } from './SearchBox';
import { northUpAt, useStartCamera } from './startCamera';
import { useMapTrouble } from '../../hooks/useMapTrouble';

const MOST_PINS = 100;
const RIDER_STEP_M = 10;

export function MapScreen({ navigation }) {
  const { t } = useTranslation();
  const map = useRef(null);
  const start = useStartCamera();
  const [centre, setCentre] = useState(start);
  const rider = useRiderPosition(RIDER_STEP_M);
  const { places } = useNearbyPlaces(centre, MOST_PINS);
  const { trouble, mapProps } = useMapTrouble();
  const pins = useMemo(
    () => (rider ? [...places, { ...rider, key: 'rider', kind: 'rider', label: t('map.you') }] : places),
    [places, rider, t],
  );

  const show = useCallback((position) => {
    map.current.moveTo(northUpAt(position));
    setCentre(position);
  }, []);
  const showRider = useCallback(() => {
    const { fix } = useRide.getState().motion;
    if (fix) show(fix);
  }, [show]);

  const isLocated = rider !== null;
  useEffect(() => {
    if (isLocated) showRider();
    return navigation.addListener('tabPress', showRider);
  }, [isLocated, navigation, showRider]);

  return (
    <Page inTabs title={t('map.title')} scrolls={false}>
      <View style={styles.area}>
        <RideMap
          ref={map}
          start={start}
          pins={pins}
          interactive
          onMoved={setCentre}
          onPinPress={(place) => place.kind !== 'rider' && navigation.navigate('AlertDetail', { place })}
          {...mapProps}
        />
        <View style={styles.top}>
          <SearchBox onChoose={show} />
          {trouble && <Hint icon="cloud-offline-outline" text={t(trouble)} />}
          <PermissionHint name="location" text={t('map.needsLocation')} />
        </View>
        {rider && (
          <RoundButton icon="locate" label={t('map.centre')} onPress={showRider} style={styles.locate} />
        )}
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  area: { flex: 1 },
  top: { padding: SPACE.gap, gap: SPACE.tight, pointerEvents: 'box-none' },
  locate: { position: 'absolute', right: SPACE.gap, bottom: SPACE.gap },
});
