import { createNanoEvents } from 'nanoevents';
import { iconMask } from '../../engine/icons/iconMask.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

const events = createNanoEvents();
let watchedPackages = [];

onNativeEvent('notificationPosted', ({ iconAlpha, ...fields }) => {
  // An event can be on its way while the filter changes.
  if (!watchedPackages.includes(fields.app)) return;
  events.emit('posted', { ...fields, icon: iconMask(iconAlpha) });
});
onNativeEvent('notificationRemoved', ({ app, key }) => events.emit('removed', { app, key }));
onNativeEvent('listenerBindingChanged', ({ isBound }) => events.emit('binding', isBound));

export const notifications = {
  onPosted: (handler) => events.on('posted', handler),
  onRemoved: (handler) => events.on('removed', handler),
  /** Tells whether Android has bound the listener, at each change and after each `watch`. */
  onBinding: (handler) => events.on('binding', handler),

  /** Relays what `packages` post from here on. Only `navigationPackages` come with their icon. */
  watch(packages, navigationPackages) {
    watchedPackages = packages;
    return rideSupport.watchNotifications(packages, navigationPackages);
  },

  /** Relays what the navigation apps have up already. Binding the listener does that too. */
  replayNavigation: () => rideSupport.replayNavigation(),

  /** Its success shows as a binding, so a refusal needs no other report. */
  rebind: () => rideSupport.rebindListener().catch(() => {}),
};
