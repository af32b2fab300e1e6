import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { RoundButton } from '../../components/Button';
import { MapNotice } from '../../components/map/MapNotice';
import { RideMap } from '../../components/map/RideMap';
import { ZoomButtons } from '../../components/map/ZoomButtons';
import { Page } from '../../components/Page';
import { NO_PADDING, UNMIRRORED, ZOOM } from '../../constants/map.js';
import { LISTED_CAMERAS_WITHIN_M } from '../../constants/records.js';
import { SIZE, SPACE } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { metresPerDp } from '../../engine/view/viewpoint.js';
import { useNearbyPlaces, useRiderPosition } from '../../hooks/nearbyPlaces';
import { useGpsTrouble } from '../../hooks/useGpsTrouble';
import { useMapTrouble } from '../../hooks/useMapTrouble';
import { useCameraMeta } from '../../services/storage/cameras.service';
import { PermissionHint } from '../permissions/PermissionHint';
import { SearchBox } from './SearchBox';
import { useMapViewpoint } from './useMapViewpoint';

const MOST_PINS = 100;
const RIDER_STEP_M = 10;
const SIDE_CARDS = { fromWidth: 560, width: 300 };
// The search card and one notice.
const TOP_CARDS_HEIGHT = 150;

/** A position that changes only every 100 m or so, which spares the database while the map follows the rider. */
function useSnapped(position) {
  const [lat, lon] = [position.lat, position.lon].map((deg) => Number(deg.toFixed(3)));
  return useMemo(() => ({ lat, lon }), [lat, lon]);
}

/** Whether the map takes in more ground than its pins were read for. */
function useIsCutShort(places, { lat, zoom }, size) {
  const storedCount = useCameraMeta().data?.recordCount ?? 0;
  const readM = places.length < MOST_PINS ? LISTED_CAMERAS_WITHIN_M : places.at(-1).awayM;
  const seenM = (metresPerDp(lat, zoom) * Math.hypot(size.width, size.height)) / 2;
  return seenM > readM && storedCount > places.filter(({ kind }) => kind === 'camera').length;
}

function usePins(places, rider) {
  const { t } = useTranslation();
  const isStale = useRide((state) => state.signalLost);
  return useMemo(() => {
    const look = isStale
      ? { kind: 'lastKnown', label: t('map.lastKnown') }
      : { kind: 'rider', label: t('map.you') };
    return rider ? [...places, { ...rider, ...look, key: 'rider' }] : places;
  }, [places, rider, isStale, t]);
}

export function MapScreen({ navigation }) {
  const { t } = useTranslation();
  const map = useRef(null);
  const [size, setSize] = useState({ width: 0, height: 0 });
  const rider = useRiderPosition(RIDER_STEP_M);
  const { viewpoint, show, follow, zoomTo, mapProps: moveProps } = useMapViewpoint(map, rider);
  const { places } = useNearbyPlaces(useSnapped(viewpoint), MOST_PINS);
  const pins = usePins(places, rider);
  const isCutShort = useIsCutShort(places, viewpoint, size);
  const gpsTrouble = useGpsTrouble();
  const { trouble, mapProps } = useMapTrouble();
  useEffect(() => navigation.addListener('tabPress', follow), [navigation, follow]);

  const isWide = size.width >= SIDE_CARDS.fromWidth;
  return (
    <Page inTabs wide title={t('map.title')} scrolls={false}>
      <View style={[styles.area, UNMIRRORED]} onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}>
        <RideMap
          ref={map}
          pins={pins}
          padding={{ ...NO_PADDING, ...(isWide ? { left: SIDE_CARDS.width } : { top: TOP_CARDS_HEIGHT }) }}
          interactive
          onPinPress={(place) => navigation.navigate('AlertDetail', { place })}
          {...moveProps}
          {...mapProps}
        />
        <View style={styles.buttons}>
          <ZoomButtons zoom={viewpoint.zoom} range={ZOOM} size={SIZE.glove} onZoom={zoomTo} />
          {rider && <RoundButton icon="locate" label={t('map.centre')} onPress={follow} />}
        </View>
        <View testID="map-cards" style={[styles.cards, isWide && { width: SIDE_CARDS.width }]}>
          <SearchBox rider={rider} centre={viewpoint} onChoose={show} />
          <PermissionHint name="location" text={t('map.needsLocation')} />
          {gpsTrouble && <MapNotice isUrgent icon="locate-outline" text={t(gpsTrouble)} />}
          {trouble && <MapNotice icon="cloud-offline-outline" text={t(trouble)} />}
          {isCutShort && <MapNotice icon="camera-outline" text={t('map.nearestOnly')} />}
        </View>
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  area: { flex: 1 },
  cards: { flex: 1, padding: SPACE.gap, gap: SPACE.tight, pointerEvents: 'box-none' },
  buttons: { position: 'absolute', right: SPACE.gap, bottom: SPACE.gap, gap: SPACE.tight },
});
