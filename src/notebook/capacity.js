import { TEXT } from '../constants/text';
import { memoize } from '../lib/memoize';
import { forEachPaced } from '../lib/pacing';

/** What a backup holds, and so the notebook. 10,000 full Korean records take 218. */
const LIMIT_MB = 250;
export const LIMIT_BYTES = LIMIT_MB * 1_000_000;
export const LIMIT_RECORDS = 50_000;

export const tooLarge = () =>
  Object.assign(new Error('tooLarge'), {
    reason: 'tooLarge',
    advice: TEXT.storage.limits(LIMIT_RECORDS, LIMIT_MB),
  });

// An escaped character takes six bytes, and all but the notes under 300 characters.
const mostBytesOf = ({ consultation, comment }) =>
  6 * (300 + consultation.length + comment.length);

const mostBytesIn = memoize(
  records => records.reduce((sum, record) => sum + mostBytesOf(record), 0),
  new WeakMap(),
);

const bytesIn = memoize(async records => {
  const encoder = new TextEncoder();
  let bytes = 0;
  await forEachPaced(records, record => {
    bytes += encoder.encode(`${JSON.stringify(record)},`).length;
  });
  return bytes;
}, new WeakMap());

/** Rejects unless one backup could hold all these `lists` of records. */
export async function checkCapacity(lists) {
  const total = measure => lists.reduce((sum, list) => sum + measure(list), 0);
  if (total(list => list.length) > LIMIT_RECORDS) {
    throw tooLarge();
  }
  if (total(mostBytesIn) < LIMIT_BYTES) {
    return;
  }
  let bytes = 0;
  for (const list of lists) {
    bytes += await bytesIn(list);
  }
  if (bytes >= LIMIT_BYTES) {
    throw tooLarge();
  }
}
