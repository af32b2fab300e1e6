import { tones } from '../../services/phone/tones.service';
import { storeSettings } from '../../services/storage/settings.service';
import { engineState, tellEngine } from '../engine';
import { showToast } from '../toastStore';

/** The change holds for this run even when it cannot be stored. */
export function changeSettings(change) {
  const settings = { ...engineState().settings, ...change };
  tellEngine({ type: 'settingsChanged', settings });
  return storeSettings(settings).catch(() => showToast('settingsNotSaved'));
}

export function setOverlay(overlayEnabled) {
  tellEngine({ type: 'overlayDismissed', dismissed: false });
  return changeSettings({ overlayEnabled });
}

export const playTestTone = () =>
  tones.play('alert', engineState().settings.volume).catch(() => showToast('toneFailed'));
