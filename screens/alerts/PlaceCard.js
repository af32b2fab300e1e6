import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Card, Tag } from '../../components/Card';
import { Glyph } from '../../components/Glyph';
import { Label } from '../../components/Label';
import { LimitSign } from '../../components/LimitSign';
import { ALERT_GLYPHS } from '../../constants/glyphs.js';
import { COLORS, SPACE } from '../../constants/theme.js';
import { useSettings } from '../../context/rideStore';
import { distanceText, shownSpeed } from '../../engine/measures/units.js';

export function PlaceCard({ place, onPress }) {
  const { t } = useTranslation();
  const settings = useSettings();
  const isMine = place.kind === 'hazard';
  return (
    <Card outlined row testID="place" onPress={onPress}>
      <Glyph path={ALERT_GLYPHS[place.kind]} size={32} />
      <View style={styles.words}>
        <Label type="strong">{place.label}</Label>
        {Boolean(place.note) && (
          <Label type="small" color={COLORS.muted} numberOfLines={2}>
            {place.note}
          </Label>
        )}
        <View style={styles.line}>
          <Tag
            text={t(isMine ? 'place.mine' : 'place.database')}
            color={isMine ? COLORS.accent : COLORS.muted}
          />
          {place.awayM !== null && <Label>{distanceText(place.awayM, settings)}</Label>}
        </View>
      </View>
      {place.speedLimitKmh !== null && (
        <LimitSign limit={shownSpeed(place.speedLimitKmh, settings.units)} size={46} />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1, gap: SPACE.hair },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: SPACE.tight },
});
