import { fixesAlong, MAPS, navigation, simulate } from '../support/rides.js';

// The picture reader has its own tests. Here an icon is what it would read.
jest.mock('../../engine/icons/readIcon.js', () => ({ readIcon: (icon) => icon ?? null }));

const NEXT = '2 km · Turn right onto Fir Rd';

/** Rides legs of `[headingDeg, seconds]` at 10 m/s. Gives each change of street as `[second, street]`. */
async function streetsOf(legs, posts) {
  const ride = await simulate();
  const fixes = fixesAlong(legs.map(([headingDeg, seconds]) => [headingDeg, 36, seconds]));
  const notifications = posts.map(([second, title, icon, app = MAPS]) =>
    navigation(second * 1000 + 500, title, { icon, app }),
  );
  const changes = [];
  for (const event of [...fixes, ...notifications].sort((a, b) => a.at - b.at)) {
    await ride.play([event]);
    const { currentStreet } = ride.state().guidance;
    if (currentStreet !== (changes.at(-1)?.[1] ?? ''))
      changes.push([Math.floor(event.at / 1000), currentStreet]);
  }
  return changes;
}

/** Rides north to a junction at 20 s, where the app moves on, and then along `legs`. */
const through = (words, legs, { icon, later = [] } = {}) =>
  streetsOf([[0, 20], ...legs], [[1, `190 m · ${words}`, icon], [16, words, icon], [20, NEXT], ...later]);

const ring = (exitDeg) => ({ maneuver: 'roundabout', exitDeg });

test.each([
  ['Turn left onto Oak Rd', 270, [0, 90, 180, 335]],
  ['Turn right onto Oak Rd', 90, [0, 270, 180, 25]],
  ['Slight left onto Oak Rd', 345, [0, 350, 20, 270]],
  ['Keep right onto Oak Rd', 15, [0, 10, 340, 90]],
  ['Make a U-turn onto Oak Rd', 180, [0, 270]],
  ['Continue onto Oak Rd', 10, [90, 270]],
])('"%s" is borne out by heading %d and not by %j', async (words, headingDeg, others) => {
  expect((await through(words, [[headingDeg, 8]])).map(([, street]) => street)).toEqual(['Oak Rd']);
  for (const other of others) expect(await through(words, [[other, 8]])).toEqual([]);
});

test('the street waits for the heading to hold, so a swerve is no turn', async () => {
  expect(
    await through('Turn left onto Oak Rd', [
      [0, 2],
      [270, 8],
    ]),
  ).toEqual([[25, 'Oak Rd']]);
  expect(
    await through('Turn left onto Oak Rd', [
      [270, 2],
      [0, 8],
    ]),
  ).toEqual([]);
});

test('it shows as soon as the app moves on from a turn already made', async () => {
  const posts = [
    [1, '90 m · Turn left onto Oak Rd'],
    [14, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [0, 10],
        [270, 8],
      ],
      posts,
    ),
  ).toEqual([[14, 'Oak Rd']]);
});

test('the turn is measured from the heading just before it', async () => {
  const posts = [
    [1, '190 m · Turn left onto Oak Rd'],
    [20, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [90, 10],
        [0, 18],
      ],
      posts,
    ),
  ).toEqual([]);
  expect(
    await streetsOf(
      [
        [270, 10],
        [0, 10],
        [270, 8],
      ],
      posts,
    ),
  ).toEqual([[23, 'Oak Rd']]);
});

test('a later corner does not bear out a missed turn', async () => {
  expect(
    await through('Turn left onto Oak Rd', [
      [0, 10],
      [270, 8],
    ]),
  ).toEqual([]);
  const later = [[21, '40 m · Turn right onto Fir Rd']];
  expect(
    await through(
      'Turn left onto Oak Rd',
      [
        [0, 4],
        [270, 8],
      ],
      { later },
    ),
  ).toEqual([]);
});

test('a roundabout is borne out by the direction of its exit, which outlasts "Exit the roundabout"', async () => {
  const posts = [
    [1, '90 m · Take the 3rd exit onto Oak Rd', ring(-90)],
    [13, 'Exit the roundabout onto Oak Rd'],
    [16, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [0, 10],
        [45, 2],
        [0, 2],
        [315, 2],
        [270, 6],
      ],
      posts,
    ),
  ).toEqual([[19, 'Oak Rd']]);
  expect(
    await streetsOf(
      [
        [0, 10],
        [45, 2],
        [0, 10],
      ],
      posts,
    ),
  ).toEqual([]);
});

describe('a roundabout with no direction for its exit', () => {
  const ROUNDABOUT = 'Take the 3rd exit onto Oak Rd';
  const ROUND_IT = [
    [45, 2],
    [0, 2],
    [270, 24],
  ];

  test('gives its street once the app has let 200 m pass without rerouting', async () => {
    expect(await through(ROUNDABOUT, ROUND_IT)).toEqual([[42, 'Oak Rd']]);
  });

  test.each([
    ['the app reroutes', 'Rerouting…'],
    ['the app finds another route', '900 m · Make a U-turn'],
    ['the next junction comes first', '60 m · Turn right onto Fir Rd'],
  ])('gives none when %s', async (_name, title) => {
    expect(await through(ROUNDABOUT, ROUND_IT, { later: [[35, title]] })).toEqual([]);
  });

  test('gives none when it was never entered', async () => {
    expect(await through(ROUNDABOUT, [[15, 28]])).toEqual([]);
  });

  test('gives none when the app moves on late, as it does after a wrong exit', async () => {
    const posts = [
      [1, `190 m · ${ROUNDABOUT}`],
      [28, NEXT],
    ];
    expect(await streetsOf([[0, 20], ...ROUND_IT], posts)).toEqual([]);
  });
});

test.each([
  ['has no arrow', 'Merge onto Oak Rd'],
  ['names only a signpost', 'Turn left toward Oak Rd'],
])('a turn that %s gives no street', async (_name, words) => {
  expect(await through(words, [[270, 8]])).toEqual([]);
});

test('going straight on counts only past the junction', async () => {
  const posts = [
    [1, '90 m · Continue onto Oak Rd'],
    [9, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [0, 10],
        [90, 8],
      ],
      posts,
    ),
  ).toEqual([]);
});

test('the set-off card names the street that the rider is on', async () => {
  expect(
    await streetsOf(
      [[0, 5]],
      [
        [1, 'Head north on Oak Rd'],
        [3, NEXT],
      ],
    ),
  ).toEqual([[3, 'Oak Rd']]);
  expect(
    await streetsOf(
      [[0, 5]],
      [
        [1, 'Head toward Oak Rd'],
        [3, NEXT],
      ],
    ),
  ).toEqual([]);
});

test('a turn posted before the first heading is measured from that heading', async () => {
  const posts = [
    [0, '40 m · Turn left onto Oak Rd'],
    [5, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [90, 5],
        [0, 8],
      ],
      posts,
    ),
  ).toEqual([[8, 'Oak Rd']]);
  expect(await streetsOf([[270, 13]], posts)).toEqual([]);
});

test('a turn that is posted again with no distance comes no further off', async () => {
  const posts = [
    [1, '90 m · Turn left onto Oak Rd'],
    [14, 'Turn left onto Oak Rd'],
    [15, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [0, 18],
        [270, 8],
      ],
      posts,
    ),
  ).toEqual([]);
});

test('a turn that a new route drops before it is reached gives no street', async () => {
  const posts = [
    [1, '190 m · Turn left onto Oak Rd'],
    [5, NEXT],
  ];
  expect(
    await streetsOf(
      [
        [0, 20],
        [270, 8],
      ],
      posts,
    ),
  ).toEqual([]);
});

test("another app's turn starts afresh", async () => {
  const posts = [
    [1, 'Head north on Oak Rd'],
    [2, '900 m • Turn left and go', null, 'net.osmand'],
    [3, 'Rerouting…'],
  ];
  expect(await streetsOf([[0, 5]], posts)).toEqual([]);
});

describe('once on a street', () => {
  const blankedAt = async (...later) =>
    (await through('Turn left onto Oak Rd', [[270, 40]], { later }))[1]?.[0];

  test('it is blanked by rerouting, by a new route, and by a missed turn', async () => {
    expect(await blankedAt([30, 'Rerouting…'])).toBe(30);
    expect(await blankedAt([30, '300 m · Turn left onto Ash Rd'])).toBe(30);
    expect(await blankedAt([30, '3 km · Turn right onto Fir Rd'])).toBe(30);
    expect(await blankedAt([30, '100 m · Turn right onto Fir Rd'])).toBe(46);
    expect(
      await blankedAt([30, '40 m · Turn right onto Fir Rd'], [34, '500 m · Turn right onto Ash Rd']),
    ).toBe(34);
  });

  test.each([
    ['Turn left', 'Turn right'],
    ['Turn left to stay on Oak Rd', NEXT],
  ])(
    'it is blanked when the app moves on from "%s" to "%s" and the rider has not turned',
    async (...titles) => {
      const posts = ['Head north on Oak Rd', ...titles].map((title, index) => [index + 1, title]);
      expect(await streetsOf([[0, 5]], posts)).toEqual([
        [2, 'Oak Rd'],
        [3, ''],
      ]);
    },
  );

  test('it outlasts new wording, and a fork that stays on it', async () => {
    expect(await blankedAt([30, '1.9 km · Slight right onto Fir Rd'])).toBeUndefined();
    const posts = [
      [1, 'Head north on Oak Rd'],
      [2, '80 m · Keep left to stay on Oak Rd'],
      [10, NEXT],
    ];
    expect(await streetsOf([[0, 40]], posts)).toEqual([[2, 'Oak Rd']]);
  });
});

test.each([
  ['comes only with a later post', [null, 90]],
  ['is dropped by a later post', [90, null]],
])('an exit’s direction that %s still bears the street out', async (_name, [firstDeg, laterDeg]) => {
  const words = 'At the roundabout, take the 1st exit onto Oak Rd';
  const posts = [
    [1, `190 m · ${words}`, ring(firstDeg)],
    [16, `40 m · ${words}`, ring(laterDeg)],
    [20, NEXT],
  ];
  const legs = [
    [0, 20],
    [90, 8],
  ];
  expect(await streetsOf(legs, posts)).toEqual([[23, 'Oak Rd']]);
});
