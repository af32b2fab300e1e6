import { isNotice, looksLikeName, mayBeName, roadAtEnd } from '../names.js';
import { readInstruction } from '../readInstruction.js';
import { readSentence } from '../readSentence.js';

/**
 * The words for one step: an instruction, a road, the destination, or words that we cannot read. Null for a
 * notice. `isRoadField` says that the layout keeps a road's name there, and an instruction only at times.
 */
export function readStep(step, picture, { isRoadField }) {
  const sentence = readSentence(step);
  if (sentence) return sentence;
  if (looksLikeName(step, { inAnyScript: isRoadField })) return isNotice(step) ? null : { street: step };
  const partlyRead = readInstruction(step);
  if (partlyRead?.street) return partlyRead;
  const road = roadAtEnd(step);
  if (road) return road;
  if (isNotice(step)) return null;
  // Beside the pin stands the destination's own name, however it is written.
  return picture?.maneuver === 'arrive' && mayBeName(step) ? { street: step } : (partlyRead ?? {});
}
