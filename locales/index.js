import { de } from './de/index.js';
import { en } from './en/index.js';
import { es } from './es/index.js';

// Each area has sections of its own, but any of them may add to `toast`.
const joined = (areas) =>
  Object.assign({}, ...areas, { toast: Object.assign({}, ...areas.map((area) => area.toast)) });

export const TEXTS = { de: joined(de), en: joined(en), es: joined(es) };
