import {
  RECORD_KEYS,
  cleanField,
  findRecordFault,
  mapFields,
} from '../../../notebook/customer';
import { respellTimestamp } from '../../../notebook/dates';

const plainKey = key => key.toLowerCase().replace(/[\s_-]/g, '');

const KEYS = new Map(RECORD_KEYS.map(key => [plainKey(key), key]));

/** The text that `value` holds under each key, whatever their case and spacing. */
function readKeys(value) {
  const found = {};
  const unknownKeys = [];
  let fault = null;
  for (const [written, content] of Object.entries(value)) {
    const key = KEYS.get(plainKey(written));
    if (content === null || content === '') {
      continue;
    }
    if (!key) {
      unknownKeys.push(written);
    } else if (typeof content !== 'string') {
      fault ??= { key, rule: 'notText' };
    } else if (key in found && found[key] !== content) {
      fault ??= { key, rule: 'twoValues' };
    } else {
      found[key] = content;
    }
  }
  return { textOf: key => found[key] ?? '', unknownKeys, fault };
}

/**
 * An item of a backup's list as a `record`, with the `fault` that bars it,
 * `{ key, rule }` or null, and the `unknownKeys` whose content is left out.
 */
export function readCustomer(value) {
  const isObject = typeof value === 'object' && value && !Array.isArray(value);
  const { textOf, unknownKeys, fault } = readKeys(isObject ? value : {});
  const record = {
    id: textOf('id').trim().toLowerCase(),
    ...mapFields(field => cleanField(field, textOf(field))),
    createdAt: respellTimestamp(textOf('createdAt')),
    updatedAt: respellTimestamp(textOf('updatedAt')),
  };
  return { record, unknownKeys, fault: fault ?? findRecordFault(record) };
}
