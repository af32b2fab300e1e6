/** A glove or a bump turns one tap into two, this close in time and on the glass. */
export const DOUBLE_TAP = { withinMs: 500, withinDp: 40 };
