import { memo } from 'react';
import { Stack } from '../../../components/Stack';
import { TextField } from '../../../components/TextField';
import { TEXT } from '../../../constants/text';
import { FIELDS, FIELD_LIMITS } from '../../../notebook/customer';

const ONE_LINE = {
  autoCorrect: false,
  enterKeyHint: 'next',
  submitBehavior: 'submit',
};

const INPUT_PROPS = {
  name: { ...ONE_LINE, autoCapitalize: 'words' },
  phone: { ...ONE_LINE, keyboardType: 'phone-pad', maxLength: undefined },
  contact: { ...ONE_LINE, autoCapitalize: 'none' },
  consultation: { multiline: true },
  comment: { multiline: true },
  date: { ...ONE_LINE, keyboardType: 'numbers-and-punctuation' },
};

/** One field of the editor or the note form. A keystroke draws only its own. */
export const FormField = memo(function FormField({
  field,
  focus,
  onChange,
  children,
  ...props
}) {
  const { multiline } = INPUT_PROPS[field];
  const focusNext = () => focus.moveTo(FIELDS[FIELDS.indexOf(field) + 1]);

  // The owner may have scrolled away from the field to read.
  function changeText(text) {
    onChange(field, text);
    focus.follow(field);
  }

  return (
    <Stack
      gap="tiny"
      onLayout={({ nativeEvent }) => focus.place(field, nativeEvent.layout)}
    >
      <TextField
        ref={input => focus.attach(field, input)}
        label={TEXT.fields[field]}
        placeholder={TEXT.editor.placeholders[field]}
        limit={FIELD_LIMITS[field]}
        onChangeText={changeText}
        onFocus={() => focus.follow(field)}
        onSubmitEditing={multiline ? undefined : focusNext}
        {...INPUT_PROPS[field]}
        {...props}
      />
      {children}
    </Stack>
  );
});
