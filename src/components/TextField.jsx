import { useId, useState } from 'react';
import { TextInput, View } from 'react-native';
import { TEXT } from '../constants/text';
import { SPACE } from '../theme/metrics';
import { usePalette } from '../theme/palette';
import { themedStyles } from '../theme/themedStyles';
import { TYPE } from '../theme/type';
import { Announcement } from './Announcement';
import { describedBy } from './describedBy';
import { Label } from './LabelledValue';
import { Spread, Stack } from './Stack';
import { noteTyping } from './tapGuard';

const COUNTER_FROM = 0.8;

/** A bare text input in the app's font and colours. */
export function Input({ style, onChangeText, ...props }) {
  const styles = useStyles();
  const palette = usePalette();
  return (
    <TextInput
      autoComplete="off"
      importantForAutofill="no"
      cursorColor={palette.accent}
      placeholderTextColor={palette.hint}
      style={[styles.input, style]}
      // A browser's name for it.
      onClick={props.onPress}
      onChangeText={text => {
        noteTyping();
        onChangeText(text);
      }}
      {...props}
    />
  );
}

/**
 * An input with its label, its error or notice, and a counter when it nears `limit`.
 * Once it is full, `onChangeText` must refuse any more.
 * A new `cursor` is set as its selection, and one at the start takes the focus.
 * One with several lines grows to `maxHeight`, and then scrolls. One between
 * a `left` and a `right` control is centred.
 */
export function TextField({
  label,
  value,
  limit,
  error,
  notice,
  cursor = null,
  maxHeight,
  left,
  right,
  onFocus,
  ...props
}) {
  const styles = useStyles();
  const [hasFocus, setHasFocus] = useState(false);
  const [hasFirstFocus] = useState(cursor !== null);
  // Once the input has taken a cursor, it is the owner's to move.
  const [placed, setPlaced] = useState(null);
  const counter =
    value.length >= limit * COUNTER_FROM &&
    TEXT.editor.counter(value.length, limit);
  const id = useId();
  const messages = [notice, error].filter(Boolean);
  const details = counter ? [...messages, counter] : messages;

  function takeFocus() {
    setHasFocus(true);
    setPlaced(cursor);
    onFocus?.();
  }

  return (
    <Stack gap="tiny">
      <Spread>
        <Label>{label}</Label>
        {counter && (
          <Label
            id={id + messages.length}
            tone={value.length < limit ? 'softInk' : 'danger'}
          >
            {counter}
          </Label>
        )}
      </Spread>
      {/* The ring is outside the input, which on Android would lose its padding. */}
      <View
        // Or a change of opacity would re-parent the input as the screen closes.
        collapsable={false}
        style={[
          styles.box,
          hasFocus && styles.focused,
          error && styles.invalid,
          props.readOnly && styles.locked,
        ]}
      >
        {left}
        <Input
          aria-label={label}
          aria-invalid={Boolean(error)}
          {...describedBy(
            details.map((_, index) => id + index),
            details,
          )}
          value={value}
          autoFocus={hasFirstFocus}
          selection={cursor && cursor !== placed ? cursor : undefined}
          onSelectionChange={() => setPlaced(cursor)}
          // At its own limit it would drop text in silence, and move its cursor.
          maxLength={value.length < limit ? limit : 2 * limit}
          style={[
            styles.words,
            left && styles.between,
            props.multiline && [styles.lines, { maxHeight }],
          ]}
          onFocus={takeFocus}
          onBlur={() => setHasFocus(false)}
          {...props}
        />
        {right}
      </View>
      {messages.map((text, index) => (
        <Announcement
          key={text}
          id={id + index}
          role="alert"
          variant="small"
          tone="danger"
          text={text}
        />
      ))}
    </Stack>
  );
}

const useStyles = themedStyles(palette => ({
  // No line height: iOS misplaces the text of a one-line input that has one.
  input: {
    fontFamily: TYPE.body.fontFamily,
    fontSize: TYPE.body.fontSize,
    color: palette.ink,
  },
  box: {
    flexDirection: 'row',
    borderRadius: 14,
    borderWidth: 1,
    borderColor: palette.outline,
    backgroundColor: palette.field,
  },
  words: { flex: 1, minWidth: 0, minHeight: 48, padding: SPACE.medium },
  between: { paddingHorizontal: 0, textAlign: 'center' },
  lines: {
    minHeight: 96,
    lineHeight: TYPE.body.lineHeight,
    textAlignVertical: 'top',
  },
  focused: {
    borderColor: palette.accent,
    boxShadow: `0 0 0 1px ${palette.accent}`,
  },
  locked: { opacity: 0.6 },
  invalid: {
    borderColor: palette.danger,
    boxShadow: `0 0 0 1px ${palette.danger}`,
  },
}));
