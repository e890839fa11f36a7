/**
 * The props that have a screen reader read `texts` with a control. A browser
 * finds them by their `ids`, and a phone takes them as a hint.
 */
export const describedBy = (ids, texts) => ({
  'aria-describedby': ids.join(' ') || undefined,
  accessibilityHint: texts.join('. ') || undefined,
});
