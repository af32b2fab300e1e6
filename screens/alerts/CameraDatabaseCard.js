import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Label } from '../../components/Label';
import { COLORS, SPACE } from '../../constants/theme.js';
import { updateCameras, useCameraUpdate } from '../../context/actions/cameraUpdate';
import { dateText } from '../../hooks/dates';
import { useSettings } from '../../context/rideStore';
import { camerasOffReason, useCameraMeta } from '../../services/storage/cameras.service';
import { config } from '../../services/config.service';

function StoredCopy({ meta: { version, downloadedAt, recordCount, skipped } }) {
  const { t } = useTranslation();
  const { language } = useSettings();
  const facts = [
    dateText(downloadedAt, language),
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

export function CameraDatabaseCard() {
  const { t } = useTranslation();
  const meta = useCameraMeta();
  const { stage, share, problem } = useCameraUpdate();
  const offReason = camerasOffReason(meta);
  const isBusy = stage === 'downloading' || stage === 'saving';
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
      {config.cameraUrl && (
        <>
          <Button
            title={isBusy ? t(`cameras.${stage}`, { percent: Math.round(share * 100) }) : t('cameras.update')}
            icon="cloud-download-outline"
            look="outline"
            aria-busy={isBusy}
            onPress={updateCameras}
          />
          <Label type="small" color={COLORS.muted}>
            {t('cameras.legal')}
          </Label>
        </>
      )}
    </Card>
  );
}
