import { distanceM } from '../../engine/measures/geo.js';
import { decodeRoad } from '../../engine/places/roadCode.js';
import { across, camerasOf, enforcement, line, spans, speedCamera, way } from '../support/maps.js';
import { north } from '../support/rides.js';

const MAIN = line(-3000, 3000);
const CAMERA = speedCamera([50, 3]);

describe('enforcement relations', () => {
  const watching = (maxspeed, fromM) =>
    enforcement(
      { enforcement: 'maxspeed', maxspeed },
      { from: [[fromM, 0]], device: [[50, 3]], to: [[100 - fromM, 0]] },
    );

  test.each([[way(MAIN)], [[]]])('give each direction a camera with its own limit', async (roads) => {
    const cameras = await camerasOf(roads, watching('70', -100), watching('50', 200));
    expect(cameras.map(({ headingDeg, speedLimitKmh }) => [headingDeg, speedLimitKmh])).toEqual([
      [0, 70],
      [180, 50],
    ]);
    expect(new Set(cameras.map(({ id }) => id)).size).toBe(2);
  });

  test('keep only the roads of their direction', async () => {
    expect(spans((await camerasOf(way(MAIN), watching('70', -100)))[0])).toMatchObject({
      south: 2150,
      north: 0,
    });
  });

  test.each([[['70', '50']], [['50', '70']]])(
    'with no direction and limits %j, give one camera with the lower',
    async (limits) => {
      const relations = limits.flatMap((maxspeed) =>
        enforcement({ enforcement: 'maxspeed', maxspeed }, { device: [[50, 3]] }),
      );
      expect(await camerasOf(CAMERA, relations)).toMatchObject([{ speedLimitKmh: 50, headingDeg: null }]);
    },
  );

  test('with no device, are placed at the stop line or the start', async () => {
    const cameras = await camerasOf(
      enforcement({ enforcement: 'traffic_signals' }, { from: [[0, 0]], force: [[40, 0]] }),
      enforcement({ enforcement: 'average_speed' }, { from: [[1000, 0]], to: [[9000, 0]] }),
    );
    expect(cameras).toMatchObject([
      { type: 'redlight', ...north(40), headingDeg: 0 },
      { type: 'average', ...north(1000), headingDeg: null },
    ]);
    expect(decodeRoad(cameras[1].sections[0])).toHaveLength(2);
  });

  test('an average-speed section follows its road from the first camera', async () => {
    const [first, last] = await camerasOf(
      way([
        [-500, 0],
        [0, 0],
        [4000, 0],
        [8000, 3000],
        [8500, 3000],
      ]),
      enforcement(
        { enforcement: 'average_speed', maxspeed: '80' },
        {
          from: [[0, 0]],
          to: [[8000, 3000]],
          device: [
            [8000, 3005],
            [10, 5],
          ],
        },
      ),
    );
    expect([first, last]).toMatchObject([
      { ...north(10, 5), type: 'average', speedLimitKmh: 80, headingDeg: 0 },
      { type: 'average', headingDeg: 37 },
    ]);
    const metresOff = decodeRoad(first.sections[0]).map((point, index) =>
      distanceM(point, [north(0), north(4000), north(8000, 3000)][index]),
    );
    expect([metresOff.map(Math.floor), last.sections]).toEqual([[0, 0, 0], undefined]);
  });
});

describe('what a relation says of its road', () => {
  const MAXSPEED = { enforcement: 'maxspeed' };

  test('outweighs a street that is nearer to the device', async () => {
    const [camera] = await camerasOf(
      way(MAIN, { maxspeed: '70' }),
      way(line(-500, 500, 40), { highway: 'residential', maxspeed: '30' }),
      enforcement(MAXSPEED, { from: [[-100, 0]], device: [[50, 36]], to: [[200, 0]] }),
    );
    expect([camera.speedLimitKmh, spans(camera).south]).toEqual([70, 2150]);
  });

  test('is followed round a turn that few would take', async () => {
    const [camera] = await camerasOf(
      way(across(0, -3000, 3000), { highway: 'primary' }),
      way(line(0, 900), { highway: 'residential' }),
      enforcement(MAXSPEED, { from: [[0, -300]], device: [[100, 3]], to: [[200, 0]] }),
    );
    expect(spans(camera).west).toBeGreaterThan(2000);
  });

  test('is dropped when no road runs that way', async () => {
    const [camera] = await camerasOf(
      way(MAIN),
      enforcement(MAXSPEED, { from: [[50, -60]], device: [[50, 3]], to: [[50, 60]] }),
    );
    expect([camera.headingDeg, spans(camera)]).toMatchObject([null, { south: 2150, north: 2150 }]);
  });

  test.each([
    [20, null],
    [100, 0],
    [1000, null],
  ])('with no ways, a line of %d m gives the heading %s', async (metres, headingDeg) => {
    const roles = { from: [[0, 0]], device: [[10, 3]], to: [[metres, 0]] };
    expect(await camerasOf(enforcement(MAXSPEED, roles))).toMatchObject([{ headingDeg }]);
  });
});

describe('a section', () => {
  const BENT = [...line(-3000, 0), [2000, 1000], ...line(4000, 7000)];
  const average = (maxspeed, roles) => enforcement({ enforcement: 'average_speed', maxspeed }, roles);
  /** Whether each of a camera's sections takes the bend, and how far north it ends. */
  const coursesOf = ({ sections = [] }) =>
    sections
      .map(decodeRoad)
      .map((points) => [
        points.some((point) => distanceM(point, north(2000, 1000)) < 3),
        Math.round(distanceM(north(0), points.at(-1)) / 100) * 100,
      ]);
  const POLES = [
    [-50, 6],
    [4050, 6],
  ];

  test('with devices alone may be ridden from either end, along the road between their poles', async () => {
    const cameras = await camerasOf(way(BENT), average('80', { device: POLES }));
    expect(cameras.map(coursesOf)).toEqual([
      [[true, expect.closeTo(4050, -2.1)]],
      [[true, expect.closeTo(50, -2.1)]],
    ]);
  });

  test('with a start and an end at each side is made for both directions', async () => {
    const ends = [
      [0, 0],
      [4000, 0],
    ];
    const cameras = await camerasOf(way(BENT), average('80', { from: ends, to: ends, device: POLES }));
    expect(cameras.map(coursesOf)).toEqual([[[true, 4000]], [[true, 0]]]);
  });

  test('that begins where another ends has its own limit', async () => {
    const between = (maxspeed, fromM, toM) =>
      average(maxspeed, {
        from: [[fromM, 0]],
        to: [[toM, 0]],
        device: [
          [fromM, 5],
          [toM, 5],
        ],
      });
    const cameras = await camerasOf(way(MAIN), between('60', -2000, 0), between('100', 0, 2000));
    expect(cameras.map(({ speedLimitKmh }) => speedLimitKmh)).toEqual([60, 100, 100]);
  });
});
