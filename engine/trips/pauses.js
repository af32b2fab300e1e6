// A pause is `{fromAt, toAt}`, from the last location before it to the first after; `toAt` is Infinity while it lasts.

export const withPauseFrom = (pauses, fromAt) => [...pauses, { fromAt, toAt: Infinity }];

export const withPauseEnded = (pauses, toAt) => [...pauses.slice(0, -1), { ...pauses.at(-1), toAt }];

/** How much of the time up to `at` was paused. */
export const pausedMsBy = (pauses, at) =>
  Math.round(pauses.reduce((sum, { fromAt, toAt }) => sum + Math.max(0, Math.min(at, toAt) - fromAt), 0));
