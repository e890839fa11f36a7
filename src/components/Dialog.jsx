import { StyleSheet } from 'react-native';
import { TEXT } from '../constants/text';
import { GUTTER, HEADER_HEIGHT } from '../theme/metrics';
import { Button } from './Button';
import { Message } from './Message';
import { Overlay } from './Overlay';

/** A question with two answers, or a destructive `other` too, shown for as long as it is rendered. */
export function Dialog({
  title,
  detail,
  confirmLabel,
  confirmKind = 'danger',
  otherLabel,
  cancelLabel = TEXT.cancel,
  onConfirm,
  onOther,
  onCancel,
}) {
  return (
    <Overlay
      label={title}
      placement={styles.middle}
      style={styles.dialog}
      onClose={onCancel}
    >
      <Message title={title} detail={detail}>
        <Button
          // A new button for each question, so that a double tap answers only one.
          key={confirmLabel}
          testID="dialog-confirm"
          kind={confirmKind}
          label={confirmLabel}
          onPress={onConfirm}
        />
        {otherLabel && (
          <Button kind="danger" label={otherLabel} onPress={onOther} />
        )}
        <Button
          testID="dialog-cancel"
          kind="plain"
          label={cancelLabel}
          onPress={onCancel}
        />
      </Message>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  middle: {
    justifyContent: 'center',
    paddingHorizontal: GUTTER,
    paddingVertical: HEADER_HEIGHT,
  },
  dialog: { width: '100%', maxWidth: 340 },
});
