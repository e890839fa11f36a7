import { useState, useSyncExternalStore } from 'react';
import { Keyboard, Platform } from 'react-native';

const TENSE = Platform.OS === 'ios' ? 'Will' : 'Did';

// Followed from launch, because a screen can open while the keyboard is up.
// KeyboardAvoidingView would not notice that one.
let keyboardTop = Infinity;
const listeners = new Set();

function moveTo(top) {
  keyboardTop = top;
  listeners.forEach(listener => listener());
}

// With "Prefer Cross-Fade Transitions", iOS reports a hidden keyboard at 0.
Keyboard.addListener(`keyboard${TENSE}Show`, ({ endCoordinates }) =>
  moveTo(endCoordinates.screenY || Infinity),
);
Keyboard.addListener(`keyboard${TENSE}Hide`, () => moveTo(Infinity));

function subscribe(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/**
 * How much of a view the keyboard covers. The view starts at the top of the
 * window and takes `onLayout`. Edge-to-edge Android does not resize it either.
 */
export function useKeyboardOverlap() {
  const [height, setHeight] = useState(0);
  const overlap = useSyncExternalStore(subscribe, () =>
    Math.max(0, height - keyboardTop),
  );
  return {
    overlap,
    onLayout: ({ nativeEvent }) => setHeight(nativeEvent.layout.height),
  };
}

export const useIsKeyboardUp = () =>
  useSyncExternalStore(subscribe, () => keyboardTop !== Infinity);

/** Android's Back hides the keyboard and keeps the focus, and `focus()` then does nothing. */
export function raiseKeyboard(input) {
  if (keyboardTop === Infinity) {
    input.blur();
  }
  input.focus();
}
