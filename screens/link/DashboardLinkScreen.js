import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { Hint } from '../../components/Hint';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { LINK_COLORS, StatusPill } from '../../components/StatusPill';
import { LINK, PHONE_PROBLEMS } from '../../constants/link.js';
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

function problemOf({ id }, { target, problem, failedTry }) {
  if (id === failedTry?.id) return failedTry.problem;
  return id === target?.id && !PHONE_PROBLEMS.includes(problem) ? problem : null;
}

export function DashboardLinkScreen() {
  const { t } = useTranslation();
  const canLink = useIsGranted('nearby');
  const link = useRide(
    useShallow(({ link: { status, bike, target, problem, failedTry } }) => ({
      status,
      bike,
      target,
      problem,
      failedTry,
    })),
  );
  const bonded = useBondedDevices();
  const phoneProblem = bonded.error?.code;
  const isBluetoothOff = phoneProblem === 'bluetoothOff';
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
      {canLink && phoneProblem && <Hint isError text={t(`link.problem.${phoneProblem}`)} />}
      {devices.map((device) => (
        <DeviceCard
          key={device.id}
          device={device}
          isSaved={device.id === link.bike?.id}
          status={device.id === link.target?.id ? link.status : LINK.disconnected}
          problem={phoneProblem ? null : problemOf(device, link)}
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
