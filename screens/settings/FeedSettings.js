import { useTranslation } from 'react-i18next';
import { RowGroup } from '../../components/Rows';
import { changeSettings } from '../../context/actions/settings';
import { useSettings } from '../../context/rideStore';
import { SenderList } from './SenderList';
import { ChoiceRow, SwitchRow } from './SettingRows';

const FEED_ICONS = {
  turns: 'navigate-outline',
  distance: 'resize-outline',
  cameras: 'camera-outline',
  hazards: 'warning-outline',
  messages: 'chatbubble-outline',
};

export function FeedSettings() {
  const { t } = useTranslation();
  const { feeds, messageFilter, allowedSenders } = useSettings();
  return (
    <RowGroup title={t('feeds.title')}>
      {Object.entries(FEED_ICONS).map(([feed, icon]) => (
        <SwitchRow
          key={feed}
          icon={icon}
          label={t(`feeds.${feed}`)}
          value={feeds[feed]}
          onChange={(on) => changeSettings({ feeds: { [feed]: on } })}
        />
      ))}
      <ChoiceRow
        icon="people-outline"
        label={t('senders.title')}
        options={[
          ['all', t('senders.all')],
          ['list', t('senders.list')],
        ]}
        value={messageFilter}
        onChange={(filter) => changeSettings({ messageFilter: filter })}
      >
        {messageFilter === 'list' && (
          <SenderList
            senders={allowedSenders}
            onChange={(senders) => changeSettings({ allowedSenders: senders })}
          />
        )}
      </ChoiceRow>
    </RowGroup>
  );
}
