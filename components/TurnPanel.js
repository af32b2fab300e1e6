import { StyleSheet, View } from 'react-native';
import { COLORS, SPACE, TYPE } from '../constants/theme.js';
import { Card } from './Card';
import { Distance } from './Distance';
import { FittedName } from './FittedName';
import { TurnSign } from './TurnSign';

/** With a name on one line, and on two. */
export const TURN_HEIGHT = { least: 84, most: 104 };
const NAME_ALONE_GROWTH = 1.3;

export function TurnPanel({ turn, scale = 1, testID = 'turn' }) {
  const { maneuver, exit, distance, street, spoken } = turn;
  const nameSize = TYPE.street.fontSize * scale * (distance ? 1 : NAME_ALONE_GROWTH);
  return (
    <Card
      row
      accessible
      testID={testID}
      aria-label={spoken}
      style={[styles.card, { minHeight: TURN_HEIGHT.least * scale }]}
    >
      {(maneuver || exit) && (
        <TurnSign testID={`arrow-${maneuver ?? 'exit'}`} turn={turn} size={64 * scale} />
      )}
      <View style={styles.words}>
        {distance !== '' && <Distance text={distance} scale={scale} />}
        {street !== '' && <FittedName text={street} fontSize={nameSize} />}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingTop: 0,
    paddingBottom: 6,
    paddingHorizontal: SPACE.gap,
    borderWidth: 1,
    borderColor: COLORS.line,
  },
  words: { flex: 1 },
});
