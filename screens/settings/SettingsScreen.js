import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Confirm } from '../../components/Confirm';
import { Icon } from '../../components/Icon';
import { Page } from '../../components/Page';
import { Row, RowGroup } from '../../components/Rows';
import { ALERT_DISTANCE_M, LANGUAGES, OVERSPEED_MARGIN_PCT, VOLUME } from '../../constants/settings.js';
import { SPEED_LABELS } from '../../constants/units.js';
import { deleteAllData } from '../../context/actions/deleteAllData';
import { changeSettings, playTestTone } from '../../context/actions/settings';
import { useSettings } from '../../context/rideStore';
import { showToast } from '../../context/toastStore';
import { distanceSettingText } from '../../engine/measures/units.js';
import { PermissionChecklist } from '../permissions/PermissionChecklist';
import { FeedSettings } from './FeedSettings';
import { ChoiceRow, SliderRow, SwitchRow } from './SettingRows';

const percentText = (percent) => `${Math.round(percent)} %`;

export function SettingsScreen() {
  const { t } = useTranslation();
  const settings = useSettings();
  const [isAsking, setIsAsking] = useState(false);
  const bound = (name) => ({
    label: t(`settings.${name}`),
    value: settings[name],
    onChange: (value) => changeSettings({ [name]: value }),
  });

  function confirmDelete() {
    setIsAsking(false);
    deleteAllData().catch(() => showToast('notDeleted'));
  }

  return (
    <Page inTabs title={t('settings.title')}>
      <FeedSettings />
      <RowGroup title={t('alerts.title')}>
        <SwitchRow icon="musical-note-outline" {...bound('soundOn')} />
        <SliderRow
          icon="volume-high-outline"
          range={VOLUME}
          textOf={(volume) => percentText(volume * 100)}
          {...bound('volume')}
        />
        <Row
          icon="headset-outline"
          label={t('settings.testTone')}
          end={<Icon name="play" />}
          onPress={playTestTone}
        />
        <SliderRow
          icon="radio-outline"
          range={ALERT_DISTANCE_M}
          textOf={(metres) => distanceSettingText(metres, settings)}
          {...bound('alertDistanceM')}
        />
        <SliderRow
          icon="speedometer-outline"
          range={OVERSPEED_MARGIN_PCT}
          textOf={percentText}
          {...bound('overspeedMarginPct')}
        />
      </RowGroup>
      <RowGroup title={t('settings.general')}>
        <ChoiceRow
          icon="swap-horizontal-outline"
          options={Object.entries(SPEED_LABELS)}
          {...bound('units')}
        />
        <ChoiceRow icon="language-outline" options={Object.entries(LANGUAGES)} {...bound('language')} />
      </RowGroup>
      <PermissionChecklist title={t('permissions.title')} />
      <Button
        title={t('settings.deleteAll')}
        icon="trash-outline"
        look="danger"
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <Confirm
          title={t('settings.deleteTitle')}
          text={t('settings.deleteText')}
          action={t('settings.deleteConfirm')}
          onConfirm={confirmDelete}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </Page>
  );
}
