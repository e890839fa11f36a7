/**
 * A mouse gives the focus as it goes down and places the cursor until it comes
 * up, so a field that moved in between would take the cursor on another line.
 */
export function afterCursorPlaced({ target }, work) {
  if (target.matches(':active')) {
    window.addEventListener(
      'mouseup',
      () => target === document.activeElement && work(),
      { once: true, capture: true },
    );
  } else {
    work();
  }
}

export const selectAll = input => input.select();
