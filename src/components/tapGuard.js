const DOUBLE_TAP_MS = 300;

/** How long a destructive answer ignores the spot of the tap that brought it up. */
export const SLOW_TAP_MS = 800;

/** How far the second half of a double tap may land from the first. */
export const TAP_SLOP = 16;

let last = null;
let openTap = null;
let timer;
const listeners = new Set();

function setLast(tap) {
  last = tap;
  setOpenTap(tap);
  clearTimeout(timer);
  timer = tap && setTimeout(setOpenTap, DOUBLE_TAP_MS, null);
}

function setOpenTap(tap) {
  openTap = tap;
  listeners.forEach(listener => listener());
}

/**
 * Whether a press on `control` is the second half of a double tap. It is if it
 * comes at once and at the same spot, yet finds another control there: the
 * first half has changed the screen. Any other press is noted as the last.
 * Until the time `waryUntil`, a slower second tap counts too.
 */
export function isStrayTap(control, { nativeEvent } = {}, waryUntil = 0) {
  const { pageX: x, pageY: y, timestamp, timeStamp } = nativeEvent ?? {};
  // The finger's own time, since drawing the new screen may delay the event.
  const time = timestamp ?? timeStamp;
  const isStray =
    last !== null &&
    last.control !== control &&
    time - last.time <= Math.max(DOUBLE_TAP_MS, waryUntil - last.handledAt) &&
    Math.hypot(x - last.x, y - last.y) <= TAP_SLOP;
  if (!isStray) {
    // A keyboard or a screen reader presses at no spot.
    setLast(x || y ? { control, x, y, time, handledAt: Date.now() } : null);
  }
  return isStray;
}

/** Typing shows that the next tap is meant. */
export const noteTyping = () => setLast(null);

/** The tap whose second half may still come, or null. */
export const getOpenTap = () => openTap;

export function subscribeToTaps(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}
