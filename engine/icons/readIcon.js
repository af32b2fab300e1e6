import QuickLRU from 'quick-lru';
import { ICON_SIZE } from './cells.js';
import { readShape } from './readShape.js';

const REMEMBERED_ICONS = 32;
const ROW = new RegExp(`^[#+.]{${ICON_SIZE}}$`);

const answers = new QuickLRU({ maxSize: REMEMBERED_ICONS });

// Array.from, because `every` skips the gaps of a sparse array.
export const isIcon = (icon) =>
  Array.isArray(icon) &&
  icon.length === ICON_SIZE &&
  Array.from(icon).every((row) => typeof row === 'string' && ROW.test(row));

/** What an icon shows, as `{maneuver, exitDeg, isSetOff}`, or null when unsure. */
export function readIcon(icon) {
  if (!isIcon(icon)) return null;
  const key = icon.join('');
  if (!answers.has(key)) answers.set(key, readShape(icon));
  return answers.get(key);
}
