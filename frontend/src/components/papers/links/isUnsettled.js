/** A pair that the match was not sure of, and that the lecturer has not chosen yet. */
export const isUnsettled = (pair) => pair.doubtful && !pair.corrected;
