import { TEXT } from '../../../constants/text';
import { memoize } from '../../../lib/memoize';
import { forEachPaced } from '../../../lib/pacing';
import { FIELDS, NO_NAME, mapFields } from '../../../notebook/customer';
import { secondRecord } from '../../../notebook/secondRecord';
import { entriesMissingFrom, joinEntries } from '../../../notebook/visits';

export const isBlank = (record, field) =>
  record[field].trim() === '' || (field === 'name' && record.name === NO_NAME);

/**
 * The fields with what the `other` copy has and the `kept` one lacks, or null:
 * whole entries of the history, and any other field that is filled and differs.
 */
export function leftoversOf(other, kept) {
  const fields = mapFields(field => {
    if (other[field] === kept[field] || isBlank(other, field)) {
      return '';
    }
    return field === 'consultation'
      ? joinEntries(entriesMissingFrom(kept[field], other[field]))
      : other[field];
  });
  return Object.values(fields).some(Boolean) ? fields : null;
}

/** The second record for a customer's leftover `fields`, or two if one cannot hold them. */
function toRecords({ kept, fields }) {
  const { name, contact } = fields;
  const owner = { ...kept, name: name || kept.name };
  const toRecord = own => secondRecord(owner, TEXT.backup.fromMerge, own);
  const second = toRecord(fields);
  if (second.name.startsWith(name.trim())) {
    return [second];
  }
  // A leftover name that the label cuts short goes whole in Other contact.
  return contact
    ? [second, toRecord({ contact: name })]
    : [{ ...second, contact: name }];
}

/** The second records for these leftovers, less those that are among the `records`. */
export async function secondRecordsFor(leftovers, records) {
  const namesakes = memoize(() => []);
  await forEachPaced(records, record => namesakes(record.name).push(record));
  const isNew = second =>
    !namesakes(second.name).some(record =>
      FIELDS.every(field => record[field] === second[field]),
    );
  const seconds = [];
  await forEachPaced(leftovers, each =>
    seconds.push(...toRecords(each).filter(isNew)),
  );
  return seconds;
}
