/** A phone's list keeps its own scroll view. */
export const listScroller = undefined;
