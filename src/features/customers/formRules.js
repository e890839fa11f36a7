import { TEXT } from '../../constants/text';
import { withoutInvisible } from '../../lib/characters';
import {
  FIELDS,
  FIELD_LIMITS,
  findBrokenRule,
  mapFields,
  tidyDraft,
} from '../../notebook/customer';
import { stampOf, withNewLine, withoutBareStamp } from '../../notebook/notes';
import { cleanPhone, groupDigits } from '../../notebook/phone/phone';

/*
 * A form has the `fields` as typed, the `initial` ones that count as unchanged,
 * and the `stamp` that Add note put in. Until the next change it may have a
 * `notice`, `{ field, text }` with the `refused` paste if there was one, and a
 * `cursor` to set, `{ field, selection }`.
 */

const cursorAt = (field, place) => ({
  field,
  selection: { start: place, end: place },
});

/** How much a change `inserted`, and the length of the `tail` after that. */
function measureChange(before, after) {
  const shortest = Math.min(before.length, after.length);
  let start = 0;
  while (start < shortest && before[start] === after[start]) {
    start++;
  }
  let tail = 0;
  while (
    start + tail < shortest &&
    before.at(-1 - tail) === after.at(-1 - tail)
  ) {
    tail++;
  }
  return { inserted: after.length - start - tail, tail };
}

/** The end of what was typed in the last field that differs, or null. */
function cursorAfterTyping(opened, fields) {
  const field = FIELDS.findLast(each => fields[each] !== opened[each]);
  if (!field) {
    return null;
  }
  const { tail } = measureChange(opened[field], fields[field]);
  return cursorAt(field, fields[field].length - tail);
}

/** `start` has a `record`, a kept `draft` or a `prefill`, and may be `isNote`. */
export function startForm({ record, draft, prefill, isNote }, now) {
  const initial = mapFields(field => (record ?? prefill)?.[field] ?? '');
  const stamp = draft?.stamp ?? (isNote ? stampOf(now) : '');
  const fields = stamp
    ? { ...initial, consultation: withNewLine(initial.consultation, stamp) }
    : initial;
  const form = { initial, fields, stamp, notice: null, cursor: null };
  if (draft) {
    const cursor = cursorAfterTyping(fields, draft.fields);
    return { ...form, fields: draft.fields, cursor };
  }
  if (isNote) {
    return { ...form, cursor: cursorAt('consultation', stamp.length) };
  }
  return record
    ? form
    : { ...form, cursor: cursorAt('name', initial.name.length) };
}

// One key gives two units at most: an emoji, or a Korean syllable that splits.
const LONGEST_KEY = 2;

// The input has no maxLength, which would cut a paste before it is cleaned.
function changePhone(before, typed, limit, isPaste) {
  const cleaned = cleanPhone(typed);
  const value = isPaste && cleaned.length > limit ? cleaned.trim() : cleaned;
  if (value.length <= limit) {
    return { value };
  }
  return isPaste
    ? { value: before, text: TEXT.editor.pasteRefused(limit), refused: typed }
    : { value: before, text: TEXT.editor.full(limit) };
}

// Taken or refused whole, since rewriting would break a Korean syllable that is
// being composed. The input cuts a paste, one short rather than halve an emoji.
function changeText(before, value, limit, isPaste) {
  if (value.length > Math.max(limit, before.length)) {
    return { value: before, text: TEXT.editor.full(limit) };
  }
  if (isPaste && value.length >= limit - 1) {
    return { value, text: TEXT.editor.pasteCut(limit) };
  }
  return { value, text: value.length >= limit && TEXT.editor.full(limit) };
}

/** The form once a field's input holds `typed`. */
export function changeField(form, field, typed) {
  const before = form.fields[field];
  const { inserted, tail } = measureChange(before, typed);
  const change = field === 'phone' ? changePhone : changeText;
  const { value, ...notice } = change(
    before,
    typed,
    FIELD_LIMITS[field],
    inserted > LONGEST_KEY,
  );
  return {
    ...form,
    fields: { ...form.fields, [field]: value },
    notice: notice.text ? { field, ...notice } : null,
    // Rewriting an input sends its cursor to the end.
    cursor:
      value === typed
        ? null
        : cursorAt(field, Math.max(0, value.length - tail)),
  };
}

/** What the owner has written: a date with nothing after it is left out. */
const writtenIn = ({ fields, stamp, initial }) => ({
  ...fields,
  consultation: stamp
    ? withoutBareStamp(fields.consultation, stamp, initial.consultation)
    : fields.consultation,
});

export const isChanged = form =>
  Object.entries(writtenIn(form)).some(
    ([field, text]) => text !== form.initial[field],
  );

/** What Save stores. A number that was already stored is left as it was. */
export function fieldsToSave(form, record, region) {
  const fields = tidyDraft(writtenIn(form));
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

/**
 * A message for each faulty field, or null. Stricter than the record's rule,
 * which has to let in the invisible names that are already stored.
 */
export const findFormFaults = fields =>
  mapFields(field =>
    field === 'name' && withoutInvisible(fields.name).trim() === ''
      ? TEXT.rules.nameRequired
      : findFault(field, fields[field]),
  );
