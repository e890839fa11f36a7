import { TEXT } from '../constants/text';
import { toTimestamp } from './dates';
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

/** An object with `valueOf(field)` for each typed field. */
export const mapFields = valueOf =>
  Object.fromEntries(FIELDS.map(field => [field, valueOf(field)]));

/** What is stored for what was typed. */
export const tidyDraft = draft =>
  mapFields(field =>
    (field === 'phone' ? cleanPhone(draft.phone) : draft[field])
      .replace(/\r\n?/g, '\n')
      .trim()
      .normalize('NFC'),
  );

/** The message for a value that breaks its field's rule, or null. */
export function findFault(field, value) {
  if (field === 'name' && value.trim() === '') {
    return TEXT.rules.nameRequired;
  }
  if (field === 'phone' && /[^\d+\- ]/.test(value)) {
    return TEXT.rules.phoneCharacters;
  }
  if (value.length > FIELD_LIMITS[field]) {
    return TEXT.rules.tooLong(FIELD_LIMITS[field]);
  }
  return null;
}

/**
 * Every stored or restored record that lacks a field passes through here, so a
 * field that is added later needs no migration.
 */
export const withDefaults = value => ({
  id: value.id,
  ...mapFields(() => ''),
  ...value,
});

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
