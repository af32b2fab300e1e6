import { simulate } from '../support/rides.js';

test('a change is laid over the settings, one feed at a time, and the whole is saved', async () => {
  const ride = await simulate({ settings: { units: 'mph', feeds: { messages: true } } });
  const { settings } = ride.state();
  const saved = [];
  ride.ports.storage.saveSettings = async (whole) => saved.push(whole);
  await ride.tell(1000, { type: 'settingsChanged', change: { volume: 0.5, feeds: { turns: false } } });
  const expected = { ...settings, volume: 0.5, feeds: { ...settings.feeds, turns: false } };
  expect([ride.state().settings, ...saved]).toEqual([expected, expected]);
});

test('a change that cannot be stored holds for this run, and the rider is told', async () => {
  const ride = await simulate();
  ride.ports.storage.saveSettings = () => Promise.reject(new Error('disk full'));
  await ride.tell(1000, { type: 'settingsChanged', change: { soundOn: false } });
  expect(ride.state().settings.soundOn).toBe(false);
  expect(ride.notices).toEqual([{ at: 1000, code: 'settingsNotSaved' }]);
});
