import { startPhone } from './fakes/phone';

let phone, tones;
beforeEach(() => {
  phone = startPhone();
  ({ tones } = require('../../services/phone/tones.service'));
});

test('sounds behind another app, lowers the music and gives it back', async () => {
  await phone.setInFront(false);
  await tones.play('alert', 0.4);
  expect(phone.audio.played).toMatchObject([{ name: 'alert', volume: 0.4 }]);
  expect(phone.audio.music()).toBe('lowered');
  await phone.pass(1000);
  expect(phone.audio.music()).toBe('playing');
});

test('two tones asked for at once start in order and leave the music playing', async () => {
  tones.play('alert', 1);
  tones.play('overspeed', 1);
  await phone.pass(1000);
  expect(phone.audio.played.map(({ name }) => name)).toEqual(['alert', 'overspeed']);
  expect(phone.audio.music()).toBe('playing');
});

test.each(['failsToLoad', 'isInCall'])('a tone lost because audio %s spoils nothing', async (fault) => {
  phone.audio[fault] = true;
  await expect(tones.play('alert', 1)).rejects.toThrow();
  expect(phone.audio.music()).toBe('playing');
  phone.audio[fault] = false;
  await tones.play('overspeed', 1);
  expect(phone.audio.played).toMatchObject([{ name: 'overspeed' }]);
});

test('a tone that a call cut short does not keep the music down after the next one', async () => {
  await tones.play('alert', 1);
  phone.audio.isInCall = true;
  await phone.pass(5000);
  phone.audio.isInCall = false;
  await tones.play('overspeed', 1);
  await phone.pass(1000);
  expect(phone.audio.music()).toBe('playing');
});
