import { dateText, durationText } from '../../hooks/dates';

const AFTERNOON = new Date(2027, 0, 6, 15, 4).toISOString();

test.each([
  ['en', 'US', 'Jan 6, 2027, 3:04 PM'],
  ['en', 'GB', '6 Jan 2027, 15:04'],
  ['en', 'AU', '6 Jan 2027, 3:04 PM'],
  ['en', null, '6 Jan 2027, 15:04'],
  ['de', 'DE', '6. Jan. 2027, 15:04'],
  ['es', 'ES', '6 ene 2027, 15:04'],
  ['es', 'US', 'ene 6, 2027, 3:04 PM'],
])('a date in %s on a phone of region %s reads %s', (language, region, text) => {
  expect(dateText(AFTERNOON, { language, region })).toBe(text);
});

test.each([
  [0, 0, '0 seconds'],
  [59.4, 0, '59 seconds'],
  [59.6, 0, '1 minute'],
  [119, 0, '2 minutes'],
  [3590, 0, '1 hour'],
  [11_400, 0, '3 hours 10 minutes'],
  [11_400, 10_800, '10 minutes'],
  [-50, 0, '0 seconds'],
])('a trip of %d s, paused for %d s, took %s', (seconds, pausedS, text) => {
  const endedAt = new Date(Date.parse(AFTERNOON) + seconds * 1000).toISOString();
  const trip = { startedAt: AFTERNOON, endedAt, pausedMs: pausedS * 1000 };
  expect(durationText(trip, { language: 'en' })).toBe(text);
});
