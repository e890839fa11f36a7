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
};

/** One field of the editor. A keystroke draws only its own. */
export const EditorField = memo(function EditorField({
  field,
  focus,
  onChange,
  children,
  ...props
}) {
  const { multiline } = INPUT_PROPS[field];
  const focusNext = () => focus.moveTo(FIELDS[FIELDS.indexOf(field) + 1]);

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
        onChangeText={text => onChange(field, text)}
        onFocus={() => focus.follow(field)}
        onSubmitEditing={multiline ? undefined : focusNext}
        {...INPUT_PROPS[field]}
        {...props}
      />
      {children}
    </Stack>
  );
});
