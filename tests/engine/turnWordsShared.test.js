import { readTurn } from '../../engine/turns/readTurn.js';
import { readSharedJson } from '../../tools/sharedData.js';
import { testWithShared } from '../support/withShared.js';

for (const file of ['notifications/turns.json', 'notifications/from-captures.json']) {
  testWithShared(file, `reads every notification in ${file}`, () => {
    const cases = readSharedJson(file);
    const read = cases.map((sample) => {
      const turn = readTurn(sample);
      return [sample.id, turn && { maneuver: turn.maneuver, distanceM: turn.distanceM, street: turn.street }];
    });
    expect(cases.length).toBeGreaterThan(0);
    expect(Object.fromEntries(read)).toEqual(
      Object.fromEntries(cases.map((sample) => [sample.id, sample.expect])),
    );
  });
}
