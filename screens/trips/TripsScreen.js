import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/Button';
import { Card } from '../../components/Card';
import { Confirm } from '../../components/Confirm';
import { EmptyState } from '../../components/EmptyState';
import { Figures } from '../../components/Figures';
import { Hint } from '../../components/Hint';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { PAGE_ROWS, PagedList } from '../../components/PagedList';
import { COLORS, SPACE } from '../../constants/theme.js';
import { dateText, durationText } from '../../hooks/dates';
import { useSettings } from '../../context/rideStore';
import { showToast } from '../../context/toastStore';
import { deleteTrip, usePastTrips } from '../../services/storage/trips.service';
import { tripFigures } from './tripFigures';

function PastTrip({ trip, onDelete }) {
  const { t } = useTranslation();
  const settings = useSettings();
  const date = dateText(trip.startedAt, settings);
  return (
    <Card outlined testID="trip">
      <View style={styles.top}>
        <View style={styles.when}>
          <Label type="strong">{date}</Label>
          <Label type="small" color={COLORS.muted}>
            {durationText(trip, settings)}
          </Label>
        </View>
        <IconButton
          icon="trash-outline"
          label={`${t('common.delete')}: ${date}`}
          size={48}
          onPress={onDelete}
          style={styles.bin}
        />
      </View>
      <Figures figures={tripFigures(trip, settings, t)} />
    </Card>
  );
}

export function TripsScreen() {
  const { t } = useTranslation();
  const [limit, setLimit] = useState(PAGE_ROWS);
  const [doomed, setDoomed] = useState(null);
  const trips = usePastTrips(limit);

  function confirmDelete() {
    deleteTrip(doomed.id).catch(() => showToast('notDeleted'));
    setDoomed(null);
  }

  return (
    <Page title={t('trips.title')} scrolls={false}>
      <PagedList
        data={trips.data ?? []}
        limit={limit}
        onLimit={setLimit}
        renderItem={({ item }) => <PastTrip trip={item} onDelete={() => setDoomed(item)} />}
        ListEmptyComponent={
          <>
            {trips.isError && (
              <Hint
                isError
                text={t('common.unreadable')}
                action={t('common.retry')}
                onPress={() => trips.refetch()}
              />
            )}
            {trips.isSuccess && (
              <EmptyState icon="time-outline" line={t('trips.none')} hint={t('trips.noneHint')} />
            )}
          </>
        }
      />
      {doomed && (
        <Confirm
          title={t('trips.deleteTitle')}
          text={t('common.forGood')}
          action={t('common.delete')}
          onConfirm={confirmDelete}
          onCancel={() => setDoomed(null)}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  top: { flexDirection: 'row', alignItems: 'center' },
  when: { flex: 1 },
  bin: { marginRight: -SPACE.gap, marginVertical: -SPACE.hair },
});
