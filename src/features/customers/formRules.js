import { TEXT } from '../../constants/text';
import { withoutInvisible } from '../../lib/characters';
import {
  FIELDS,
  FIELD_LIMITS,
  findBrokenRule,
  mapFields,
  tidyDraft,
} from '../../notebook/customer';
import { groupDigits } from '../../notebook/phone/format';
import { applyTyping, cursorAt, measureChange } from './typing';

/*
 * A form has the `fields` as typed and the `initial` ones that count as
 * unchanged. `notices` has what each field's last change led to (see typing.js).
 * Until the next change `cursors` may have one field's cursor to set.
 */

/** The end of what was typed in the last field that differs. */
function cursorAfterTyping(initial, fields) {
  const field = FIELDS.findLast(each => fields[each] !== initial[each]);
  if (!field) {
    return {};
  }
  const { tail } = measureChange(initial[field], fields[field]);
  return { [field]: cursorAt(fields[field].length - tail) };
}

/**
 * The form for a `record` or a `prefill`, with any kept `draft` typed in. A
 * prefilled name is selected, so that typing replaces it.
 */
export function startForm({ record, draft, prefill }) {
  const initial = mapFields(field => (record ?? prefill)?.[field] ?? '');
  const fields = draft?.fields ?? initial;
  const cursors =
    record || draft
      ? cursorAfterTyping(initial, fields)
      : { name: { start: 0, end: initial.name.length } };
  return { initial, fields, notices: {}, cursors };
}

/** The form once a field's input holds `typed`. */
export function changeField(form, field, typed) {
  const { value, cursor, ...notice } = applyTyping(
    field,
    form.fields[field],
    typed,
    FIELD_LIMITS[field],
  );
  return {
    ...form,
    fields: { ...form.fields, [field]: value },
    notices: { ...form.notices, [field]: notice },
    cursors: { [field]: cursor },
  };
}

export const isChanged = ({ fields, initial }) =>
  FIELDS.some(field => fields[field] !== initial[field]);

/** What Save stores. A number that was already stored is left as it was. */
export function fieldsToSave(form, record, region) {
  const fields = tidyDraft(form.fields);
  return fields.phone === record?.phone
    ? fields
    : { ...fields, phone: groupDigits(fields.phone, region) };
}

/** The message for typed text that breaks its field's rule, or null. */
export function findFault(field, text) {
  const rule = findBrokenRule(field, text);
  return rule === 'tooLong'
    ? TEXT.rules.tooLong(FIELD_LIMITS[field])
    : rule && TEXT.rules[rule];
}

/** A message for each field that keeps the form from being saved, or null. */
export function findFormFaults({ fields, notices }) {
  const tidy = tidyDraft(fields);
  const faults = mapFields(field => findFault(field, tidy[field]));
  // The record's own rule has to let in the invisible names that are stored.
  faults.name ??= findFault('name', withoutInvisible(tidy.name));
  // The owner would believe that the pasted number was saved.
  if (notices.phone?.refused) {
    faults.phone ??= TEXT.editor.chooseNumber;
  }
  return faults;
}
