/** Not `selectTextOnFocus`: on Android that selects again at the next layout. */
export const selectAll = (input, text) => input.setSelection(0, text.length);
