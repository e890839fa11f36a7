export const escapeRegExp = text => text.replace(/[.*+?^${}()|[\]\\]/g, '\\$&');

/** The `{ start, end }` of each match of a global pattern. */
export function rangesOf(pattern, text) {
  const ranges = [];
  pattern.lastIndex = 0;
  for (let found; (found = pattern.exec(text));) {
    ranges.push({ start: found.index, end: pattern.lastIndex });
  }
  return ranges;
}

const IN_ADDRESS = '[^\\s@<>()[\\],;:/|"]';
export const EMAIL = new RegExp(
  `(?<!${IN_ADDRESS})${IN_ADDRESS}+@${IN_ADDRESS}+\\.(?:[\\w-]+|[^ -~]+)`,
  'g',
);
