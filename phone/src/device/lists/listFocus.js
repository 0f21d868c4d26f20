/** A phone's screen reader moves on by itself when a row leaves, so a list needs no help. */
export const keepFocusInList = undefined;
