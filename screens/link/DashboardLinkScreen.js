import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { Hint } from '../../components/Hint';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { LINK_COLORS, StatusPill } from '../../components/StatusPill';
import { LINK } from '../../constants/link.js';
import { COLORS } from '../../constants/theme.js';
import { useBondedDevices } from '../../hooks/useBondedDevices';
import { useIsGranted, useRide } from '../../context/rideStore';
import { dashboardLink } from '../../services/bluetooth/dashboardLink.service';
import { PermissionHint } from '../permissions/PermissionHint';
import { DeviceCard } from './DeviceCard';

/** The saved bike comes first, and stays listed after it is unpaired so that it can be forgotten. */
function withBikeFirst(devices, bike) {
  if (!bike) return devices;
  const saved = devices.find(({ id }) => id === bike.id) ?? { ...bike, rssi: null };
  return [saved, ...devices.filter((device) => device !== saved)];
}

export function DashboardLinkScreen() {
  const { t } = useTranslation();
  const canLink = useIsGranted('nearby');
  const link = useRide(
    useShallow(({ link: { status, bike, target, problem } }) => ({ status, bike, target, problem })),
  );
  const bonded = useBondedDevices();
  const isBluetoothOff = bonded.error?.code === 'bluetoothOff';
  // Whether Bluetooth is off, the list knows better than the last attempt did.
  const problem = bonded.error?.code ?? (link.problem === 'bluetoothOff' ? null : link.problem);
  const devices = withBikeFirst(bonded.isError ? [] : (bonded.data ?? []), link.bike);
  const openSettings = () => dashboardLink.openSettings().then(bonded.refetch);

  return (
    <Page title={t('link.title')}>
      {canLink ? (
        <View style={styles.status}>
          <StatusPill
            testID="link-status"
            text={t(`link.status.${link.status}`)}
            color={LINK_COLORS[link.status]}
          />
        </View>
      ) : (
        <PermissionHint name="nearby" />
      )}
      {canLink && problem && (
        <Hint
          isError
          text={t(
            link.status === LINK.error && !isBluetoothOff ? 'link.retrying' : `link.problem.${problem}`,
          )}
        />
      )}
      {devices.map((device) => (
        <DeviceCard
          key={device.id}
          device={device}
          isSaved={device.id === link.bike?.id}
          status={device.id === link.target?.id ? link.status : LINK.disconnected}
          canConnect={canLink && !isBluetoothOff}
        />
      ))}
      {bonded.isLoading && (
        <ActivityIndicator color={COLORS.accent} size="large" aria-label={t('common.loading')} />
      )}
      {bonded.isSuccess && devices.length === 0 && (
        <EmptyState icon="bluetooth" line={t('link.none')} hint={t('link.pairFirst')} />
      )}
      {bonded.isSuccess && devices.length > 0 && (
        <Label type="small" color={COLORS.muted}>
          {t('link.pairFirst')}
        </Label>
      )}
      {canLink && (
        <Button
          title={t('link.openSettings')}
          look={isBluetoothOff ? 'primary' : 'quiet'}
          onPress={openSettings}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ status: { flexDirection: 'row' } });
