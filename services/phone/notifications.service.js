import { iconMask } from '../../engine/icons/iconMask.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

// The native side holds one filter, which belongs to the latest listener.
let latestListener = null;

export const notifications = {
  /** Relays the notifications of `packages`. Those of `replayPackages` also get a replay and an icon. */
  listen(packages, replayPackages, { onPosted, onRemoved }) {
    const liveApps = new Map();

    const listener = [
      onNativeEvent('notificationPosted', ({ iconAlpha, ...fields }) => {
        // An event can be on its way while the filter changes.
        if (!packages.includes(fields.app)) return;
        if (replayPackages.includes(fields.app)) liveApps.set(fields.key, fields.app);
        onPosted({ ...fields, icon: iconMask(iconAlpha) });
      }),
      onNativeEvent('notificationRemoved', ({ app, key }) => {
        liveApps.delete(key);
        onRemoved({ app, key });
      }),
      // No removal would ever arrive, and the last arrow would stay on the dashboard.
      onNativeEvent('notificationAccessLost', () => {
        const lost = [...liveApps];
        liveApps.clear();
        lost.forEach(([key, app]) => onRemoved({ app, key }));
      }),
    ];
    latestListener = listener;
    rideSupport.watchNotifications(packages, replayPackages);

    return () => {
      listener.forEach((unsubscribe) => unsubscribe());
      if (latestListener === listener) rideSupport.unwatchNotifications();
    };
  },
};
