import { GLYPH_BOX, GLYPH_STROKE } from '../../constants/glyphs.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

// Android refuses the window once the permission is revoked, which the app learns only when next in front.
const rideOnWithoutBubble = () => {};

export const overlay = {
  show: (model) =>
    rideSupport
      .showOverlay({ ...model, glyphBox: GLYPH_BOX, glyphStroke: GLYPH_STROKE })
      .catch(rideOnWithoutBubble),
  hide: () => rideSupport.hideOverlay(),
  onOpen: (handler) => onNativeEvent('overlayTapped', () => handler()),
  onDismiss: (handler) => onNativeEvent('overlayLongPressed', () => handler()),
};
