/** The middle value, the higher of two, or undefined of none. */
export const median = (values) => [...values].sort((a, b) => a - b)[values.length >> 1];
