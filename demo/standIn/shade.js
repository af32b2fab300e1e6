import { createNanoEvents } from 'nanoevents';

const idOf = ({ app, key }) => `${app}\n${key}`;

/** A notification shade: `notifications` has the Android service's methods, and the rest is for other apps. */
export function createStandInShade() {
  const events = createNanoEvents();
  const posted = new Map();
  let watched = { packages: [], navigationPackages: [] };

  function relay(event, notification) {
    if (watched.packages.includes(notification.app)) events.emit(event, notification);
  }

  return {
    notifications: {
      onPosted: (handler) => events.on('posted', handler),
      onRemoved: (handler) => events.on('removed', handler),
      onBinding: (handler) => events.on('binding', handler),
      watch(packages, navigationPackages) {
        watched = { packages, navigationPackages };
      },
      replayNavigation() {
        for (const notification of posted.values())
          if (watched.navigationPackages.includes(notification.app)) relay('posted', notification);
      },
      rebind: () => {},
    },
    post(notification) {
      posted.set(idOf(notification), notification);
      relay('posted', notification);
    },
    remove(notification) {
      posted.delete(idOf(notification));
      relay('removed', notification);
    },
    setListenerBound: (isBound) => events.emit('binding', isBound),
  };
}
