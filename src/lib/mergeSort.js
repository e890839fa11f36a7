/** The first index from `from` up to `to` that is not `isBefore`, or `to`. */
export function partitionPoint(from, to, isBefore) {
  let low = from;
  let high = to;
  while (low < high) {
    const middle = Math.floor((low + high) / 2);
    if (isBefore(middle)) {
      low = middle + 1;
    } else {
      high = middle;
    }
  }
  return low;
}

/** The same, in fewer steps when the answer is near `from`. */
function gallop(from, to, isBefore) {
  let low = from;
  let probe = from;
  while (probe < to && isBefore(probe)) {
    low = probe + 1;
    probe += Math.max(1, probe - from);
  }
  return partitionPoint(low, Math.min(probe, to), isBefore);
}

// Takes from each list in turn all that comes before the other's next item.
function merge(left, right, compare) {
  const merged = [];
  let [giver, other] = [left, right];
  let [from, otherFrom] = [0, 0];
  let known = 0;
  const isBefore = index => compare(giver[index], other[otherFrom]) < 0;
  while (true) {
    const until = gallop(from + known, giver.length, isBefore);
    while (from < until) {
      merged.push(giver[from++]);
    }
    if (from === giver.length) {
      return merged.concat(other.slice(otherFrom));
    }
    [giver, other, from, otherFrom] = [other, giver, otherFrom, from];
    known = 1;
  }
}

/**
 * A sorted copy, for a `compare` that has no ties. Items that are nearly in
 * order cost about one comparison each, which Hermes's sort does not promise.
 */
export function mergeSort(items, compare) {
  const runs = [];
  let start = 0;
  for (let end = 1; end <= items.length; end++) {
    if (end === items.length || compare(items[end - 1], items[end]) > 0) {
      runs.push(items.slice(start, end));
      start = end;
    }
  }
  function mergeRuns(from, to) {
    const middle = Math.floor((from + to) / 2);
    return middle === from
      ? runs[from]
      : merge(mergeRuns(from, middle), mergeRuns(middle, to), compare);
  }
  return mergeRuns(0, runs.length) ?? [];
}
