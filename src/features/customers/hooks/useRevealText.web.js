import { useLayoutEffect, useRef } from 'react';
import { revealOffset } from '../revealOffset';

/** How far down the window the run with the marked character starts. */
function topOf(text) {
  let end = 0;
  const range = document.createRange();
  range.selectNode(
    [...text.childNodes].find(
      run => (end += run.textContent.length) > text.dataset.reveal,
    ),
  );
  return range.getBoundingClientRect().top;
}

const revealAt = reveal => ({ dataSet: { reveal } });

export function useRevealText() {
  const ref = useRef(null);
  useLayoutEffect(() => {
    const view = ref.current.getScrollableNode();
    const text = view.querySelector('[data-reveal]');
    const { top, height } = view.getBoundingClientRect();
    view.scrollTop = text ? revealOffset(topOf(text) - top, height) : 0;
  }, []);
  return { scrollProps: { ref }, revealAt };
}
