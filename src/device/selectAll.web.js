export const selectAll = input => input.select();
