import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Label } from '../../components/Label';
import { COLORS, SPACE } from '../../constants/theme.js';
import { importCameraFile, updateCameras, useCameraUpdate } from '../../context/actions/cameraUpdate';
import { dateText } from '../../hooks/dates';
import { useSettings } from '../../context/rideStore';
import { camerasOffReason, useCameraMeta } from '../../services/storage/cameras.service';
import { config } from '../../services/config.service';

function StoredCopy({ meta: { version, downloadedAt, recordCount, skipped } }) {
  const { t } = useTranslation();
  const settings = useSettings();
  const facts = [
    dateText(downloadedAt, settings),
    t('cameras.records', { records: recordCount }),
    skipped > 0 && t('cameras.skipped', { skipped }),
  ];
  return (
    <>
      <Label type="strong">{version ? t('cameras.version', { version }) : t('cameras.noVersion')}</Label>
      <Label type="small" color={COLORS.muted}>
        {facts.filter(Boolean).join(' · ')}
      </Label>
    </>
  );
}

function progressText(t, { stage, share, bytes }) {
  if (stage === 'downloading' && share === null)
    return t('cameras.downloadingSize', { kilobytes: Math.round(bytes / 1024) });
  return t(`cameras.${stage}`, { percent: Math.round(share * 100) });
}

/** Shows the progress of an update from its own `source`, and rests during one from the other. */
function UpdateButton({ source, title, ...rest }) {
  const { t } = useTranslation();
  const update = useCameraUpdate();
  const isBusy = update.source === source;
  return (
    <Button
      title={isBusy ? progressText(t, update) : title}
      look="outline"
      stacked
      aria-busy={isBusy}
      disabled={update.source !== null && !isBusy}
      style={styles.button}
      {...rest}
    />
  );
}

export function CameraDatabaseCard() {
  const { t } = useTranslation();
  const meta = useCameraMeta();
  const { stage, problem } = useCameraUpdate();
  const offReason = camerasOffReason(meta);
  return (
    <Card testID="camera-database" style={{ gap: SPACE.tight }}>
      {meta.data && <StoredCopy meta={meta.data} />}
      {offReason && (
        <Label color={COLORS.accent} role="alert">
          {t(`cameras.off.${offReason}`)}
        </Label>
      )}
      {problem && (
        <Label type="small" color={COLORS.redText} role="alert">
          {t(`problem.${problem.code}`, problem.details)} {meta.data && t('cameras.kept')}
        </Label>
      )}
      {stage === 'done' && (
        <Label type="small" color={COLORS.green} role="status">
          {t('cameras.done')}
        </Label>
      )}
      <View style={styles.buttons}>
        {config.cameraUrl && (
          <UpdateButton
            source="server"
            title={t('cameras.update')}
            icon="cloud-download-outline"
            onPress={updateCameras}
          />
        )}
        <UpdateButton
          source="file"
          title={t('cameras.importFile')}
          icon="document-outline"
          onPress={importCameraFile}
        />
      </View>
      <Label type="small" color={COLORS.muted}>
        {t('cameras.legal')}
      </Label>
    </Card>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', gap: SPACE.tight },
  button: { flex: 1 },
});
