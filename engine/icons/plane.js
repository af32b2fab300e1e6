// Points are {x, y} in pixels, with y growing downward.

export const distance = (a, b) => Math.sqrt((a.x - b.x) * (a.x - b.x) + (a.y - b.y) * (a.y - b.y));

export const midpoint = (a, b) => ({ x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 });

/** 0 is up the picture, 90 is to the right and -90 to the left. */
export const headingDeg = (from, to) => (Math.atan2(to.x - from.x, from.y - to.y) * 180) / Math.PI;

/** One pixel along a heading. */
export const stepAlong = (deg) => ({
  x: Math.sin((deg * Math.PI) / 180),
  y: -Math.cos((deg * Math.PI) / 180),
});

/** Points as seen with an axis upright: x to the right of the axis, and y along it from its `centre`. */
export const uprightOf = (points, { centre, forward }) =>
  points.map(({ x, y }) => ({
    x: (y - centre.y) * forward.x - (x - centre.x) * forward.y,
    y: (x - centre.x) * forward.x + (y - centre.y) * forward.y,
  }));

/** How far `point` lies to the right of the line from `from` to `to`. */
export const offsetRight = (point, from, to) =>
  ((to.x - from.x) * (point.y - from.y) - (to.y - from.y) * (point.x - from.x)) / (distance(from, to) || 1);

export const within = (value, [low, high]) => value >= low && value <= high;

export const mean = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;

export const median = (values) => Float64Array.from(values).sort()[values.length >> 1];

export const centroidOf = (points) => ({
  x: mean(points.map(({ x }) => x)),
  y: mean(points.map(({ y }) => y)),
});

export function boundsOf(points) {
  let [left, right, top, bottom] = [Infinity, -Infinity, Infinity, -Infinity];
  for (const { x, y } of points) {
    if (x < left) left = x;
    if (x > right) right = x;
    if (y < top) top = y;
    if (y > bottom) bottom = y;
  }
  const centre = { x: (left + right) / 2, y: (top + bottom) / 2 };
  return { left, right, top, bottom, centre, width: right - left, height: bottom - top };
}

/** Takes the pixel steps out of a line. Its ends stay put. */
export const smoothed = (line) =>
  line.map((point, index) => {
    if (index === 0 || index === line.length - 1) return point;
    const before = line[index - 1];
    const after = line[index + 1];
    return { x: (before.x + 2 * point.x + after.x) / 4, y: (before.y + 2 * point.y + after.y) / 4 };
  });

/** The same line with its points a pixel apart, so that an index is also a length. */
export function evenlySpaced(line) {
  const spaced = [line[0]];
  let nextAt = 1;
  for (let index = 1; index < line.length; index++) {
    const from = line[index - 1];
    const to = line[index];
    const length = distance(from, to);
    for (; nextAt <= length; nextAt++) {
      spaced.push({
        x: from.x + ((to.x - from.x) * nextAt) / length,
        y: from.y + ((to.y - from.y) * nextAt) / length,
      });
    }
    nextAt -= length;
  }
  return spaced;
}
