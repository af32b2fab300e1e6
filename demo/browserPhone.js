import { create } from 'zustand';
import { TICK_MS } from '../constants/ride.js';
import { everyPermission } from '../engine/power/permissions.js';
import { createStandInPhone } from './standIn/phone.js';
import { fixOf, notificationOf, RIDER_AT_START, rideOn } from './town/rider.js';

// The browser has no GNSS speed, Bluetooth or notifications. This stands in for them, and the services' .web.js
// twins find it as globalThis.standInPhone. docs/demo.md lists the address options.

const POLL_MS = 25;
const TICKS_PER_FIX = 1000 / TICK_MS;
// A hidden tab's timers are slowed; the ride then waits instead of leaping.
const LONGEST_STEP_MS = 1000;

const query = new URLSearchParams(window.location.search);
export const isOn = (option) => query.get(option) !== 'off';

export const useControls = create(() => ({ playing: false, paused: false, pace: 1, ignition: true }));

const startWallMs = Date.now();
let [nowMs, readAt, pace] = [0, performance.now(), 1];

function now() {
  const realMs = performance.now();
  nowMs += Math.min(LONGEST_STEP_MS, realMs - readAt) * pace;
  readAt = realMs;
  return nowMs;
}

let tickAt = 0;
const time = { now, wallNow: () => startWallMs + now() };

export const phone = createStandInPhone(time, {
  mtu: Number(query.get('mtu') ?? 185),
  permissions: everyPermission(query.get('permissions') ?? (isOn('ride') ? 'granted' : 'notAsked')),
});

let rider = RIDER_AT_START;

function playRide() {
  const { playing, paused } = useControls.getState();
  if (!playing) return;
  rider = rideOn(rider, TICK_MS / 1000, paused);
  if ((tickAt / TICK_MS) % TICKS_PER_FIX !== 0) return;
  phone.sendFix(fixOf(rider), now() - tickAt);
  phone.post(notificationOf(rider));
}

function runDueTicks() {
  while (now() >= tickAt + TICK_MS) {
    tickAt += TICK_MS;
    playRide();
    phone.tick();
  }
}

setInterval(runDueTicks, POLL_MS);

useControls.subscribe((controls, before) => {
  now();
  pace = controls.pace;
  if (controls.ignition !== before.ignition) phone.setIgnition(controls.ignition);
});

globalThis.standInPhone = {
  ...phone,
  configure: ({ cameraUrl = '/demo/cameras.json', mapStyleUrl = '/demo/map-style.json' }) => ({
    cameraUrl: isOn('cameras') ? cameraUrl : undefined,
    mapStyleUrl: isOn('map') ? mapStyleUrl : undefined,
  }),
  /** At a pace of 0, time passes only by `skip`. */
  setPace: (times) => useControls.setState({ pace: times }),
  /** Lets `ms` pass at once, so that a test need not wait five minutes for a pause. */
  skip(ms) {
    nowMs += ms;
    runDueTicks();
  },
};
