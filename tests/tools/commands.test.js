import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { limitKmh } from '../../tools/cameras/fromOverpass.js';
import { camera, fixesAlong, navigation, north } from '../support/rides.js';

const folder = mkdtempSync(join(tmpdir(), 'companion-'));
afterAll(() => rmSync(folder, { recursive: true }));

function run(tool, content) {
  const file = join(folder, 'input.json');
  writeFileSync(file, typeof content === 'string' ? content : JSON.stringify(content));
  return spawnSync(process.execPath, [`tools/${tool}.js`, file], { encoding: 'utf8' });
}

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
      new Set(['at,link', 'at,trip', 'at,frame,writes', 'at,tone', 'at,view']),
    );
    expect(lines.map(({ at }) => at)).toEqual(lines.map(({ at }) => at).sort((a, b) => a - b));
    const views = lines.filter(({ view }) => view);
    expect([views[0].at, views.length, Object.keys(views[0].view)]).toEqual([
      1000,
      11,
      ['lat', 'lon', 'bearingDeg', 'zoom', 'stale', 'street'],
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

describe('cameras', () => {
  const node = (id, tags) => ({ type: 'node', id, lat: 51.5, lon: -0.1, tags });

  test('turns an Overpass export into the camera file', () => {
    const section = { type: 'enforcement', enforcement: 'average_speed', maxspeed: '50 mph' };
    const elements = [
      node(1, { highway: 'speed_camera', maxspeed: '30 mph', direction: '90' }),
      node(2, { Highway: 'Speed_Camera ', enforcement: 'Traffic_Signals' }),
      {
        type: 'relation',
        id: 9,
        tags: section,
        members: [
          { type: 'node', ref: 3, role: 'device' },
          { type: 'node', ref: 4, role: 'from' },
        ],
      },
      node(3),
      node(4),
      node(5, { highway: 'bus_stop' }),
    ];
    const { stdout } = run('cameras', { osm3s: { timestamp_osm_base: '2026-12-01T08:00:00Z' }, elements });
    const shared = { lat: 51.5, lon: -0.1, headingDeg: null, dbVersion: 'osm-2026-12-01' };
    expect(JSON.parse(stdout)).toEqual([
      { id: '1', type: 'fixed', speedLimitKmh: 48, ...shared },
      { id: '2', type: 'redlight', speedLimitKmh: null, ...shared },
      { id: '3', type: 'average', speedLimitKmh: 80, ...shared },
    ]);
  });

  test.each([
    ['50', 50],
    ['70mph', 113],
    ['80 km/h', 80],
    ['50;30', 30],
    ['signals', null],
    ['0', null],
    ['DE:urban', null],
  ])('maxspeed %s is %s km/h', (tag, kmh) => expect(limitKmh(tag)).toBe(kmh));

  test.each([
    [{ type: 'FeatureCollection' }, 'no "elements" list'],
    [{ elements: [] }, 'no speed camera'],
    [
      { elements: [node(1, { highway: 'speed_camera' })], remark: 'runtime error: Query timed out' },
      'incomplete',
    ],
  ])('refuses %j', (content, message) => {
    expect(run('cameras', content)).toMatchObject({
      status: 1,
      stdout: '',
      stderr: expect.stringContaining(message),
    });
  });
});
