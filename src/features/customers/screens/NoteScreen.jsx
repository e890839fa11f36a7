import { Button } from '../../../components/Button';
import { ScreenBody } from '../../../components/Screen';
import { Stack } from '../../../components/Stack';
import { TEXT } from '../../../constants/text';
import { CustomerNotes } from '../components/CustomerNotes';
import { DateField } from '../components/DateField';
import { FormField } from '../components/FormField';
import { FormScreen } from '../components/FormScreen';
import { useFormFocus } from '../hooks/useFormFocus';
import { useNoteForm } from '../hooks/useNoteForm';

// Leaves the top of the history in view.
const TALLEST_NOTE = 168;

/** The form for one visit. The history below it is only there to be read. */
export function NoteScreen({ route }) {
  const { focus, roomToType } = useFormFocus();
  const form = useNoteForm(route.params, { onFault: focus.moveTo });
  const { record, entry, session } = form;
  const shared = { focus, readOnly: session.isLocked, onChange: form.change };

  return (
    <FormScreen
      title={record.name}
      session={session}
      canSave={form.canSave}
      onSave={form.saveNote}
    >
      {/* Android would scroll to any visit that is tapped, since it is selectable. */}
      <ScreenBody
        testID="form"
        scrollsChildToFocus={false}
        {...focus.scrollProps}
      >
        <Stack gap="small">
          {entry?.date !== '' && <DateField {...shared} {...form.date} />}
          <FormField
            field="consultation"
            label={TEXT.note.label}
            maxHeight={Math.min(roomToType, TALLEST_NOTE)}
            {...shared}
            {...form.note}
          />
          {entry && (
            <Button
              kind="quietDanger"
              label={TEXT.note.remove}
              isDisabled={session.isLocked}
              onPress={form.removeVisit}
            />
          )}
        </Stack>
        <CustomerNotes record={record} />
      </ScreenBody>
    </FormScreen>
  );
}
