import { readSharedJson } from '../../tools/sharedData.js';
import { replay } from '../support/rides.js';
import { testWithShared } from '../support/withShared.js';

const FILE = 'notifications/messages.json';

testWithShared(FILE, 'reads every sample message', async () => {
  const cases = readSharedJson(FILE);
  expect(cases.length).toBeGreaterThan(0);
  for (const { id, app, title, text, expect: expected } of cases) {
    const events = [{ at: 1000, notification: { app, title, text } }];
    const log = await replay({ settings: { feeds: { messages: true } }, events });
    expect([id, log.frames('msg')]).toEqual([id, expected ? [{ at: 1000, ...expected }] : []]);
  }
});
