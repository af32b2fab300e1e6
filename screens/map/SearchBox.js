import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, Keyboard, StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { TextField } from '../../components/Field';
import { Label } from '../../components/Label';
import { Row } from '../../components/Rows';
import { COLORS, SPACE } from '../../constants/theme.js';
import { addressSearch } from '../../context/actions/hazards';
import { useHazards, useSettings } from '../../context/rideStore';
import { distanceM } from '../../engine/measures/geo.js';
import { distanceText } from '../../engine/measures/units.js';

function useMatches(text, near) {
  const hazards = useHazards();
  const { data } = useQuery({
    // The local search reads the hazards, so its answer is only as new as they are.
    queryKey: ['addresses', text, hazards],
    queryFn: () => addressSearch.search(text),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  if (!data || !text.trim()) return null;
  return data.map((match) => ({ ...match, awayM: distanceM(near, match) })).sort((a, b) => a.awayM - b.awayM);
}

/** Lists every match, nearest to the rider first. With no `rider`, the order is from `centre` and no distance shows. */
export function SearchBox({ rider, centre, onChoose }) {
  const { t } = useTranslation();
  const settings = useSettings();
  const [text, setText] = useState('');
  const matches = useMatches(text, rider ?? centre);

  function choose(match) {
    setText('');
    Keyboard.dismiss();
    onChoose(match);
  }

  const row = ({ item }) => (
    <Row
      testID="match"
      icon="location-outline"
      label={item.label}
      value={rider && distanceText(item.awayM, settings)}
      onPress={() => choose(item)}
    />
  );
  return (
    <Card testID="search" style={styles.card}>
      <TextField
        label={t('map.search')}
        placeholder={t('map.searchHelp')}
        inputMode="search"
        value={text}
        onChangeText={setText}
      />
      {matches?.length > 0 && (
        <FlatList data={matches} renderItem={row} keyboardShouldPersistTaps="handled" />
      )}
      {matches?.length === 0 && (
        <Label color={COLORS.muted} role="status" style={styles.none}>
          {t('map.noResults')}
        </Label>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    flexShrink: 1,
    padding: SPACE.gap,
    paddingTop: SPACE.tight,
    gap: 0,
    borderWidth: 1,
    borderColor: COLORS.line,
  },
  none: { marginTop: SPACE.gap },
});
