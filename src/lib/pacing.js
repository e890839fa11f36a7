/** Lets the screen draw and taps through before more work starts. */
export const yieldToUi = () => new Promise(resolve => setTimeout(resolve, 0));

// Two frames, since a timer can fire before the frame that shows a spinner.
const DRAW_MS = 34;

/** Waits for a busy state to be drawn, ahead of work that cannot pause. */
export const letScreenDraw = () =>
  new Promise(resolve => setTimeout(resolve, DRAW_MS));

/** Returns `pace()`, to await between steps. It pauses after each `sliceMs` of work. */
export function createPacer(sliceMs = 35) {
  let pauseAt = Date.now() + sliceMs;
  return async () => {
    if (Date.now() >= pauseAt) {
      await yieldToUi();
      pauseAt = Date.now() + sliceMs;
    }
  };
}
