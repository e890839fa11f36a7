import { useRef } from 'react';

/** The line that holds the character at `offset`. */
function lineAt(lines, offset) {
  let end = 0;
  return lines.find(line => (end += line.text.length) > offset);
}

/**
 * Scrolls once to a character that is low on the page or below it. The scroll
 * view takes `scrollProps`, and the text with that character `revealAt(offset)`.
 * A phone cannot measure a span, so the text's lines say where it is.
 */
export function useRevealText() {
  const scrollView = useRef(null);
  const content = useRef(null);
  const text = useRef(null);
  const measured = useRef({});

  function measure(name, value) {
    const isNew = !measured.current[name];
    measured.current[name] ||= value;
    const { line, height } = measured.current;
    if (isNew && line && height) {
      text.current?.measureLayout(content.current, (_, top) => {
        const y = top + line.y;
        if (y > 0.75 * height) {
          scrollView.current?.scrollTo({ y: y - height / 2, animated: false });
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
