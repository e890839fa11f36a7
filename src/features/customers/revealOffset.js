/** The scroll offset that centres `y` in a view of `height`, or 0 if it shows well already. */
export const revealOffset = (y, height) =>
  y > 0.75 * height ? y - height / 2 : 0;
