import { METRES_PER_DEG, RAD_PER_DEG } from '../measures/geo.js';

// Stored rows carry their cell, so changing the grid needs a migration.
const CELLS_PER_DEG = 20;
const COLUMNS = 360 * CELLS_PER_DEG;
const POLAR_COS = 0.02;

const rowOf = (lat) => Math.floor((lat + 90) * CELLS_PER_DEG);
const columnOf = (lon) => Math.floor((lon + 180) * CELLS_PER_DEG);
const cellAt = (row, column) => row * COLUMNS + ((column + COLUMNS) % COLUMNS);

export const cellOf = ({ lat, lon }) => cellAt(rowOf(lat), columnOf(lon));

/** Every cell that a circle touches. */
export function cellsAround({ lat, lon }, radiusM) {
  const latSpan = radiusM / METRES_PER_DEG;
  const lonSpan = latSpan / Math.max(POLAR_COS, Math.cos((Math.abs(lat) + latSpan) * RAD_PER_DEG));
  const [lastRow, firstColumn, lastColumn] = [
    rowOf(lat + latSpan),
    columnOf(lon - lonSpan),
    columnOf(lon + lonSpan),
  ];
  const cells = [];
  for (let row = rowOf(lat - latSpan); row <= lastRow; row += 1) {
    for (let column = firstColumn; column <= lastColumn; column += 1) cells.push(cellAt(row, column));
  }
  return cells;
}
