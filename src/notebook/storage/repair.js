import { truncate } from '../../lib/characters';
import {
  FIELD_LIMITS,
  NOT_IN_PHONE,
  NO_NAME,
  cleanField,
  findBrokenRule,
  mapFields,
} from '../customer';
import { isTimestamp, respellTimestamp, toTimestamp } from '../dates';

const UNKNOWN_TIME = '1970-01-01T00:00:00Z';

const toText = value =>
  value && typeof value === 'object'
    ? JSON.stringify(value)
    : String(value ?? '');

/** What a field cannot hold goes to the end of whichever note has room. */
function repairFields(value) {
  let spilled = '';
  const fields = mapFields(field => {
    const text = cleanField(field, toText(value[field]));
    const isPhone = field === 'phone';
    const allowed = isPhone ? text.split(NOT_IN_PHONE).join('') : text;
    const kept = truncate(allowed, FIELD_LIMITS[field]);
    if (kept !== text) {
      spilled += `\n\n${isPhone ? text : text.slice(kept.length)}`;
    }
    return kept;
  });
  for (const note of ['comment', 'consultation']) {
    const text = fields[note] ? fields[note] + spilled : spilled.trimStart();
    fields[note] = truncate(text, FIELD_LIMITS[note]);
    spilled = text.slice(fields[note].length).replace(/^\s*(?=\S)/, '\n\n');
  }
  return { ...fields, name: fields.name.trim() ? fields.name : NO_NAME };
}

/** The same instant in a valid form, or null. 24:00 is an instant, month 19 is not. */
function repairTime(value) {
  const time = respellTimestamp(toText(value));
  const forms = isTimestamp(time.replace('T24:00', 'T00:00'))
    ? [time, toTimestamp(new Date(Date.parse(time) || 0))]
    : [];
  return forms.find(form => !findBrokenRule('createdAt', form)) ?? null;
}

/** A stored record made valid, with all the text that fits. A lost `id` is null. */
export function repairRecord(value) {
  const id = toText(value.id).toLowerCase();
  const createdAt = repairTime(value.createdAt);
  const updatedAt = repairTime(value.updatedAt);
  return {
    ...value,
    ...repairFields(value),
    id: findBrokenRule('id', id) ? null : id,
    createdAt: createdAt ?? updatedAt ?? UNKNOWN_TIME,
    updatedAt: updatedAt ?? createdAt ?? UNKNOWN_TIME,
  };
}
