/*
 * In memory the notebook is a list of parts, `{ key, records }`. What is stored
 * under a part's key never changes, so a changed part has no key until it is
 * written under a fresh one.
 */

/**
 * In characters, so 750 KB of Hangul. Android writes a value of over 1 or 2 MB
 * without an error and can never read it back.
 */
export const VALUE_LIMIT = 250_000;

// The least that a record's keys, id and times take.
const RECORD_FRAME = 150;

export const keysOf = parts => parts.map(part => part.key).filter(Boolean);

export const recordsIn = parts => [].concat(...parts.map(part => part.records));

/** The JSON of `records`, or null if it is past the limit. */
export function toOneValue(records) {
  // Far too many are turned away without the cost of their JSON.
  let length = 0;
  const mayFit = records.every(({ consultation, comment }) => {
    length += RECORD_FRAME + consultation.length + comment.length;
    return length <= VALUE_LIMIT;
  });
  const json = mayFit && JSON.stringify(records);
  return json && json.length <= VALUE_LIMIT ? json : null;
}

/** Halves `records` until each lot fits, making one lot's `json` at a time. */
export function* pack(records) {
  const json =
    records.length === 1 ? JSON.stringify(records) : toOneValue(records);
  if (!json) {
    const half = Math.ceil(records.length / 2);
    yield* pack(records.slice(0, half));
    yield* pack(records.slice(half));
  } else if (records.length > 0) {
    yield { records, json };
  }
}

/** The parts with `added` in place of `previous`, or else in the last part. */
export function withChange(parts, previous, added) {
  const changed = previous
    ? parts.find(part => part.records.includes(previous))
    : parts[parts.length - 1];
  const records = (changed?.records ?? [])
    .filter(each => each !== previous)
    .concat(added);
  return parts.filter(part => part !== changed).concat({ records });
}
