import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Card, Tag } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { Label } from '../../components/Label';
import { LINK } from '../../constants/link.js';
import { COLORS, SIZE, SPACE } from '../../constants/theme.js';
import { connectTo, forgetBike, sendTestMessage } from '../../context/actions/link';

export function DeviceCard({ device, isSaved, status, problem, canConnect }) {
  const { t } = useTranslation();
  return (
    <Card outlined testID={`device-${device.id}`}>
      <View style={styles.line}>
        <View style={styles.fill}>
          <Label type="section">{device.name || device.id}</Label>
          <Label type="small" color={COLORS.muted}>
            {device.rssi === null ? t('link.noSignal') : t('link.signal', { dbm: device.rssi })}
          </Label>
        </View>
        {isSaved && <Tag text={t('link.saved')} />}
      </View>
      {problem && (
        <View role="alert" style={styles.line}>
          <Icon name="alert-circle-outline" color={COLORS.redText} />
          <Label type="small" color={COLORS.redText} style={styles.fill}>
            {t(`link.problem.${problem}`)}
            {status === LINK.error && ` ${t('link.retrying')}`}
          </Label>
        </View>
      )}
      <View style={styles.line}>
        {status === LINK.connected ? (
          <Button title={t('link.test')} onPress={sendTestMessage} style={styles.main} />
        ) : (
          <Button
            title={t(status === LINK.searching ? 'link.connecting' : 'link.connect')}
            disabled={!canConnect || status === LINK.searching}
            onPress={() => connectTo(device)}
            style={styles.main}
          />
        )}
        {isSaved && (
          <Button title={t('link.forget')} look="quiet" onPress={forgetBike} style={styles.forget} />
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight },
  fill: { flex: 1 },
  main: { flex: 1, minHeight: SIZE.glove, paddingHorizontal: SPACE.tight },
  forget: { minHeight: SIZE.glove },
});
