import { cellOf } from '../../engine/places/cells.js';

/** Answers the engine's camera reads from a list, as the database does from its table. */
export function cameraLookup(cameras) {
  const byCell = new Map();
  for (const camera of cameras) {
    const cell = cellOf(camera);
    if (byCell.has(cell)) byCell.get(cell).push(camera);
    else byCell.set(cell, [camera]);
  }
  return (cells) => cells.flatMap((cell) => byCell.get(cell) ?? []);
}
