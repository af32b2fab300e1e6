import { createLocalAddressSearch } from '../../services/network/addressSearch.service';
import { createLocalPushChannel } from '../../services/network/pushChannel.service';

test('the local push channel registers nothing and passes on test events until unsubscribed', async () => {
  const channel = createLocalPushChannel();
  const messages = [];
  const stop = channel.onMessage((message) => messages.push(message));
  channel.emitTestMessage('first');
  stop();
  channel.emitTestMessage('second');
  expect([await channel.register(), messages]).toEqual([null, ['first']]);
});

test.each([
  ['cafe', ['a']],
  ['  OL  café ', ['a']],
  ['STRASSE', ['b']],
  ['lodz', ['b']],
  ['.*', []],
  [' ', []],
])('the local address search for %j finds %j', async (text, ids) => {
  const hazards = [
    { id: 'a', note: 'Öl by the Café' },
    { id: 'b', note: 'Łódź Straße' },
  ];
  const results = await createLocalAddressSearch(() => hazards).search(text);
  expect(results.map(({ id }) => id)).toEqual(ids);
});
