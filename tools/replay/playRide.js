import { viewAt } from '../../engine/view/carView.js';
import { startSimulation } from './simulation.js';

const RUN_ON_MS = 3000;

export function applyEvent(phone, { fix, notification, removed, bike, app }) {
  if (app) phone.setForeground(app === 'front');
  if (bike) phone.setIgnition(bike === 'on');
  if (fix) phone.sendFix(fix);
  if (notification) phone.post(notification);
  if (removed) phone.remove(removed);
}

/** Plays a checked ride and hands each line of output to `print`. */
export async function playRide(ride, print) {
  const events = [...ride.events].sort((a, b) => a.at - b.at);
  const endAt = ride.untilMs ?? (events.at(-1)?.at ?? 0) + RUN_ON_MS;
  const { phone, act, say, state, lastTrip, time } = await startSimulation(ride, print);

  function sayView() {
    const view = viewAt(state().view, time.nowMs);
    if (!view) return;
    const { lat, lon, bearingDeg, zoom, pitchDeg, stale } = view;
    const { light, guidance } = state();
    say({ view: { lat, lon, bearingDeg, zoom, pitchDeg, stale, light, street: guidance.currentStreet } });
  }

  let nextViewAt = ride.viewEveryMs ? 0 : Infinity;
  async function viewsWhile(isDue) {
    for (; isDue(nextViewAt); nextViewAt += ride.viewEveryMs) await act(nextViewAt, sayView);
  }

  for (const event of events.filter(({ at }) => at <= endAt)) {
    await viewsWhile((at) => at < event.at);
    await act(event.at, () => applyEvent(phone, event));
  }
  await viewsWhile((at) => at <= endAt);
  await act(endAt, phone.tick);
  if (lastTrip()) say({ trip: lastTrip() });
}
