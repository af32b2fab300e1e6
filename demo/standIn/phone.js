import { createNanoEvents } from 'nanoevents';
import { RESTING_TICK_MS } from '../../constants/power.js';
import { everyPermission } from '../../engine/power/permissions.js';
import { createStandInLink } from './link.js';
import { createStandInShade } from './shade.js';

/**
 * A phone and bike made of plain objects: `services` have the Android services' methods, and the rest works
 * them from outside. `time` gives `now()` and `wallNow()`, so the caller decides how fast it passes.
 */
export function createStandInPhone(time, { mtu, permissions = everyPermission('granted') } = {}) {
  const { link, ...bike } = createStandInLink({ mtu, now: time.now });
  const events = createNanoEvents();
  const on = (name) => (handler) => events.on(name, handler);
  const { notifications, ...shade } = createStandInShade();
  let status = {
    ticking: 'off',
    location: 'off',
    overlay: null,
    notice: null,
    foreground: true,
    permissions,
    grants: true,
    allowsService: true,
  };

  function set(fields) {
    status = { ...status, ...fields };
    bike.setPermitted(status.permissions.nearby === 'granted');
    events.emit('change');
  }
  set({});

  function setForeground(foreground) {
    set({ foreground });
    events.emit('front', foreground);
  }

  let tickedAt = -Infinity;
  function tick() {
    const isTooSoon = status.ticking === 'resting' && time.now() - tickedAt < RESTING_TICK_MS;
    if (status.ticking === 'off' || isTooSoon) return;
    tickedAt = time.now();
    events.emit('tick');
  }

  return {
    services: {
      clock: { ...time, onTick: on('tick'), setTicking: (ticking) => set({ ticking }) },
      location: {
        onReadings: on('readings'),
        setMode: async (location) => set({ location }),
        refresh: async () => {},
      },
      notifications,
      dashboardLink: link,
      overlay: {
        show: (overlay) => set({ overlay }),
        hide: () => set({ overlay: null }),
        onDismiss: on('dismissal'),
        onOpen: on('open'),
      },
      rideService: {
        async start(_grounds, notice) {
          if (!status.allowsService) throw new Error('The foreground service was refused.');
          set({ notice });
        },
        showNotice: (notice) => set({ notice }),
        stop: () => set({ notice: null }),
        onStopTapped: on('stop'),
      },
      permissions: {
        read: async () => status.permissions,
        async request(name) {
          const approximate = name === 'location' && status.grants ? false : status.permissions.approximate;
          set({
            permissions: { ...status.permissions, [name]: status.grants ? 'granted' : 'denied', approximate },
          });
        },
      },
      appState: { isForeground: () => status.foreground, onForeground: on('front') },
    },
    ...bike,
    ...shade,
    status: () => status,
    onChange: on('change'),
    set,
    setForeground,
    tick,
    sendFix: (fix, ageMs = 0) =>
      status.location !== 'off' && events.emit('readings', [{ ...fix, stampMs: time.wallNow() - ageMs }]),
    tapStop: () => events.emit('stop'),
    dismissOverlay: () => events.emit('dismissal'),
    tapOverlay() {
      setForeground(true);
      events.emit('open');
    },
  };
}
