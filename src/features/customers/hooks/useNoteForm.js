import { useMemo, useState } from 'react';
import { TEXT } from '../../../constants/text';
import { readToday, useToday } from '../../../hooks/useToday';
import { withPlainSigns, withoutInvisible } from '../../../lib/characters';
import { mapFields } from '../../../notebook/customer';
import { readDay } from '../../../notebook/dateGrammar';
import {
  findEntry,
  longestNote,
  removeEntry,
  saveVisit,
} from '../../../notebook/editHistory';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { secondName } from '../../../notebook/secondRecord';
import { entriesOf, noteOf } from '../../../notebook/visits';
import { applyTyping, cursorAt } from '../typing';
import { useFormSession } from './useFormSession';

const isBlank = note => withoutInvisible(note).trim() === '';

/** What the form opens with. If the entry has gone, the note is a new one. */
function startNote(record, { draft, entry: wanted = draft?.entry }) {
  const entry = findEntry(entriesOf(record.consultation), wanted);
  const storedNote = entry ? noteOf(entry) : '';
  const value = draft?.fields.consultation ?? storedNote;
  const input = { value, cursor: cursorAt(value.length) };
  const date = draft?.day ?? (entry?.date || null);
  return { record, entry, storedNote, input, date };
}

/** The note form, for its route's `id` with the `entry` to correct or a `draft`. */
export function useNoteForm(params, { onFault }) {
  const { findRecord, changeHistory } = useNotebook();
  const [start] = useState(() => startNote(findRecord(params.id), params));
  const { record, entry, storedNote } = start;
  const [{ value: note, notice, cursor }, setInput] = useState(start.input);
  // Null while it follows today.
  const [ownDate, setOwnDate] = useState(start.date);
  const [hasTriedSave, setHasTriedSave] = useState(false);
  const today = useToday();

  const date = ownDate ?? today;
  const day =
    entry?.date && date === entry.date
      ? entry.day
      : readDay(withPlainSigns(date).trim());
  const visit = { entry, day, note };
  const limit = longestNote(visit);
  const isTooLong = note.trim().length > limit;
  const hasChanges = entry
    ? note !== storedNote || (entry.date !== '' && day !== entry.day)
    : !isBlank(note);
  const typed = useMemo(
    () => ({
      fields: { ...mapFields(field => record[field]), consultation: note },
      day: date,
      entry: entry && { start: entry.start, text: entry.text },
    }),
    [record, note, date, entry],
  );
  const session = useFormSession({ id: record.id, record, typed, hasChanges });

  function changeNote(text) {
    setInput(applyTyping('consultation', note, text, limit));
    setOwnDate(own => own ?? (isBlank(text) ? null : readToday()));
  }

  const write = (change, toast) =>
    session.save(() => changeHistory(record, change), toast);

  function saveNote() {
    if (day === '') {
      setHasTriedSave(true);
      return onFault('date');
    }
    const change = history => saveVisit(history, visit);
    const { name, consultation } = findRecord(record.id) ?? record;
    const { length } = change(consultation).moved;
    if (length === 0) {
      return write(change);
    }
    const second = secondName(name, TEXT.note.earlier);
    const words = { ...TEXT.note.askMove(length, second), confirmKind: 'main' };
    session.ask(words, () => write(change));
  }

  return {
    record,
    entry,
    session,
    date: {
      value: date,
      day,
      error: hasTriedSave && day === '' && TEXT.note.noSuchDay(today),
    },
    note: {
      value: note,
      limit,
      notice,
      cursor,
      error: isTooLong && TEXT.rules.tooLong(limit),
    },
    // A visit that has only its date may stay so. Words go only by Remove visit.
    canSave: !isTooLong && (!isBlank(note) || (!!entry && note === storedNote)),
    change: (field, text) =>
      session.isLocked || (field === 'date' ? setOwnDate : changeNote)(text),
    saveNote,
    removeVisit: () =>
      session.ask(TEXT.note.askRemove(entry.date), () =>
        write(history => removeEntry(history, entry), TEXT.note.removed),
      ),
  };
}
