import { useState } from 'react';
import { raiseKeyboard } from '../../../device/keyboard';
import { SPACE } from '../../../theme/metrics';
import { useTextScale } from '../../../theme/textScale';
import { typeAt } from '../../../theme/type';

// Covers the card's padding above the first field.
const MARGIN = SPACE.large;

// Any taller, and a long history would leave nothing to scroll the form by.
const TALLEST_INPUT = 320;

function createFormFocus(onHeight) {
  const scrollView = { current: null };
  const inputs = {};
  const frames = {};
  let focused = null;
  let offset = 0;
  let height = 0;

  function reveal() {
    const frame = frames[focused];
    if (!frame || height === 0) {
      return;
    }
    // If the field is taller than the view its end wins, where typing happens.
    const y = Math.max(
      0,
      Math.min(offset, frame.y - MARGIN),
      frame.y + frame.height + MARGIN - height,
    );
    if (y !== offset) {
      // The next layout may come before the scroll is reported.
      offset = y;
      scrollView.current?.scrollTo({ y, animated: false });
    }
  }

  function follow(field) {
    focused = field;
    reveal();
  }

  return {
    scrollProps: {
      ref: scrollView,
      scrollEventThrottle: 16,
      onScroll({ nativeEvent }) {
        offset = nativeEvent.contentOffset.y;
      },
      onLayout({ nativeEvent }) {
        // In a browser, a screen that is covered measures 0.
        height = nativeEvent.layout.height || height;
        onHeight(height || Infinity);
        reveal();
      },
    },
    attach(field, input) {
      inputs[field] = input;
    },
    place(field, frame) {
      frames[field] = frame;
      reveal();
    },
    follow,
    moveTo(field) {
      raiseKeyboard(inputs[field]);
      follow(field);
    },
  };
}

/**
 * Moves the focus between fields, and keeps the focused one in view as the
 * keyboard opens and the field grows. The fields' parent must be at the top of
 * the scroll view's content. `roomToType` is the tallest input that fits the
 * view with its label.
 */
export function useFormFocus() {
  const [height, setHeight] = useState(Infinity);
  const [focus] = useState(() => createFormFocus(setHeight));
  const label = typeAt('label', useTextScale()).lineHeight + SPACE.small;
  return {
    focus,
    roomToType: Math.min(TALLEST_INPUT, height - label - 2 * MARGIN),
  };
}
