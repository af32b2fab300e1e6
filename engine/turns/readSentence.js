import { leadingDistance, liftDistance, withoutLeadingMarks } from './distance.js';
import { readInstruction } from './readInstruction.js';

/** An instruction that may carry its own distance, as "Turn right in 300 m onto Elm St" does; else null. */
export function readSentence(sentence) {
  const opening = leadingDistance(sentence);
  const { figure, rest } = liftDistance(opening ? withoutLeadingMarks(opening.rest) : sentence);
  const instruction = readInstruction(rest);
  if (!instruction?.isUnderstood) return null;
  if (instruction.isLater) return {};
  return { ...instruction, figure: opening?.figure ?? figure };
}

/** The one-sentence form, in the title or the text, for apps whose own layout is another. */
export function readWholeSentence({ title, text, shortFigure }) {
  for (const sentence of [title, text]) {
    const turn = readSentence(sentence);
    if (turn?.maneuver && (turn.figure ?? shortFigure)) return turn;
  }
  return null;
}
