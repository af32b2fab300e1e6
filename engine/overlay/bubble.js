import { ALERT_GLYPHS } from '../../constants/glyphs.js';
import { COLORS } from '../../constants/theme.js';
import { turnSign } from '../../constants/turnSigns.js';
import { SPEED_LABELS } from '../../constants/units.js';
import { isGranted } from '../power/permissions.js';
import { distanceText, speedText, turnDistanceText } from '../measures/units.js';

const isShowing = (state) =>
  state.settings.overlayEnabled &&
  state.trip !== null &&
  !state.foreground &&
  !state.overlayDismissed &&
  isGranted(state, 'overlay');

/** All that the bubble draws, ready for Android's window and the demo's alike, or null when it is hidden. */
export function overlayModel(state) {
  if (!isShowing(state)) return null;
  const { settings, speedKmh } = state;
  const { turn } = state.guidance;
  const sign = turn && turnSign(turn);
  const [alert] = state.alerts;
  return {
    speed: speedText(speedKmh, settings.units),
    units: SPEED_LABELS[settings.units],
    arrowPath: sign?.path ?? '',
    arrowCaption: sign?.caption ?? null,
    distance: turn ? turnDistanceText(turn, settings) : '',
    alertPath: alert ? ALERT_GLYPHS[alert.kind] : '',
    alertText: alert ? `${distanceText(alert.distanceM, settings)}${alert.overspeed ? ' !' : ''}` : '',
    alertColor: alert?.overspeed ? COLORS.red : COLORS.accent,
    accentColor: COLORS.accent,
    groundColor: COLORS.card,
    textColor: COLORS.text,
  };
}
