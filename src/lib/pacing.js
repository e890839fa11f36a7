/** Lets the screen draw and taps through before more work starts. */
export const yieldToUi = () => new Promise(resolve => setTimeout(resolve, 0));

// Two frames, since a timer can fire before the frame that shows a spinner.
const DRAW_MS = 34;

/** Waits for a busy state to be drawn, ahead of work that cannot pause. */
export const letScreenDraw = () =>
  new Promise(resolve => setTimeout(resolve, DRAW_MS));

/** Returns `pace()`, which gives a pause to await after each `sliceMs` of work. */
export function createPacer(sliceMs = 35) {
  let pauseAt = Date.now() + sliceMs;
  return () =>
    Date.now() >= pauseAt &&
    yieldToUi().then(() => (pauseAt = Date.now() + sliceMs));
}

/** Calls `work(item, index)` for each of an iterable's items, without holding up the screen. */
export async function forEachPaced(items, work, sliceMs) {
  const pace = createPacer(sliceMs);
  let index = 0;
  for (const item of items) {
    work(item, index++);
    const pause = pace();
    if (pause) {
      await pause;
    }
  }
}
