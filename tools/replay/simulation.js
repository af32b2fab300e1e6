import { setImmediate as promisesSettled } from 'node:timers/promises';
import { TICK_MS } from '../../constants/ride.js';
import { cameraLookup } from '../../demo/standIn/cameraStore.js';
import { BIKE } from '../../demo/standIn/link.js';
import { createStandInPhone } from '../../demo/standIn/phone.js';
import { startCompanion } from '../../engine/companion.js';

// Fixed, so that one ride file always prints the same lines.
const START_WALL_MS = Date.parse('2027-01-01T00:00:00Z');
const TRIP_ID = '00000000-0000-4000-8000-000000000001';
const GNSS_USE = { off: 'off', parked: 'low', foreground: 'full', background: 'full' };

/** The app's wiring on a stand-in phone, in simulated time, with the app in front and the saved bike in range. */
export async function startSimulation({ settings, cameras, hazards, mtu, trip }, print) {
  const time = { nowMs: 0, startWallMs: START_WALL_MS, nextTickAt: TICK_MS };
  const phone = createStandInPhone(
    { now: () => time.nowMs, wallNow: () => time.startWallMs + time.nowMs },
    { mtu },
  );
  const lookUp = cameraLookup(cameras);
  const say = (line) => print({ at: time.nowMs, ...line });
  const notices = [];
  let state = null;
  let endedTrip = null;
  let power = {};

  const ports = {
    ...phone.services,
    tones: { play: async (tone) => say({ tone }) },
    storage: {
      camerasInCells: async (cells) => lookUp(cells),
      async saveTrip(record) {
        if (record.state !== 'ended') return;
        endedTrip = record;
        say({ trip: record });
      },
      saveBike: async () => {},
    },
    notify: (code) => notices.push({ at: time.nowMs, code }),
    withdrawNotice: (code) => notices.push({ at: time.nowMs, withdrawn: code }),
    wordNotice: (notice) => notice,
    onState(next) {
      if (state && next.link.status !== state.link.status) say({ link: next.link.status });
      if (next.trip && next.trip.record.state !== state?.trip?.record.state) say({ trip: next.trip.record });
      state = next;
    },
  };
  phone.dashboard.onFrame((frame, writes) => say({ frame, writes }));
  const bike = { id: BIKE.id, name: BIKE.name, autoConnect: true };
  const dispatch = startCompanion(ports, {
    settings,
    hazards,
    bike,
    permissions: phone.status().permissions,
  });
  phone.services.appState.onForeground((foreground) => dispatch({ type: 'foregroundChanged', foreground }));

  /** Lets all happen that follows at once, and says what the phone is then asked for, if that has changed. */
  async function settle() {
    await promisesSettled();
    const { location, ticking } = phone.status();
    const [gnss, awake] = [GNSS_USE[location], ticking === 'awake'];
    if (gnss === power.gnss && awake === power.awake) return;
    power = { gnss, awake };
    say({ power });
  }

  if (trip) dispatch({ type: 'tripStarted', id: TRIP_ID });
  await settle();

  /** Runs the ticks before `at`, so that an event at the time of a tick goes first. */
  async function runUntil(at) {
    while (time.nextTickAt < at) {
      time.nowMs = time.nextTickAt;
      time.nextTickAt += TICK_MS;
      phone.tick();
      await settle();
    }
    time.nowMs = at;
  }

  async function act(at, action) {
    await runUntil(at);
    action();
    await settle();
  }

  const lastTrip = () => state.trip?.record ?? endedTrip;
  return { phone, ports, time, notices, dispatch, act, say, lastTrip, state: () => state };
}
