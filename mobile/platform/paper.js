/** Printing is the web planner's. */
export const paper = null;
