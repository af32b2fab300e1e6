import { SUBJECTS } from './subjects.js';

const SETTLERS = SUBJECTS.flatMap((subject) => subject.settle ?? []);
const HANDLERS = {};
for (const { on } of SUBJECTS) {
  for (const [type, handle] of Object.entries(on)) (HANDLERS[type] ??= []).push(handle);
}

/**
 * Takes the old state and one event, and gives the new state and what to do outside. Every subject that knows
 * the event handles it, and then each one settles. Both assign to the step's own shallow copy of the state, and
 * never change what a field holds.
 */
export function step(before, event) {
  const state = { ...before };
  const effects = [];
  const { now, wallMs } = event;
  const context = { now, wallMs, before, emit: (effect) => effects.push(effect), announce };

  function announce(announced) {
    for (const handle of HANDLERS[announced.type] ?? []) handle(state, announced, context);
  }

  announce(event);
  for (const settle of SETTLERS) settle(state, context);
  return { state, effects };
}

export const initialState = (stored) =>
  Object.assign({}, ...SUBJECTS.map((subject) => subject.initial(stored)));
