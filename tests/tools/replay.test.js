import { camera, fixesAlong, navigation, north } from '../support/rides.js';
import { run } from '../support/runTool.js';

describe('replay', () => {
  const RIDE = {
    viewEveryMs: 500,
    cameras: [camera(north(300))],
    events: [...fixesAlong([[0, 60, 3]]), navigation(1200, '300 m · Turn left onto Oak Rd')],
  };

  test('prints one JSON line for each frame, tone, link state, trip state and view, in time order', () => {
    const { status, stdout, stderr } = run('replay', RIDE);
    const lines = stdout
      .trim()
      .split('\n')
      .map((line) => JSON.parse(line));
    expect([status, stderr]).toEqual([0, '']);
    expect(new Set(lines.map((line) => Object.keys(line).join()))).toEqual(
      new Set(['at,link', 'at,trip', 'at,frame,writes', 'at,tone', 'at,view', 'at,power']),
    );
    expect(lines.map(({ at }) => at)).toEqual(lines.map(({ at }) => at).sort((a, b) => a - b));
    const views = lines.filter(({ view }) => view);
    expect([views[0].at, views.length, Object.keys(views[0].view)]).toEqual([
      1000,
      11,
      ['lat', 'lon', 'bearingDeg', 'zoom', 'pitchDeg', 'stale', 'light', 'street'],
    ]);
    expect(lines.at(-1)).toMatchObject({ at: 6000, trip: { state: 'active' } });
  });

  test('reads a byte-order mark, quoted numbers and other letter case like a clean file', () => {
    const saved = JSON.stringify(RIDE)
      .replace(/:(-?[\d.]+)/g, ':"$1"')
      .replaceAll('"lat"', '"Lat"')
      .replace('"fixed"', '"FIXED"');
    expect(run('replay', `\ufeff${saved}\r\n`).stdout).toBe(run('replay', RIDE).stdout);
  });

  test.each([
    [{}, 'events is missing'],
    [[], 'the ride must be an object'],
    [{ events: [{ at: 0, fix: { lat: 95, lon: 8 } }] }, 'events[0].fix.lat must be a number from -90 to 90'],
    [{ events: [{ fix: { lat: 5, lon: 8 } }] }, 'events[0].at is missing'],
    [{ events: [{ at: 0 }] }, 'events[0] needs one of fix'],
    [{ events: [{ at: 0, bike: 'maybe' }] }, 'events[0].bike must be one of on, off'],
    [{ events: [{ at: 1.8e12, bike: 'on' }] }, 'events[0].at must be a number from 0 to'],
    [{ events: [], settings: { alertDistance: 300 } }, 'settings.alertDistance is not a known field'],
    [{ events: [], mtu: 3 }, 'mtu must be a number from 23 to 517'],
    ['<html>\nNot found', 'is HTML or XML, not JSON'],
    ['{"events":\n[', 'is not valid JSON'],
  ])('refuses %j in one line', (content, message) => {
    const { status, stdout, stderr } = run('replay', content);
    expect([status, stdout, stderr.trim().split('\n')]).toEqual([1, '', [expect.stringContaining(message)]]);
  });
});
