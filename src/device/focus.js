/** Runs `work` once a focus event's cursor is placed. On a phone it already is. */
export const afterCursorPlaced = (event, work) => work();

/** Not `selectTextOnFocus`: on Android that selects again at the next layout. */
export const selectAll = (input, text) => input.setSelection(0, text.length);
