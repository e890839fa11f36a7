/**
 * The text from `from` to `to` as runs of `{ text, isMatch }`. The ranges are
 * in the order of their starts, and those that touch become one run.
 */
export function toRuns(text, ranges, from = 0, to = text.length) {
  const runs = [];
  let position = from;
  function addRun(until, isMatch) {
    const end = until < to ? until : to;
    if (end <= position) {
      return;
    }
    const last = runs[runs.length - 1];
    if (last?.isMatch === isMatch) {
      last.text += text.slice(position, end);
    } else {
      runs.push({ text: text.slice(position, end), isMatch });
    }
    position = end;
  }
  ranges.forEach(({ start, end }) => {
    addRun(start, false);
    addRun(end, true);
  });
  addRun(to, false);
  return runs;
}
