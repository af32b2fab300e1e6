// Trusting scattered positions shakes the map, while doubting smooth ones costs a little lag.
const UNPROVEN = 3;
const SMOOTH = { learntShare: 0, speedSigmaMps: 0.25, lagS: 0, firstDoubt: UNPROVEN };

/**
 * The ways in which receivers behave. A position is taken to be off by `scatterM` plus `learntShare` of the scatter
 * that the fixes have shown, and `lagS` is how far speed and heading trail position. `walks` are the variance that
 * position, velocity and acceleration gain each second, in m², m²/s² and m²/s⁴.
 */
export const RECEIVERS = [
  // Smooth positions, with prompt or trailing speed.
  { ...SMOOTH, scatterM: 0.07, walks: { along: [0.002, 0.01, 1.2], across: [0.001, 0.01, 1.5] } },
  {
    ...SMOOTH,
    scatterM: 0.015,
    speedSigmaMps: 0.35,
    lagS: 0.48,
    walks: { along: [0.3, 0.01, 1.4], across: [0.08, 0.01, 1.8] },
  },
  // An erratic pace, best carried straight on.
  {
    ...SMOOTH,
    scatterM: 0.01,
    learntShare: 0.45,
    walks: { along: [0.015, 1, 0.04], across: [0.004, 2.8, 0.01] },
  },
  // Scattered positions, best evened out.
  {
    scatterM: 4,
    learntShare: 1.5,
    speedSigmaMps: 0.2,
    lagS: 0,
    firstDoubt: 0,
    walks: { along: [4, 0.02, 0.06], across: [1.4, 0.02, 0.13] },
  },
];
