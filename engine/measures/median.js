/** The middle value, the higher of two, or undefined of none. */
export const median = (values) => new Float64Array(values).sort()[values.length >> 1];
