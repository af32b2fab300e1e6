import { startCompanion } from '../engine/companion.js';
import { appState } from '../services/phone/appState.service';
import { clock } from '../services/phone/clock.service';
import { dashboardLink } from '../services/bluetooth/dashboardLink.service';
import { location } from '../services/phone/location.service';
import { notifications } from '../services/phone/notifications.service';
import { overlay } from '../services/phone/overlay.service';
import { permissions } from '../services/phone/permissions.service';
import { rideService } from '../services/phone/rideService.service';
import { pushChannel } from '../services/network/pushChannel.service';
import { tones } from '../services/phone/tones.service';
import { followLanguage, translator } from './language';
import { useLaunch, useRide } from './rideStore';
import { readStoredData, storage } from './storedData';
import { notifyRider, showToast, withdrawToast } from './toastStore';

let dispatch = null;
let newestState = null;

/** The engine's state, also while the app is behind and the screens' copy stands still. */
export const engineState = () => newestState;

/** Hands the engine one of the rider's own events. */
export const tellEngine = (event) => dispatch(event);

export const refreshPermissions = async () =>
  tellEngine({ type: 'permissionsChanged', permissions: await permissions.read() });

function wordNotice({ activity, detail, language }) {
  const t = (key) => translator.t(key, { lng: language });
  return {
    title: t(`notice.activity.${activity}`),
    body: t(`notice.detail.${detail}`),
    stopLabel: t('notice.stop'),
    channelName: t('notice.channel'),
  };
}

/** Wires the engine to the phone. Called once, outside React, since a ride outlives the screens. */
export async function bootApp() {
  const [{ settingsDamaged, storageBroken, ...stored }, granted] = await Promise.all([
    readStoredData(),
    permissions.read(),
  ]);
  useLaunch.setState({ storageBroken });
  if (settingsDamaged) showToast('settingsDamaged');
  followLanguage(stored.settings.language);

  const ports = {
    clock,
    location,
    notifications,
    dashboardLink,
    overlay,
    rideService,
    tones,
    storage,
    notify: notifyRider,
    withdrawNotice: withdrawToast,
    wordNotice,
    onState(state) {
      followLanguage(state.settings.language);
      // Behind another app, React Native queues each view update until the app is back: hours of them on a ride.
      if (state.foreground || newestState?.foreground !== false) useRide.setState(state, true);
      newestState = state;
    },
  };
  dispatch = startCompanion(ports, { ...stored, permissions: granted, foreground: appState.isForeground() });

  appState.onForeground((foreground) => {
    tellEngine({ type: 'foregroundChanged', foreground });
    // The rider may be back from system settings.
    if (foreground) refreshPermissions();
  });
  // No feature depends on push, so a refusal is not worth a message.
  pushChannel.register().catch(() => {});
}
