import { truncate } from '../lib/characters';
import { FIELD_LIMITS, mapFields } from './customer';

/** "김민지 (label)", with the name cut to leave room. */
export function secondName(name, label) {
  const suffix = ` (${label})`;
  return truncate(name.trim(), FIELD_LIMITS.name - suffix.length) + suffix;
}

/** A record, not yet stamped, for `fields` that a customer's own has no place for. */
export const secondRecord = ({ name, createdAt }, label, fields) => ({
  ...mapFields(field => fields[field] ?? ''),
  name: secondName(name, label),
  createdAt,
});
