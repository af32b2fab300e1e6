import { overlayModel } from '../overlay/bubble.js';
import { listenedPackages, locationMode, serviceGrounds, serviceNotice, tickMode } from '../power/demands.js';
import { isGranted } from '../power/permissions.js';
import { NAVIGATION_PACKAGES } from '../turns/readTurn.js';

/** Calls `apply` with the first state, and with each later one for which `keyOf` gives another value. */
function onChange(keyOf, apply) {
  let last;
  return (state) => {
    const key = keyOf(state);
    if (key === last) return;
    last = key;
    apply(state);
  };
}

function followDemands({ clock, location, notifications, overlay, rideService, wordNotice }, dispatch) {
  const report = (request, success, failure) =>
    request.then(
      () => dispatch({ type: success }),
      () => dispatch({ type: failure }),
    );
  const noticeOf = (state) => wordNotice(serviceNotice(state));
  return [
    onChange(tickMode, (state) => clock.setTicking(tickMode(state))),
    onChange(
      (state) => JSON.stringify([serviceGrounds(state), state.serviceAttempt]),
      (state) => {
        const grounds = serviceGrounds(state);
        if (grounds) report(rideService.start(grounds, noticeOf(state)), 'serviceStarted', 'serviceRefused');
        else rideService.stop();
      },
    ),
    onChange(
      (state) => JSON.stringify(serviceNotice(state)),
      (state) => serviceGrounds(state) && rideService.showNotice(noticeOf(state)),
    ),
    onChange(
      (state) => `${locationMode(state)} ${state.permissions.backgroundLocation} ${state.locationAttempt}`,
      (state) => report(location.setMode(locationMode(state)), 'locationStarted', 'locationFailed'),
    ),
    onChange(listenedPackages, (state) => notifications.watch(listenedPackages(state), NAVIGATION_PACKAGES)),
    // Not at every change of packages: a replay would bring back a turn that has been passed.
    onChange(
      (state) => isGranted(state, 'notifications'),
      () => notifications.replayNavigation(),
    ),
    onChange(
      (state) => JSON.stringify(overlayModel(state)),
      (state) => {
        const model = overlayModel(state);
        if (model) overlay.show(model);
        else overlay.hide();
      },
    ),
  ];
}

export function wirePhone(ports, dispatch) {
  const { clock, location, notifications, overlay, rideService, tones, notify } = ports;
  clock.onTick(() => dispatch({ type: 'tick' }));
  location.onReadings((readings) => dispatch({ type: 'readingsArrived', readings }));
  notifications.onPosted((notification) => dispatch({ type: 'notificationPosted', notification }));
  notifications.onRemoved((notification) => dispatch({ type: 'notificationRemoved', notification }));
  notifications.onBinding((isBound) => dispatch({ type: 'listenerBindingChanged', isBound }));
  overlay.onDismiss(() => dispatch({ type: 'overlayDismissed', dismissed: true }));
  rideService.onStopTapped(() => dispatch({ type: 'stopRequested' }));
  return {
    effects: {
      refreshLocation: () => location.refresh(),
      rebindListener: () => notifications.rebind(),
      playTone: ({ tone, volume }) => tones.play(tone, volume).catch((error) => notify('toneFailed', error)),
      notify: ({ code }) => notify(code),
    },
    watchers: followDemands(ports, dispatch),
  };
}
