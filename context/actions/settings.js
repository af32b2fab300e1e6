import { tones } from '../../services/phone/tones.service';
import { engineState, tellEngine } from '../engine';
import { showToast } from '../toastStore';

export const changeSettings = (change) => tellEngine({ type: 'settingsChanged', change });

export function setOverlay(overlayEnabled) {
  tellEngine({ type: 'overlayDismissed', dismissed: false });
  changeSettings({ overlayEnabled });
}

export const playTestTone = () =>
  tones.play('alert', engineState().settings.volume).catch(() => showToast('toneFailed'));
