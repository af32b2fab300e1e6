/** Firmware written to the frames of 0.1.0. It reads the fields named there, takes missing text as empty, and has no clock. */
export function createFirstDashboard() {
  const screen = { arrow: null, street: '', distanceM: null, alert: null, speed: null, message: '' };
  const show = {
    turn: ({ clear, maneuver, street, distanceM }) =>
      clear ? { arrow: null, street: '', distanceM: null } : { arrow: maneuver, street, distanceM },
    dist: ({ distanceM }) => ({ distanceM }),
    alert: ({ clear, type, speedLimitKmh }) => ({ alert: clear ? null : { type, speedLimitKmh } }),
    speed: ({ value, units }) => ({ speed: `${value ?? '--'} ${units}` }),
    msg: ({ sender = '', summary = '' }) => ({ message: `${sender} ${summary}`.trim() }),
  };
  return {
    screen,
    receive({ t, v, data }) {
      if (v === 1) Object.assign(screen, show[t](data));
    },
  };
}
