import { drawArrow, drawSetOff } from '../support/icons/arrows.js';
import { fixesAlong, MAPS, navigation, replay, simulate } from '../support/rides.js';

const OSMAND = 'net.osmand';
const osmand = (at, title = '5 km • Turn right and go') => navigation(at, title, { app: OSMAND });
const removal = (at, app = MAPS, key = 'nav') => ({ at, removed: { app, key } });
const left = (at, distance, rest) => navigation(at, `${distance} · Turn left onto Elm St`, rest);
const riding = (seconds) => fixesAlong([[0, 72, seconds]]);
const everySecond = (from, to, post) =>
  Array.from({ length: to - from + 1 }, (_, index) => post((from + index) * 1000 + 500, from + index));
const osmandCounting = (from, to) =>
  everySecond(from, to, (at, second) => osmand(at, `${5000 - 20 * second} m • Turn right and go`));

const turnFrames = async (events, untilMs) => (await replay({ events, untilMs })).frames('turn');

/** Each turn frame as its whole second and its arrow. */
const arrows = async (events, untilMs) =>
  (await turnFrames(events, untilMs)).map(({ at, maneuver, clear }) => [
    Math.floor(at / 1000),
    clear ? 'clear' : maneuver,
  ]);

describe('the turn', () => {
  const clearedAt = async (events, untilMs) =>
    (await replay({ events: [left(500, '200 m'), ...events], untilMs }))
      .frames('turn')
      .find(({ clear }) => clear)?.at;

  test('is cleared when its notification is removed or turns unreadable', async () => {
    expect(await clearedAt([removal(2000)])).toBe(2000);
    expect(await clearedAt([navigation(2000, 'Rerouting...')])).toBe(2000);
  });

  test('outlasts other notifications and a long red light', async () => {
    const others = [
      navigation(2000, 'Heavy traffic ahead', { key: 'traffic' }),
      removal(3000, MAPS, 'traffic'),
    ];
    expect(await clearedAt([...others, ...fixesAlong([[0, 0, 600]])])).toBeUndefined();
  });

  test('is cleared 300 m past its distance with no update', async () => {
    expect(await clearedAt(fixesAlong([[0, 76, 40]]))).toBe(25_000);
  });

  test('is not cleared by the way ridden in a tunnel before its last update', async () => {
    const events = [
      ...fixesAlong([
        [0, 72, 2],
        [0, 72, 100, 'tunnel'],
        [0, 72, 3],
      ]),
      left(101_000, '150 m'),
    ];
    expect(await clearedAt(events)).toBeUndefined();
  });
});

describe('a new turn', () => {
  const ring = (count) => `At the roundabout, take the ${count} exit onto Elm St`;

  test.each([
    ['Turn left onto Elm St', 'Turn right onto Elm St', { maneuver: 'right' }],
    ['Turn left onto Elm St', 'Turn left onto Oak Rd', { street: 'Oak Rd' }],
    [ring('2nd'), ring('3rd'), { exit: '3' }],
    ['Take exit 12A', 'Take exit 12B', { maneuver: null, exit: '12B' }],
  ])('is sent when "%s" becomes "%s"', async (first, second, expected) => {
    const frames = await turnFrames([
      navigation(2000, `90 m · ${first}`),
      navigation(4000, `80 m · ${second}`),
    ]);
    expect(frames).toMatchObject([{ distanceM: 90 }, { distanceM: 80, ...expected }]);
  });

  test('is sent when only the icon shows another exit', async () => {
    const rings = Array.from({ length: 8 }, (_, seed) => drawArrow('roundabout with a faint ring', seed));
    const shown = [rings[0], rings.find(({ sign }) => sign.exitDeg !== rings[0].sign.exitDeg)];
    const events = shown.map(({ icon }, index) =>
      navigation(2000 * (index + 1), '90 m', { text: 'Elm St', icon }),
    );
    expect((await turnFrames(events)).map(({ exitDeg }) => exitDeg)).toEqual(
      shown.map(({ sign }) => sign.exitDeg),
    );
  });

  test('is sent when it follows a clearing too soon for that to be sent', async () => {
    const events = [
      left(2000, '300 m'),
      navigation(2010, 'Rerouting…'),
      navigation(2020, '300 m · Turn right'),
    ];
    expect((await turnFrames(events)).at(-1).maneuver).toBe('right');
  });

  test('is not sent while one turn counts down, wobbles or loses its distance', async () => {
    const events = [
      left(2000, '300 m'),
      left(4000, '100 m'),
      left(6000, '200 m'),
      navigation(8000, 'Turn left onto Elm St'),
    ];
    const log = await replay({ events });
    expect(log.frames('turn')).toHaveLength(1);
    expect(log.frames('dist').map(({ distanceM }) => distanceM)).toEqual([100, 200, null]);
  });

  test('is sent when the same words come back over 100 m further off', async () => {
    const frames = await turnFrames([left(2000, '60 m'), left(4000, '170 m')]);
    expect(frames.map(({ distanceM }) => distanceM)).toEqual([60, 170]);
  });
});

describe('two apps', () => {
  test('the first keeps the dashboard while it posts', async () => {
    const maps = everySecond(1, 60, (at, second) => left(at - 200, `${2000 - 20 * second} m`));
    expect(await arrows([...riding(60), ...maps, ...osmandCounting(1, 60)])).toEqual([[1, 'left']]);
  });

  test("the second one's end or rerouting clears nothing", async () => {
    const events = [left(2000, '300 m'), osmand(3000), osmand(4000, '40 m •'), removal(6000, OSMAND)];
    expect(await arrows(events)).toEqual([[2, 'left']]);
  });

  test.each([
    ['ends', removal(6000)],
    ['reroutes', navigation(6000, 'Rerouting…')],
  ])("the other's present turn shows at once when the first %s", async (_name, ending) => {
    const events = [left(2000, '300 m'), osmand(3000), osmand(4000, '800 m • Keep right and go'), ending];
    expect((await turnFrames(events)).slice(1)).toMatchObject([
      { at: 6000, maneuver: 'slight_right', distanceM: 800 },
    ]);
  });

  test('the other takes over after 30 s of riding in silence, and keeps the dashboard', async () => {
    const events = [...riding(45), left(2000, '3 km'), ...osmandCounting(3, 44), left(40_000, '2.2 km')];
    expect(await arrows(events)).toEqual([
      [2, 'left'],
      [32, 'right'],
    ]);
  });

  test('standing is not silence', async () => {
    const events = [
      ...fixesAlong([
        [0, 72, 10],
        [0, 0, 90],
      ]),
      left(2000, '3 km'),
      ...osmandCounting(3, 99),
    ];
    expect(await arrows(events)).toEqual([[2, 'left']]);
  });

  test.each([
    ['before the first', [osmand(10_000), left(20_000, '2.6 km')]],
    ['with the first', [left(20_200, '2.6 km'), osmand(20_400)]],
  ])('one that fell silent %s does not take over', async (_name, posts) => {
    expect(await arrows([...riding(80), left(2000, '3 km'), ...posts])).toEqual([[2, 'left']]);
  });

  test('the same sign from the other app is a new turn', async () => {
    const events = [
      navigation(2000, '300 m · Turn right'),
      osmand(3000, '320 m • Turn right and go'),
      removal(6000),
    ];
    expect(await arrows(events)).toEqual([
      [2, 'right'],
      [6, 'right'],
    ]);
  });

  test("a turn of the other's that has been passed does not come up", async () => {
    const events = [
      ...riding(15),
      left(2000, '3 km'),
      osmand(3000, '100 m • Turn right and go'),
      removal(12_000),
    ];
    expect(await arrows(events)).toEqual([
      [2, 'left'],
      [12, 'clear'],
    ]);
  });

  test('another notification of the same app replaces nothing', async () => {
    const events = [
      left(2000, '300 m'),
      navigation(4000, 'Arrived at Home', { key: 'other' }),
      removal(6000, MAPS, 'other'),
    ];
    expect(await arrows(events)).toEqual([[2, 'left']]);
  });
});

describe('the set-off card', () => {
  test.each([
    ['0 m', 'Head south'],
    ['0 m', 'toward Oak Rd'],
    ['Dirígete hacia el sur', undefined],
  ])('"%s" over "%s" does not replace a turn of the last 15 s', async (title, text) => {
    const card = (at) => navigation(at, title, { text });
    const events = [left(2000, '160 m'), card(4000), left(6000, '150 m'), card(20_900), card(22_000)];
    expect((await turnFrames(events)).map(({ at }) => at)).toEqual([2000, 22_000]);
  });

  test('is known by its dashed arrow in any language', async () => {
    const card = navigation(4000, 'Rijd richting Kerkstraat', { icon: drawSetOff(1).icon });
    expect(await arrows([card])).toEqual([[4, 'straight']]);
    expect(await arrows([left(2000, '160 m'), card])).toEqual([[2, 'left']]);
  });

  test('gives way to a turn or another card, and follows a rerouting', async () => {
    const titles = ['Head south', 'Head east on Oak Rd', 'Turn left', 'Rerouting…', 'Head north'];
    const shown = await arrows(titles.map((title, index) => navigation(2000 * (index + 1), title)));
    expect(shown.map(([, arrow]) => arrow)).toEqual(['straight', 'straight', 'left', 'clear', 'straight']);
  });
});

describe('a notification that is handed over again', () => {
  test.each([
    ['does not bring back a turn that was cleared', 30_000],
    ['does not keep a passed turn up for longer', 20_000],
  ])('%s', async (_name, at) => {
    expect(await arrows([...riding(40), left(1500, '200 m'), left(at, '200 m')])).toEqual([
      [1, 'left'],
      [27, 'clear'],
    ]);
  });

  test('does not bring back a turn that was cleared within seconds', async () => {
    const events = [...fixesAlong([[0, 180, 12]]), left(1500, '20 m'), left(10_000, '20 m')];
    expect(await arrows(events)).toEqual([
      [1, 'left'],
      [8, 'clear'],
    ]);
  });

  test.each([
    ['every few seconds', (at) => [left(at, '200 m'), left(at + 7000, '200 m')]],
    ['with new totals', (at) => [left(at, '200 m', { subText: `${at} km` })]],
  ])('is an update when the app itself repeats it %s', async (_name, post) => {
    expect(await arrows([...riding(45), ...[1500, 15_500, 29_500].flatMap(post)])).toEqual([[1, 'left']]);
  });
});

describe('the state', () => {
  async function guiding() {
    const ride = await simulate();
    await ride.play([left(2000, '300 m')]);
    return ride;
  }

  test('revoked notification access clears the turn, and lets no other in', async () => {
    const ride = await guiding();
    const permissions = { ...ride.state().permissions, notifications: 'denied' };
    await ride.tell(4000, { type: 'permissionsChanged', permissions });
    await ride.tell(6000, { type: 'notificationPosted', ...left(6000, '200 m') });
    expect(ride.frames('turn').slice(1)).toEqual([{ at: 4000, clear: true }]);
    expect(ride.state().guidance.turn).toBeNull();
  });

  test('deleting all data forgets the turn', async () => {
    const ride = await guiding();
    await ride.tell(4000, { type: 'dataDeleted', settings: ride.state().settings });
    expect(ride.state().guidance).toMatchObject({ turn: null, guides: [] });
  });

  test('says when guidance is running that cannot be read', async () => {
    const ride = await simulate();
    const isUnreadableAfter = async (event) => {
      await ride.play([event]);
      return ride.state().guidance.unreadable !== null;
    };
    expect(await isUnreadableAfter(navigation(1000, 'Downloading offline map'))).toBe(false);
    expect(await isUnreadableAfter(navigation(2000, 'Waze', { app: 'com.waze' }))).toBe(true);
    expect(await isUnreadableAfter(removal(3000, 'com.waze'))).toBe(false);
    expect(await isUnreadableAfter(left(4000, '300 m'))).toBe(false);
    expect(await isUnreadableAfter(navigation(5000, 'Rerouting…'))).toBe(true);
    expect(await isUnreadableAfter(left(6000, '200 m'))).toBe(false);
  });
});
