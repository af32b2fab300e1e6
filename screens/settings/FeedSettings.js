import { useTranslation } from 'react-i18next';
import { RowGroup } from '../../components/Rows';
import { changeSettings } from '../../context/actions/settings';
import { useSettings, useShownPermission } from '../../context/rideStore';
import { SenderList } from './SenderList';
import { ChoiceRow, SwitchRow } from './SettingRows';

const FEEDS = {
  turns: { icon: 'navigate-outline', needs: 'notifications' },
  distance: { icon: 'resize-outline', needs: 'notifications' },
  cameras: { icon: 'camera-outline', needs: 'location' },
  hazards: { icon: 'warning-outline', needs: 'location' },
  messages: { icon: 'chatbubble-outline', needs: 'notifications' },
};

function FeedSwitch({ feed, isOn }) {
  const { t } = useTranslation();
  const { icon, needs } = FEEDS[feed];
  const isMissing = useShownPermission(needs) !== 'granted';
  return (
    <SwitchRow
      icon={icon}
      label={t(`feeds.${feed}`)}
      note={isMissing ? t(`feeds.needs.${needs}`) : undefined}
      value={isOn}
      onChange={(on) => changeSettings({ feeds: { [feed]: on } })}
    />
  );
}

export function FeedSettings() {
  const { t } = useTranslation();
  const { feeds, messageFilter, allowedSenders } = useSettings();
  return (
    <RowGroup title={t('feeds.title')}>
      {Object.keys(FEEDS).map((feed) => (
        <FeedSwitch key={feed} feed={feed} isOn={feeds[feed]} />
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
