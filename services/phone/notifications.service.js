import { createNanoEvents } from 'nanoevents';
import { iconMask } from '../../engine/icons/iconMask.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

const events = createNanoEvents();
const liveNavigation = new Map();
let watched = { packages: [], navigationPackages: [] };

function reportRemoval({ app, key }) {
  liveNavigation.delete(key);
  events.emit('removed', { app, key });
}

onNativeEvent('notificationPosted', ({ iconAlpha, ...fields }) => {
  const { app, key } = fields;
  // An event can be on its way while the filter changes.
  if (!watched.packages.includes(app)) return;
  if (watched.navigationPackages.includes(app)) liveNavigation.set(key, { app, key });
  events.emit('posted', { ...fields, icon: iconMask(iconAlpha) });
});
onNativeEvent('notificationRemoved', reportRemoval);
onNativeEvent('listenerBindingChanged', ({ isBound }) => {
  // No removal would ever arrive, and the last arrow would stay on the dashboard.
  if (!isBound) liveNavigation.forEach(reportRemoval);
  events.emit('binding', isBound);
});

export const notifications = {
  onPosted: (handler) => events.on('posted', handler),
  onRemoved: (handler) => events.on('removed', handler),
  /** Tells whether Android has bound the listener, at each change and after each `watch`. */
  onBinding: (handler) => events.on('binding', handler),

  /** Relays what `packages` post from here on. Only `navigationPackages` come with their icon. */
  watch(packages, navigationPackages) {
    watched = { packages, navigationPackages };
    return rideSupport.watchNotifications(packages, navigationPackages);
  },

  /** Relays what the navigation apps have up already. Binding the listener does that too. */
  replayNavigation: () => rideSupport.replayNavigation(),

  /** Its success shows as a binding, so a refusal needs no other report. */
  rebind: () => rideSupport.rebindListener().catch(() => {}),
};
