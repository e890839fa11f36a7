import { useSyncExternalStore } from 'react';

/** A browser shrinks the page instead. */
export const useKeyboardOverlap = () => ({ overlap: 0 });

// No phone is this short without its keyboard.
const SHORT_PAGE = 520;

// Not the loss of focus, which would move a card in the middle of its tap.
const EVENTS = ['resize', 'input', 'click', 'keyup'];

let isUp = false;

function subscribe(listener) {
  function check() {
    isUp = innerHeight < SHORT_PAGE && document.activeElement.matches('input');
    listener();
  }
  const checkSoon = () => setTimeout(check);
  EVENTS.forEach(event => addEventListener(event, checkSoon, true));
  return () =>
    EVENTS.forEach(event => removeEventListener(event, checkSoon, true));
}

export const useIsKeyboardUp = () =>
  useSyncExternalStore(subscribe, () => isUp);

export const raiseKeyboard = input => input.focus();
