import { travelled } from '../../engine/measures/geo.js';
import { applyEvent, playRide } from '../../tools/replay/playRide.js';
import { checkRide } from '../../tools/replay/rideFile.js';
import { startSimulation } from '../../tools/replay/simulation.js';

export const START = { lat: 50, lon: 8 };
export const MAPS = 'com.google.android.apps.maps';

export const north = (metres, eastM = 0) => travelled(travelled(START, 0, metres), 90, eastM);

export const camera = (position, rest) => ({
  id: 'cam',
  type: 'fixed',
  speedLimitKmh: 50,
  ...position,
  ...rest,
});

export const navigation = (at, title, rest) => ({
  at,
  notification: { app: MAPS, key: 'nav', title, ...rest },
});

/** A fix each second along legs of `[headingDeg, kmh, seconds]`. A leg with a fourth item is ridden with no fixes. */
export function fixesAlong(legs, from = START) {
  const events = [];
  let [at, position] = [0, from];
  for (const [headingDeg, kmh, seconds, isTunnel] of legs) {
    for (let second = 0; second < seconds; second += 1) {
      at += 1000;
      position = travelled(position, headingDeg, kmh / 3.6);
      if (!isTunnel) events.push({ at, fix: { ...position, speedMps: kmh / 3.6, headingDeg, accuracyM: 5 } });
    }
  }
  return events;
}

function createLog() {
  const lines = [];
  return {
    lines,
    print: (line) => lines.push(line),
    frames: (type) =>
      lines.filter(({ frame }) => frame?.t === type).map(({ at, frame }) => ({ at, ...frame.data })),
    tones: (name) => lines.filter(({ tone }) => tone === name).map(({ at }) => at),
    links: () => lines.filter(({ link }) => link).map(({ at, link }) => [at, link]),
    trips: () => lines.filter(({ trip }) => trip).map(({ at, trip }) => ({ at, ...trip })),
  };
}

export async function replay(ride) {
  const log = createLog();
  await playRide(checkRide(ride), log.print);
  return log;
}

/** For what a ride file cannot say: the rider's own taps, and faults other than the ignition. */
export async function simulate(ride = {}) {
  const log = createLog();
  const simulation = await startSimulation(checkRide({ events: [], ...ride }), log.print);
  // A replay has no rider, so its storage lacks what only a rider changes.
  for (const write of ['saveSettings', 'saveHazard', 'deleteHazard'])
    simulation.ports.storage[write] = async () => {};
  const tell = (at, event) => simulation.act(at, () => simulation.dispatch(event));
  return {
    ...log,
    ...simulation,
    tell,
    until: (at) => simulation.act(at, () => {}),
    setFeeds: (at, feeds) => tell(at, { type: 'settingsChanged', change: { feeds } }),
    async play(events) {
      for (const event of events) await simulation.act(event.at, () => applyEvent(simulation.phone, event));
    },
  };
}

/** The shortest time that holds `count` of these lines. */
export const tightest = (lines, count) =>
  Math.min(...lines.slice(count - 1).map(({ at }, index) => at - lines[index].at));

export const gaps = (times) => times.slice(1).map((at, index) => at - times[index]);

/** The alerts that the dashboard showed, one entry for each change. */
export const shownIds = (log) =>
  log
    .frames('alert')
    .map(({ id }) => id ?? 'clear')
    .filter((id, index, all) => id !== all[index - 1]);
