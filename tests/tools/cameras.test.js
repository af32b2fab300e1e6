import { truncateSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { distanceM } from '../../engine/measures/geo.js';
import { decodeRoad } from '../../engine/places/roadCode.js';
import { pbfFile } from '../../tools/bench/pbfFile.js';
import { limitKmh } from '../../tools/cameras/osm/limits.js';
import { pathOf } from '../../tools/sharedData.js';
import {
  across,
  camerasOf,
  enforcement,
  idOf,
  line,
  nodeAt,
  spans,
  speedCamera,
  way,
} from '../support/maps.js';
import { north } from '../support/rides.js';
import { folder, run, runOn } from '../support/runTool.js';
import { testWithShared } from '../support/withShared.js';

const MAIN = line(-3000, 3000);
const CAMERA = speedCamera([50, 3]);

const reaches = (camera, point) =>
  camera.roads.flatMap(decodeRoad).some((each) => distanceM(each, north(...point)) < 3);

describe('the command', () => {
  const ELEMENTS = [
    ...way(MAIN, { maxspeed: '70' }),
    CAMERA,
    ...enforcement(
      { enforcement: 'maxspeed', maxspeed: '60' },
      { from: [[-100, 0]], device: [[50, 3]], to: [[100, 0]] },
    ),
  ];
  const PBF = pbfFile(ELEMENTS.map(({ nodes, ...element }) => ({ ...element, refs: nodes })));

  test('reads an export with no ways, in any letter case', () => {
    const elements = [
      speedCamera([0, 0], { maxspeed: '30 mph', direction: '90' }),
      nodeAt([900, 0], { Highway: 'Speed_Camera ', enforcement: 'Traffic_Signals' }),
      speedCamera([1800, 0], { 'camera:type': 'mobile' }),
      nodeAt([5, 5], { highway: 'bus_stop' }),
    ];
    const { stdout } = run('cameras', { osm3s: { timestamp_osm_base: '2026-12-01T08:00:00Z' }, elements });
    const at = (northM) => ({
      id: String(idOf([northM, 0])),
      ...north(northM),
      headingDeg: null,
      dbVersion: 'osm-2026-12-01',
    });
    expect(JSON.parse(stdout)).toEqual([
      { ...at(0), type: 'fixed', speedLimitKmh: 48 },
      { ...at(900), type: 'redlight', speedLimitKmh: null },
      { ...at(1800), type: 'mobile', speedLimitKmh: null },
    ]);
  });

  test('makes the same camera of a .pbf, of JSON and of gzipped JSON, and shows progress', () => {
    const fromPbf = run('cameras', PBF, 'town.osm.pbf');
    const [{ lat, lon, ...camera }] = JSON.parse(fromPbf.stdout);
    expect(distanceM({ lat, lon }, CAMERA)).toBeLessThan(0.1);
    expect(camera).toMatchObject({ speedLimitKmh: 60, headingDeg: 0, roads: [expect.any(String)] });
    expect(fromPbf.stderr).toMatch(/pass 1 of at most 5: 100 %\n.*1 with roads/s);
    expect(JSON.parse(run('cameras', { elements: ELEMENTS }).stdout)).toMatchObject([camera]);
    const zipped = gzipSync(JSON.stringify({ elements: ELEMENTS }));
    expect(JSON.parse(run('cameras', zipped, 'town.json.gz').stdout)).toMatchObject([camera]);
  });

  test('counts all that it leaves out', () => {
    const [relation] = enforcement({ enforcement: 'traffic_signals' }, { from: [[1, 1]] });
    const elements = [
      CAMERA,
      relation,
      { ...speedCamera([9, 9]), lat: null },
      ...enforcement({ enforcement: 'toll' }, {}),
    ];
    expect(run('cameras', { elements }).stderr).toMatch(
      /1 cameras with no position, 1 enforcement relations .*, 1 checks of/,
    );
  });

  test.each([
    ['raw OSM data', { type: 'FeatureCollection', features: [] }, 'a.geojson'],
    ['no "elements" list', [], 'a.json'],
    ['no speed camera', { elements: [] }, 'a.json'],
    ['incomplete', { elements: [CAMERA], remark: 'runtime error: Query timed out' }, 'a.json'],
    ['is not an .osm.pbf file', '<html>Not found</html>', 'a.osm.pbf'],
    ['damaged or cut off', PBF.subarray(0, -20), 'a.osm.pbf'],
    ['damaged or cut off', Buffer.from(PBF).fill(7, 100, 140), 'a.osm.pbf'],
  ])('refuses with "%s"', (message, content, name) => {
    expect(run('cameras', content, name)).toMatchObject({
      status: 1,
      stdout: '',
      stderr: expect.stringContaining(message),
    });
  });

  test('refuses an extract over 1 GB, and says how to shrink it', () => {
    const file = join(folder, 'planet.osm.pbf');
    writeFileSync(file, PBF);
    truncateSync(file, 2 ** 30 + 1);
    expect(runOn('cameras', file)).toMatchObject({
      status: 1,
      stderr: expect.stringContaining('osmium tags-filter'),
    });
  });

  testWithShared(
    'roads/andorra.osm.pbf',
    'gives every camera of Andorra its roads, in under 1.5 KB each',
    () => {
      const { stdout } = runOn('cameras', pathOf('roads/andorra.osm.pbf'));
      expect(JSON.parse(stdout).map(({ roads }) => roads.length > 0)).toEqual(Array(7).fill(true));
      expect(stdout.length / 7).toBeLessThan(1500);
    },
  );
});

test.each([
  ['50', 50],
  ['70mph', 113],
  ['80 km/h', 80],
  ['50;30', 30],
  ['DE:urban', 50],
  ['DE:rural', 100],
  ['DE:zone30', 30],
  ['DE:zone:30', 30],
  ['FR:30', 30],
  ['RU:urban', 60],
  ['BE-VLG:rural', 70],
  ['GB:nsl_single', 97],
  ['GB:zone20', 32],
  ['DE:motorway', null],
  ['XX:urban', null],
  ['signals', null],
  ['none', null],
  ['0', null],
])('maxspeed %s is %s km/h', (tag, kmh) => expect(limitKmh(tag)).toBe(kmh));

describe('roads', () => {
  test('run both ways past the largest alert distance, and give the limit', async () => {
    const [camera] = await camerasOf(way(MAIN, { maxspeed: 'DE:urban' }), CAMERA);
    expect(camera).toMatchObject({ speedLimitKmh: 50, headingDeg: null });
    expect(spans(camera)).toMatchObject({ south: 2150, north: 2150 });
  });

  test.each([
    [{ oneway: 'yes' }, 0, { south: 2150, north: 0 }],
    [{ oneway: '-1' }, 180, { south: 0, north: 2150 }],
    [{ highway: 'motorway' }, 0, { south: 2150, north: 0 }],
    [{ oneway: 'yes', 'oneway:conditional': 'no @ (16:00-19:00)' }, null, { south: 2150, north: 2150 }],
  ])('a road with %j gives the heading %s', async (tags, headingDeg, expected) => {
    const [camera] = await camerasOf(way(MAIN, tags), CAMERA);
    expect([camera.headingDeg, spans(camera)]).toMatchObject([headingDeg, expected]);
  });

  test('on a dual carriageway, a camera gets its own side, and a heading only as a node of it', async () => {
    const dual = [...way(MAIN, { oneway: 'yes' }), ...way(line(3000, -3000, -20), { oneway: 'yes' })];
    const [beside, onIt, between] = await camerasOf(dual, CAMERA, speedCamera([0, 0]), speedCamera([50, -9]));
    expect([beside, onIt, between].map((camera) => [camera.headingDeg, spans(camera).north > 0])).toEqual([
      [null, false],
      [0, false],
      [null, true],
    ]);
  });

  test('a one-way stretch gives no heading where the road is two-way just beside it', async () => {
    const [camera] = await camerasOf(
      way([
        [-500, 0],
        [20, 0],
      ]),
      way(
        [
          [20, 0],
          [500, 0],
        ],
        { oneway: 'yes' },
      ),
      CAMERA,
    );
    expect(camera.headingDeg).toBeNull();
  });

  test('a camera far from any road has none, and a footpath is no road', async () => {
    const [camera] = await camerasOf(
      way(MAIN),
      way(line(-500, 500, 80), { highway: 'footway' }),
      speedCamera([50, 80]),
    );
    expect(camera).not.toHaveProperty('roads');
  });

  test('a driveway beside the camera does not hide the street', async () => {
    const [camera] = await camerasOf(
      way(MAIN, { maxspeed: '70' }),
      way(line(0, 100, 12), { highway: 'service' }),
      speedCamera([50, 11]),
    );
    expect([camera.speedLimitKmh, spans(camera).south]).toEqual([70, 2150]);
  });

  test('at a corner both roads are kept, with the limit of the greater', async () => {
    const side = way(across(0, -500, 500), { highway: 'residential', maxspeed: '30' });
    const [camera] = await camerasOf(way(MAIN, { maxspeed: '70' }), side, speedCamera([6, 7]));
    expect([camera.speedLimitKmh, spans(camera)]).toMatchObject([70, { south: 2210, west: 510 }]);
  });

  test('only the mouths of lesser side streets near the camera are kept', async () => {
    const withSide = async (northM, highway) =>
      spans((await camerasOf(way(MAIN), way(across(northM, -500, 500), { highway }), CAMERA))[0]).west;
    expect([
      await withSide(0, 'residential'),
      await withSide(-300, 'residential'),
      await withSide(0, 'primary'),
    ]).toEqual([40, 0, 0]);
  });

  test.each([
    ['High St', true],
    ['Mill Lane', false],
  ])('round a corner from %s, past a lesser street, the road is followed: %s', async (name, isFollowed) => {
    const [camera] = await camerasOf(
      way(line(-400, 400), { name: 'High St' }),
      way(
        [
          [-400, -900],
          [-400, 0],
        ],
        { name },
      ),
      way(
        [
          [-400, 0],
          [-400, 500],
        ],
        { highway: 'tertiary' },
      ),
      CAMERA,
    );
    expect(reaches(camera, [-400, -900])).toBe(isFollowed);
  });

  test('a main road that turns away is not taken for the lesser one that goes straight on', async () => {
    const [camera] = await camerasOf(
      way(line(-400, 400), { highway: 'residential' }),
      way([
        [-1400, 0],
        [-400, 0],
        [-400, 900],
      ]),
      CAMERA,
    );
    expect(spans(camera).south).toBe(450);
  });

  test('the road is followed across a roundabout, and its other arms are not', async () => {
    const ring = [
      [-400, 0],
      [-420, -20],
      [-440, 0],
      [-420, 20],
      [-400, 0],
    ];
    const [camera] = await camerasOf(
      way(line(-400, 400), { name: 'High St' }),
      way(ring, { junction: 'roundabout' }),
      way(
        [
          [-440, 0],
          [-900, 0],
          [-1200, 500],
        ],
        { name: 'High St' },
      ),
      way(
        [
          [-900, 0],
          [-1500, 0],
        ],
        { highway: 'residential', oneway: 'yes' },
      ),
      way(
        [
          [-420, -20],
          [-420, -700],
        ],
        { name: 'West Rd' },
      ),
      way(
        [
          [-420, 20],
          [-420, 700],
        ],
        { name: 'West Rd' },
      ),
      CAMERA,
    );
    expect(
      [
        [-1200, 500],
        [-1500, 0],
        [-420, -700],
      ].map((point) => reaches(camera, point)),
    ).toEqual([true, false, false]);
  });

  test('a through road that the export cut off just before the camera gives none', async () => {
    const [cut, whole] = await Promise.all(
      [-100, -600].map((fromM) => camerasOf(way(line(fromM, 3000)), CAMERA)),
    );
    expect([cut[0].roads, spans(whole[0]).south]).toEqual([undefined, 650]);
  });
});
