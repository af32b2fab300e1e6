import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Row, RowGroup } from '../../components/Rows';
import { StatusPill } from '../../components/StatusPill';
import { PERMISSIONS } from '../../constants/settings.js';
import { COLORS, SIZE, SPACE } from '../../constants/theme.js';
import { askPermission } from '../../context/actions/permissions';
import { usePermissions } from '../../context/rideStore';
import { shownPermission } from '../../engine/power/permissions.js';
import { PERMISSION_ICONS } from './PermissionHint';

const STATUS_COLORS = {
  granted: COLORS.green,
  approximate: COLORS.accent,
  denied: COLORS.red,
  notAsked: COLORS.muted,
};

export function PermissionChecklist({ title }) {
  const { t } = useTranslation();
  const permissions = usePermissions();
  return (
    <RowGroup title={title}>
      {PERMISSIONS.map((name) => {
        const status = shownPermission({ permissions }, name);
        const label = t(`permissions.${name}.name`);
        return (
          <Row
            key={name}
            testID={`permission-${name}`}
            icon={PERMISSION_ICONS[name]}
            label={label}
            note={t(`permissions.${name}.why`)}
          >
            <View style={styles.line}>
              <StatusPill text={t(`permissions.status.${status}`)} color={STATUS_COLORS[status]} />
              {status !== 'granted' && (
                <Button
                  title={t('permissions.grant')}
                  aria-label={`${t('permissions.grant')}: ${label}`}
                  look="outline"
                  onPress={() => askPermission(name)}
                  style={styles.grant}
                />
              )}
            </View>
          </Row>
        );
      })}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACE.tight,
    marginLeft: 34,
  },
  grant: { minHeight: SIZE.touch },
});
