import { readFileSync } from 'node:fs';
import { GLYPH_BOX, GLYPH_STROKE } from '../../constants/glyphs.js';
import { turnSign } from '../../constants/turnSigns.js';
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

test("an exit's caption has the fields that Kotlin reads", () => {
  const record = readFileSync(
    'modules/ride-support/android/src/main/java/app/dashcompanion/ridesupport/GlyphCaption.kt',
    'utf8',
  );
  const fields = Array.from(record.matchAll(/@Field var (\w+): (\w+)/g), ([, name, type]) => [
    name,
    expect.any({ String, Double: Number }[type]),
  ]);
  expect(turnSign({ maneuver: 'roundabout', exit: '3' }).caption).toEqual(Object.fromEntries(fields));
});
