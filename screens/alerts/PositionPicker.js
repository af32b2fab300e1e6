import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Choices } from '../../components/Choices';
import { Label } from '../../components/Label';
import { RideMap } from '../../components/map/RideMap';
import { COLORS, RADIUS } from '../../constants/theme.js';
import { positionText } from '../../engine/measures/units.js';
import { useMapTrouble } from '../../hooks/useMapTrouble';
import { northUpAt, useStartViewpoint } from '../map/startViewpoint';
import { PermissionHint } from '../permissions/PermissionHint';

function PinMap({ pin, ...rest }) {
  const { t } = useTranslation();
  const fallback = useStartViewpoint();
  const [start] = useState(pin ? northUpAt(pin) : fallback);
  const pins = useMemo(
    () => (pin ? [{ ...pin, key: 'chosen', kind: 'chosen', label: t('hazard.pin') }] : []),
    [pin, t],
  );
  return <RideMap start={start} pins={pins} interactive style={styles.map} {...rest} />;
}

/** `positions` holds one, or null, for each way to give it: 'saved' (only in an edit), 'here' and 'pin'. */
export function PositionPicker({ positions, way, onWay, onPin }) {
  const { t } = useTranslation();
  const { trouble, mapProps } = useMapTrouble();
  // With no streets and nothing known to measure from, a tap could mean anywhere on Earth.
  const canPin = !trouble || Boolean(positions.saved ?? positions.here);
  const ways = [positions.saved && 'saved', 'here', canPin && 'pin'].filter(Boolean);
  const showsMap = way === 'pin' && canPin;
  const isWaiting = way === 'here' && !positions.here;
  const words = [
    isWaiting && t('hazard.noFix'),
    !canPin && t('hazard.noMap', { reason: t(trouble) }),
    showsMap && t('hazard.tapMap'),
    positions[way] && positionText(positions[way]),
  ];
  return (
    <>
      <Choices
        label={t('place.position')}
        options={ways.map((name) => [name, t(`hazard.${name}`)])}
        value={way}
        onChange={onWay}
      />
      {showsMap && <PinMap pin={positions.pin} onPress={onPin} {...mapProps} />}
      <Label testID="hazard-position" type="small" color={COLORS.muted}>
        {words.filter(Boolean).join(' ')}
      </Label>
      {isWaiting && <PermissionHint name="location" text={t('hazard.needsLocation')} />}
    </>
  );
}

const styles = StyleSheet.create({
  map: { height: 220, borderRadius: RADIUS.card, borderWidth: 1, borderColor: COLORS.line },
});
