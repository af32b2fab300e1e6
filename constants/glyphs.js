// Round-capped strokes in a square box. The screens, the overlay window and the stand-in dashboard share them.
export const GLYPH_BOX = 48;
export const GLYPH_STROKE = 5;

export const MANEUVER_GLYPHS = {
  straight: 'M24 43V6M12 18L24 6L36 18',
  left: 'M37 43V27Q37 18 28 18H8M19 7L8 18L19 29',
  right: 'M11 43V27Q11 18 20 18H40M29 7L40 18L29 29',
  slight_left: 'M32 43V31Q32 27 29 24L13 8M13 23V8H28',
  slight_right: 'M16 43V31Q16 27 19 24L35 8M35 23V8H20',
  uturn: 'M38 43V18Q38 6 26.5 6Q15 6 15 18V37M5 27L15 37L25 27',
  // The road sign's three arcs without their heads, since traffic goes round clockwise in some countries only.
  roundabout:
    'M28.7 5.7A16 16 0 0 1 39.6 24.6M34.9 32.7A16 16 0 0 1 13.1 32.7M8.4 24.6A16 16 0 0 1 19.3 5.7M24 37V45',
  arrive: 'M12 43V6H38L31 15L38 24H12',
};

export const ALERT_GLYPHS = {
  camera: 'M5 14H14L18 8H30L34 14H43V40H5ZM18 26A6 6 0 1 0 30 26A6 6 0 1 0 18 26',
  hazard: 'M24 6L44 41H4ZM24 20V27M24 34V34.2',
};
