import { shifted } from '../../engine/measures/geo.js';
import { encodeRoad } from '../../engine/places/roadCode.js';

// Larkmoor is made up. Points are metres east and north of its centre, which is out at sea so that no real
// camera or street can be mistaken for one of these.
const CENTRE = { lat: 47, lon: -20 };

export const positionOf = ([east, north]) => shifted(CENTRE, east, north);

/** The ride, a loop. Each leg is entered by `enter`, as a navigation app words it, and ridden at `kmh`. */
export const LEGS = [
  {
    street: 'Harbour Road',
    enter: 'Turn right onto',
    kmh: 60,
    points: [
      [0, 0],
      [0, 900],
    ],
  },
  {
    street: 'Elm Street',
    enter: 'Turn right onto',
    kmh: 46,
    points: [
      [0, 900],
      [450, 900],
    ],
  },
  {
    street: 'Mühlenweg',
    enter: 'Turn left onto',
    kmh: 48,
    points: [
      [450, 900],
      [450, 1350],
    ],
  },
  {
    street: 'Old Quarry Crescent',
    enter: 'Slight right onto',
    kmh: 68,
    points: [
      [450, 1350],
      [580, 1540],
      [780, 1660],
      [1020, 1680],
      [1230, 1580],
      [1350, 1350],
    ],
  },
  {
    street: 'Larkmoor Bypass',
    enter: 'Continue onto',
    kmh: 96,
    points: [
      [1350, 1350],
      [1400, 900],
      [1400, 450],
      [1350, 0],
    ],
  },
  {
    street: 'Saint Brannock Lighthouse Promenade',
    enter: 'Turn right onto',
    kmh: 50,
    points: [
      [1350, 0],
      [0, 0],
    ],
  },
];

const ACROSS = [
  'Net Lane',
  'Chapel Street',
  'Market Row',
  'Orchard Way',
  'Kiln Road',
  'Heath Lane',
  'Moor End',
];
const UP = [
  'Dune Walk',
  'Ferry Street',
  'Cooper Street',
  'Anvil Lane',
  'Rope Walk',
  'Larch Avenue',
  'Tannery Road',
];

export const SIDE_STREETS = [
  ...[150, 300, 450, 675, 1050, 1200, 1350].map((north, index) => ({
    street: ACROSS[index],
    points: [
      [-450, north],
      [1750, north],
    ],
  })),
  ...[-450, -225, 225, 675, 900, 1125, 1750].map((east, index) => ({
    street: UP[index],
    points: [
      [east, 0],
      [east, 1350],
    ],
  })),
  {
    street: 'Harbour Road',
    points: [
      [0, 900],
      [0, 2200],
    ],
  },
  {
    street: 'Elm Street',
    points: [
      [-900, 900],
      [0, 900],
    ],
  },
  {
    street: 'Elm Street',
    points: [
      [450, 900],
      [2200, 900],
    ],
  },
  {
    street: 'Mühlenweg',
    points: [
      [450, 0],
      [450, 900],
    ],
  },
  {
    street: 'Quarry Track',
    points: [
      [450, 1350],
      [380, 1700],
      [420, 2200],
    ],
  },
  {
    street: 'Coast Road',
    points: [
      [-900, 0],
      [0, 0],
    ],
  },
  {
    street: 'Coast Road',
    points: [
      [1350, 0],
      [2200, 0],
    ],
  },
];

export const AREAS = [
  {
    kind: 'water',
    points: [
      [-4000, -60],
      [300, -60],
      [520, -170],
      [900, -70],
      [5000, -60],
      [5000, -4000],
      [-4000, -4000],
    ],
  },
  {
    kind: 'water',
    points: [
      [760, 1430],
      [900, 1560],
      [1090, 1520],
      [1120, 1420],
    ],
  },
  {
    kind: 'park',
    points: [
      [20, 470],
      [205, 470],
      [205, 655],
      [20, 655],
    ],
  },
  {
    kind: 'park',
    points: [
      [470, 920],
      [655, 920],
      [655, 1030],
      [470, 1030],
    ],
  },
  {
    kind: 'park',
    points: [
      [920, 20],
      [1105, 20],
      [1105, 130],
      [920, 130],
    ],
  },
];

const road = (...points) => encodeRoad(points.map(positionOf));

const camera = (id, point, type, speedLimitKmh, headingDeg, roads, sections) => ({
  id,
  ...positionOf(point),
  type,
  speedLimitKmh,
  headingDeg,
  dbVersion: 'demo-1',
  roads,
  sections,
});

const [, ELM, MILL, QUARRY, BYPASS] = LEGS.map(({ points }) => points);

// prettier-ignore
export const CAMERAS = [
  camera('harbour', [8, 600], 'fixed', 50, 0, [
    road([1350, 0], [0, 0], [0, 600]),
    road([-900, 0], [0, 0]),
  ]),
  camera('quarry', [1020, 1688], 'mobile', 70, 90, [
    road(ELM[0], MILL[0], ...QUARRY.slice(0, 4)),
    road([450, 0], MILL[0]),
  ]),
  camera('bypass-south', [1392, 520], 'average', 100, 180,
    [road(...QUARRY, BYPASS[1], [1400, 520])],
    [road([1400, 520], BYPASS[2], [1370, 180])],
  ),
  camera('bypass-north', [1410, 1000], 'average', 100, 0, [
    road([2200, 0], BYPASS[3], BYPASS[2], BYPASS[1], [1389, 1000]),
  ]),
  camera('promenade', [675, 8], 'redlight', null, 270, [
    road(...BYPASS, [675, 0]),
    road([2200, 0], BYPASS[3]),
  ]),
  // On a side street, 275 m from the bypass: the ride comes within the alert distance and hears nothing of it.
  camera('larch', [1133, 780], 'mobile', 30, null, [
    road([1125, 0], [1125, 780]),
    road([1125, 1350], [1125, 780]),
  ]),
];
