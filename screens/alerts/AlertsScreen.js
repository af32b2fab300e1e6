import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Choices, Pill } from '../../components/Choices';
import { EmptyState } from '../../components/EmptyState';
import { Hint } from '../../components/Hint';
import { Page } from '../../components/Page';
import { PAGE_ROWS, PagedList } from '../../components/PagedList';
import { CAMERA_TYPES, HAZARD_TYPES } from '../../constants/records.js';
import { SPACE } from '../../constants/theme.js';
import { useNearbyPlaces, useRiderPosition } from '../../hooks/nearbyPlaces';
import { useGpsTrouble } from '../../hooks/useGpsTrouble';
import { PermissionHint } from '../permissions/PermissionHint';
import { CameraDatabaseCard } from './CameraDatabaseCard';
import { PlaceCard } from './PlaceCard';

const SORT_AGAIN_M = 100;

export function AlertsScreen({ navigation }) {
  const { t } = useTranslation();
  const [type, setType] = useState(null);
  const [mineOnly, setMineOnly] = useState(false);
  const [limit, setLimit] = useState(PAGE_ROWS);
  const gpsTrouble = useGpsTrouble();
  const position = useRiderPosition(SORT_AGAIN_M);
  const { places, isError, isLoading } = useNearbyPlaces(position, limit, { type, mineOnly });
  const types = [...CAMERA_TYPES, ...HAZARD_TYPES].map((name) => [name, t(`type.${name}`)]);

  const header = (
    <View style={styles.header}>
      <Choices
        inOneLine
        label={t('place.type')}
        before={
          <Pill
            role="checkbox"
            text={t('alerts.mineOnly')}
            selected={mineOnly}
            onPress={() => setMineOnly(!mineOnly)}
          />
        }
        options={[[null, t('alerts.allTypes')], ...types]}
        value={type}
        onChange={setType}
      />
      <CameraDatabaseCard />
      <PermissionHint name="location" text={t('alerts.needsLocation')} />
      {gpsTrouble && <Hint icon="locate-outline" text={t(gpsTrouble)} />}
      {isError && <Hint isError text={t('common.unreadable')} />}
    </View>
  );
  const report = () => navigation.navigate('HazardForm');

  return (
    <Page
      inTabs
      title={t('alerts.title')}
      scrolls={false}
      footer={<Button title={t('hazard.report')} icon="add" onPress={report} />}
    >
      <PagedList
        data={places}
        limit={limit}
        onLimit={setLimit}
        renderItem={({ item }) => (
          <PlaceCard place={item} onPress={() => navigation.navigate('AlertDetail', { place: item })} />
        )}
        ListHeaderComponent={header}
        ListEmptyComponent={
          isLoading ? null : (
            <EmptyState icon="warning-outline" line={t('alerts.none')} hint={t('alerts.noneHint')} />
          )
        }
      />
    </Page>
  );
}

const styles = StyleSheet.create({ header: { gap: SPACE.gap } });
