import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Choices } from '../../components/Choices';
import { Label } from '../../components/Label';
import { RideMap } from '../../components/map/RideMap';
import { COLORS, RADIUS } from '../../constants/theme.js';
import { positionText } from '../../engine/measures/units.js';
import { config } from '../../services/config.service';
import { northUpAt, useStartCamera } from '../map/startCamera';

function PinMap({ opened, value, onChange }) {
  const { t } = useTranslation();
  const fallback = useStartCamera();
  const pins = useMemo(
    () => (value ? [{ ...value, key: 'chosen', kind: 'chosen', label: t('hazard.pin') }] : []),
    [value, t],
  );
  return (
    <RideMap
      source={config.mapSource}
      start={opened ? northUpAt(opened) : fallback}
      pins={pins}
      interactive
      onPress={onChange}
      style={styles.map}
    />
  );
}

/** `opened` is the position that the form began with, or null when there was no fix. */
export function PositionPicker({ opened, isNew, value, onChange }) {
  const { t } = useTranslation();
  const [usesPin, setUsesPin] = useState(!opened);

  function choose(pin) {
    setUsesPin(pin);
    if (!pin) onChange(opened);
  }

  const options = [
    [false, t(isNew ? 'hazard.here' : 'hazard.asSaved')],
    [true, t('hazard.pin')],
  ];
  const words = [!opened && t('hazard.noFix'), usesPin && t('hazard.tapMap'), value && positionText(value)];
  return (
    <>
      {opened && <Choices label={t('place.position')} options={options} value={usesPin} onChange={choose} />}
      {usesPin && <PinMap opened={opened} value={value} onChange={onChange} />}
      <Label testID="hazard-position" type="small" color={COLORS.muted}>
        {words.filter(Boolean).join(' ')}
      </Label>
    </>
  );
}

const styles = StyleSheet.create({
  map: { height: 220, borderRadius: RADIUS.card, borderWidth: 1, borderColor: COLORS.line },
});
