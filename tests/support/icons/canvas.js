import { BLANK, FAINT, FULL, ICON_SIZE as SIZE } from '../../../engine/icons/cells.js';

const SAMPLES = 3;
const FINE = SIZE * SAMPLES;

/** The point `distance` on from `point`. Heading 0 is up the picture and 90 is to the right. */
export function ahead([x, y], headingDeg, distance) {
  const radians = (headingDeg * Math.PI) / 180;
  return [x + Math.sin(radians) * distance, y - Math.cos(radians) * distance];
}

export const headingOf = (from, to) => (Math.atan2(to[0] - from[0], from[1] - to[1]) * 180) / Math.PI;

/** Points round a centre, from one bearing to another. */
export function arc(centre, radius, fromDeg, toDeg) {
  const steps = Math.max(1, Math.ceil(Math.abs(toDeg - fromDeg) / 15));
  return Array.from({ length: steps + 1 }, (_, step) =>
    ahead(centre, fromDeg + ((toDeg - fromDeg) * step) / steps, radius),
  );
}

export const disc = (centre, radius) => arc(centre, radius, 0, 345);

export const box = (left, top, right, bottom) => [
  [left, top],
  [right, top],
  [right, bottom],
  [left, bottom],
];

function corner(point, inDeg, outDeg, half, join) {
  const turnDeg = ((outDeg - inDeg + 540) % 360) - 180;
  if (join === 'round' && Math.abs(turnDeg) > 20) return disc(point, half);
  const outward = turnDeg > 0 ? -90 : 90;
  const reach = join === 'mitre' && Math.abs(turnDeg) < 140 ? half / Math.cos((turnDeg * Math.PI) / 360) : 0;
  const mitre = reach ? [ahead(point, inDeg + turnDeg / 2 + outward, reach)] : [];
  return [point, ahead(point, inDeg + outward, half), ...mitre, ahead(point, outDeg + outward, half)];
}

/** The polygons that a pen covers along a line. */
export function stroke(line, width, { join = 'round', roundEnds = false } = {}) {
  const half = width / 2;
  const headings = line.slice(1).map((to, index) => headingOf(line[index], to));
  return [
    ...headings.map((heading, index) => [
      ahead(line[index], heading - 90, half),
      ahead(line[index + 1], heading - 90, half),
      ahead(line[index + 1], heading + 90, half),
      ahead(line[index], heading + 90, half),
    ]),
    ...headings
      .slice(1)
      .map((heading, index) => corner(line[index + 1], headings[index], heading, half, join)),
    ...(roundEnds ? [disc(line[0], half), disc(line.at(-1), half)] : []),
  ];
}

export function boundsOf(polygons) {
  const xs = polygons.flat().map(([x]) => x);
  const ys = polygons.flat().map(([, y]) => y);
  const [left, top] = [Math.min(...xs), Math.min(...ys)];
  return { left, top, width: Math.max(...xs) - left, height: Math.max(...ys) - top };
}

function fill(fine, polygon, value) {
  const ys = polygon.map(([, y]) => y);
  const last = Math.min(FINE - 1, Math.max(...ys));
  for (let row = Math.max(0, Math.ceil(Math.min(...ys))); row <= last; row++) {
    const crossings = [];
    polygon.forEach(([x, y], index) => {
      const [nextX, nextY] = polygon[(index + 1) % polygon.length];
      if (y <= row !== nextY <= row) crossings.push(x + ((nextX - x) * (row - y)) / (nextY - y));
    });
    const cells = crossings
      .sort((a, b) => a - b)
      .map((x) => row * FINE + Math.min(FINE, Math.max(0, Math.ceil(x))));
    for (let pair = 0; pair < cells.length; pair += 2) fine.fill(value, cells[pair], cells[pair + 1]);
  }
}

export const iconOfCells = (cellAt) =>
  Array.from({ length: SIZE }, (_, y) => Array.from({ length: SIZE }, (__, x) => cellAt(x, y)).join(''));

export const iconFrom = (isInk) => iconOfCells((x, y) => (isInk(x, y) ? FULL : BLANK));

export const mirrored = (icon) => icon.map((row) => [...row].reverse().join(''));

/** Draws `ink` over `faint`, less `cut`. `place` shares out the spare room, and `cover` is how much of a pixel must be inked. */
export function paint({ ink, faint = [], cut = [] }, { place = [0.5, 0.5], cover = 0.5 } = {}) {
  const { left, top, width, height } = boundsOf([...ink, ...faint]);
  const [shiftX, shiftY] = [(SIZE - width) * place[0] - left, (SIZE - height) * place[1] - top];
  const toFine = (polygon) =>
    polygon.map(([x, y]) => [(x + shiftX) * SAMPLES - 0.5, (y + shiftY) * SAMPLES - 0.5]);
  const fine = Array(FINE * FINE).fill(BLANK);
  faint.forEach((polygon) => fill(fine, toFine(polygon), FAINT));
  ink.forEach((polygon) => fill(fine, toFine(polygon), FULL));
  cut.forEach((polygon) => fill(fine, toFine(polygon), BLANK));
  return iconOfCells((x, y) => {
    const count = { [FULL]: 0, [FAINT]: 0, [BLANK]: 0 };
    for (let row = y * SAMPLES; row < (y + 1) * SAMPLES; row++) {
      for (let column = x * SAMPLES; column < (x + 1) * SAMPLES; column++)
        count[fine[row * FINE + column]] += 1;
    }
    return [FULL, FAINT].find((cell) => count[cell] >= cover * SAMPLES ** 2) ?? BLANK;
  });
}
