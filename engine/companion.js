import { initialState, step } from './step.js';
import { wireLink } from './wiring/link.js';
import { wirePhone } from './wiring/phone.js';
import { wireStorage } from './wiring/storage.js';

/**
 * Runs the engine against a phone, real or stand-in: feeds it the phone's events and carries out its effects.
 * `ports.onState` is told of each new state. Gives the function that takes the rider's own events.
 */
export function startCompanion(ports, stored) {
  const { clock, onState } = ports;
  let state = initialState(stored);
  let busy = false;
  const events = [];
  const wirings = [wirePhone, wireLink, wireStorage].map((wire) => wire(ports, dispatch));
  const runners = Object.assign({}, ...wirings.map(({ effects }) => effects));
  const watchers = [...wirings.flatMap((wiring) => wiring.watchers ?? []), onState];

  function handle(event) {
    const result = step(state, { ...event, now: clock.now(), wallMs: clock.wallNow() });
    state = result.state;
    for (const watch of watchers) watch(state);
    for (const effect of result.effects) runners[effect.type](effect);
  }

  function dispatch(event) {
    events.push(event);
    // A port may answer while it is being called.
    if (busy) return;
    busy = true;
    try {
      while (events.length > 0) handle(events.shift());
    } finally {
      busy = false;
    }
  }

  dispatch({ type: 'tick' });
  return dispatch;
}
