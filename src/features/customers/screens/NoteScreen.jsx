import { useMemo, useState } from 'react';
import { AppText } from '../../../components/AppText';
import { ScreenBody } from '../../../components/Screen';
import { Stack } from '../../../components/Stack';
import { TextField } from '../../../components/TextField';
import { TEXT } from '../../../constants/text';
import { withoutInvisible } from '../../../lib/characters';
import { mapFields } from '../../../notebook/customer';
import { formatDay } from '../../../notebook/dates';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { roomForNote } from '../../../notebook/visits';
import { CustomerNotes } from '../components/CustomerNotes';
import { FormScreen } from '../components/FormScreen';
import { useFormSession } from '../hooks/useFormSession';
import { applyTyping, cursorAt } from '../typing';

const SHORT_ROOM = 1000;

/** The form for one new visit. The history below it is only there to be read. */
export function NoteScreen({ route }) {
  const { id, draft } = route.params;
  const { findRecord, addNote } = useNotebook();
  const [record] = useState(() => findRecord(id));
  const [day] = useState(() => draft?.day ?? formatDay(Date.now()));
  const [{ value: note, notice, cursor }, setInput] = useState(() => {
    const value = draft?.fields.consultation ?? '';
    return { value, cursor: cursorAt(value.length) };
  });
  const fields = useMemo(
    () => ({ ...mapFields(field => record[field]), consultation: note }),
    [record, note],
  );
  const hasChanges = withoutInvisible(note).trim() !== '';
  const session = useFormSession({ id, record, fields, day, hasChanges });
  const room = roomForNote(record.consultation);
  const left = room - note.length;

  return (
    <FormScreen
      title={record.name}
      session={session}
      canSave={hasChanges && left >= 0}
      onSave={() => session.save(() => addNote(record, day, note))}
    >
      <ScreenBody scrollsChildToFocus={false}>
        <Stack gap="tiny">
          <AppText variant="strong" tone="accent">
            {day}
          </AppText>
          <TextField
            multiline
            cursor={cursor}
            placeholder={TEXT.editor.placeholders.consultation}
            label={TEXT.note.label}
            value={note}
            limit={room}
            counter={left <= SHORT_ROOM && TEXT.note.left(left)}
            notice={notice}
            readOnly={session.isLocked}
            onChangeText={typed =>
              session.isLocked ||
              setInput(applyTyping('consultation', note, typed, room))
            }
          />
        </Stack>
        <CustomerNotes record={record} />
      </ScreenBody>
    </FormScreen>
  );
}
