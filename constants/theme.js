export const COLORS = {
  ground: '#000000',
  card: '#1A1A1A',
  bar: '#181818',
  navy: '#04223A',
  pill: '#333333',
  line: '#555555',
  accent: '#FFC107',
  accentHalf: 'rgba(255, 193, 7, 0.35)',
  onAccent: '#000000',
  text: '#FFFFFF',
  muted: '#AAAAAA',
  green: '#4CAF50',
  red: '#F44336',
  // The state red is too light under white text and too dark as text on navy.
  redGround: '#C62828',
  redText: '#FF8A80',
  // The rider alone is blue on a map, since amber there means an alert.
  rider: '#1466FF',
  riderShade: '#0B47C2',
  lastKnown: '#6B6B6B',
  lastKnownShade: '#4F4F4F',
  dim: 'rgba(0, 0, 0, 0.75)',
  clear: 'transparent',
};

export const ALERT_COLORS = {
  ahead: { ground: COLORS.accent, ink: COLORS.onAccent, track: '#D9A100' },
  overspeed: { ground: COLORS.redGround, ink: COLORS.text, track: '#8E1717' },
};

/** By `state.light`. Roads stand 3:1 against ground, park and water, and labels 4.5:1. */
export const MAP_COLORS = {
  day: {
    ground: '#F4F2EC',
    water: '#BFDFF5',
    park: '#D6E9C6',
    street: '#717B89',
    mainRoad: '#4B5565',
    label: '#14181F',
    grid: '#DEDBD2',
  },
  night: {
    ground: '#0E1013',
    water: '#04223A',
    park: '#11201A',
    street: '#656E7C',
    mainRoad: '#939CAA',
    label: '#E4E7EC',
    grid: '#20242B',
  },
};

export const SPACE = { hair: 4, tight: 8, gap: 12, card: 16, screen: 20 };
export const RADIUS = { button: 10, card: 16, pill: 999 };
export const SIZE = { button: 52, touch: 48, glove: 56, icon: 24, column: 640 };

export const TYPE = {
  title: { fontSize: 26, fontWeight: '700' },
  section: { fontSize: 18, fontWeight: '700' },
  body: { fontSize: 16 },
  strong: { fontSize: 16, fontWeight: '700' },
  small: { fontSize: 14 },
  speed: { fontSize: 96, lineHeight: 100, fontWeight: '700', fontVariant: ['tabular-nums'] },
  distance: { fontSize: 40, lineHeight: 44, fontWeight: '700', fontVariant: ['tabular-nums'] },
  street: { fontSize: 22, fontWeight: '600' },
};
