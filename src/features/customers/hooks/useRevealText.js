import { createRef, useState } from 'react';
import { revealOffset } from '../revealOffset';

/** The line that holds the character at `offset`. */
function lineAt(lines, offset) {
  let end = 0;
  return lines.find(line => (end += line.text.length) > offset);
}

function createRevealer() {
  const [scrollView, content, text] = [createRef(), createRef(), createRef()];
  const measured = {};

  function measure(name, value) {
    const isNew = !measured[name];
    measured[name] ||= value;
    const { line, height } = measured;
    if (isNew && line && height) {
      text.current?.measureLayout(content.current, (_, top) => {
        const y = revealOffset(top + line.y, height);
        if (y > 0) {
          scrollView.current?.scrollTo({ y, animated: false });
        }
      });
    }
  }

  return {
    scrollProps: {
      ref: scrollView,
      innerViewRef: content,
      onLayout: ({ nativeEvent }) =>
        measure('height', nativeEvent.layout.height),
    },
    revealAt: offset => ({
      ref: text,
      onTextLayout: ({ nativeEvent }) =>
        measure('line', lineAt(nativeEvent.lines, offset)),
    }),
  };
}

/**
 * Scrolls once to a character that is low on the page or below it. The scroll
 * view takes `scrollProps`, and the text with that character `revealAt(offset)`.
 * A phone cannot measure a span, so the text's lines say where it is.
 */
export const useRevealText = () => useState(createRevealer)[0];
