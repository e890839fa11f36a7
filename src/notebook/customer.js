import { hasOffset, isTimestamp, toTimestamp } from './dates';
import { PHONE_LENGTH, cleanPhone } from './phone/phone';

/** In UTF-16 units, as a text input's maxLength counts. */
export const FIELD_LIMITS = {
  name: 50,
  phone: PHONE_LENGTH,
  contact: 100,
  consultation: 5000,
  comment: 2000,
};

/** The fields that the owner types. */
export const FIELDS = Object.keys(FIELD_LIMITS);

export const RECORD_KEYS = [...FIELDS, 'id', 'createdAt', 'updatedAt'];

/** Stored in place of a lost name. It is part of the format, not wording. */
export const NO_NAME = 'No name';

export const NOT_IN_PHONE = /[^\d+\- ]/;

const NO_UUID_V4 =
  /^(?![\da-f]{8}-[\da-f]{4}-4[\da-f]{3}-[89ab][\da-f]{3}-[\da-f]{12}$)/;

/** An object with `valueOf(field)` for each typed field. */
export const mapFields = valueOf =>
  Object.fromEntries(FIELDS.map(field => [field, valueOf(field)]));

/** What is stored for what was typed. */
export const tidyField = (field, text) =>
  (field === 'phone' ? cleanPhone(text) : text)
    .replace(/\r\n?/g, '\n')
    .trim()
    .normalize('NFC');

export const tidyDraft = draft =>
  mapFields(field => tidyField(field, draft[field]));

const checkTime = text => !isTimestamp(text) && 'badTime';

/** Each gives the name of the rule that a text breaks, its length aside. */
const CHECKS = {
  name: text => text.trim() === '' && 'nameRequired',
  phone: text => NOT_IN_PHONE.test(text) && 'phoneCharacters',
  id: text => NO_UUID_V4.test(text) && 'badId',
  createdAt: text => checkTime(text) || (!hasOffset(text) && 'noZone'),
  updatedAt: checkTime,
};

const RULES = RECORD_KEYS.map(key => ({
  key,
  limit: FIELD_LIMITS[key] ?? Infinity,
  check: CHECKS[key],
}));

/**
 * The first `{ key, rule }` that a record breaks, or null if it is valid.
 * Typed, stored and restored records are all held to this.
 */
export function findRecordFault(record, rules = RULES) {
  for (let index = 0; index < rules.length; index++) {
    const { key, limit, check } = rules[index];
    const value = record[key];
    const rule =
      typeof value === 'string'
        ? check?.(value) || (value.length > limit && 'tooLong')
        : 'notText';
    if (rule) {
      return { key, rule };
    }
  }
  return null;
}

/** The name of the rule that one value breaks under its key, or null. */
export function findBrokenRule(key, value) {
  const rules = RULES.filter(rule => rule.key === key);
  return findRecordFault({ [key]: value }, rules)?.rule ?? null;
}

// Composing makes one Hangul syllable of three units, and shrinks nothing more.
const MOST_SHRINKAGE = 3;

/**
 * Text that was not typed here, tidied only if it breaks a rule as it stands.
 * Text far past its limit is left alone, since composing it can take seconds.
 */
export const cleanField = (field, text) =>
  findBrokenRule(field, text) &&
  text.trim().length <= MOST_SHRINKAGE * FIELD_LIMITS[field]
    ? tidyField(field, text.trim())
    : text;

/**
 * The record for `fields` saved at `now`, in place of `previous` if there is
 * one. Its update time never moves back with the clock, or a merge would prefer
 * an older copy.
 */
export function stampCustomer(id, fields, previous, now) {
  const earliest = Date.parse(previous?.updatedAt) + 1;
  const updatedAt = toTimestamp(earliest > now ? new Date(earliest) : now);
  const createdAt = previous?.createdAt ?? updatedAt;
  return { id, ...previous, ...fields, createdAt, updatedAt };
}
