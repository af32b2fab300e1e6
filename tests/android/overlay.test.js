import { GLYPH_BOX, GLYPH_STROKE } from '../../constants/glyphs.js';
import { startPhone } from './fakes/phone';

let phone, overlay;
beforeEach(() => {
  phone = startPhone();
  ({ overlay } = require('../../services/phone/overlay.service'));
});

test('shows the model with the box that its paths are drawn in, and hides it', async () => {
  await overlay.show({ speed: '52' });
  expect(phone.native.bubble).toEqual({ speed: '52', glyphBox: GLYPH_BOX, glyphStroke: GLYPH_STROKE });
  await overlay.hide();
  expect(phone.native.bubble).toBeNull();
});

test('a permission revoked in the background does not break the ride', async () => {
  phone.system.granted.delete('overlay');
  await expect(overlay.show({ speed: '52' })).resolves.toBeUndefined();
  expect(phone.native.bubble).toBeNull();
});

test('a tap opens and a long press dismisses', async () => {
  const heard = [];
  overlay.onOpen(() => heard.push('open'));
  overlay.onDismiss(() => heard.push('dismiss'));
  phone.native.send('overlayTapped');
  phone.native.send('overlayLongPressed');
  await phone.settle();
  expect(heard).toEqual(['open', 'dismiss']);
});
