import { isNotice, mayBeName, looksLikeName, namedRoad } from '../names.js';
import { readInstruction } from '../readInstruction.js';
import { readSentence } from '../readSentence.js';

/**
 * The words for one step: an instruction, a road, the destination, or words that we cannot read. Null for a
 * notice. `isRoadField` says that the layout keeps a road's name there, and an instruction only at times.
 */
export function readStep(step, picture, { isRoadField }) {
  const sentence = readSentence(step);
  if (sentence) return sentence;
  const partlyRead = readInstruction(step);
  if (isNotice(partlyRead?.street ? step.replace(partlyRead.street, '') : step)) return null;
  if (looksLikeName(step, { inAnyScript: isRoadField })) return { street: step };
  if (partlyRead?.street) return partlyRead;
  // Beside the pin stands the destination's own name, however it is written.
  if (picture?.maneuver === 'arrive' && mayBeName(step)) return { street: step };
  return { ...partlyRead, street: namedRoad(step) };
}
