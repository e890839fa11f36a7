import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { Announcement } from '../../../components/Announcement';
import { Header, HeaderButton } from '../../../components/Header';
import { Screen } from '../../../components/Screen';
import { hideToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { GUTTER, SPACE } from '../../../theme/metrics';

/** A form's frame: Cancel, Save and the question. `session` is `useFormSession`'s. */
export function FormScreen({
  title,
  session,
  canSave = true,
  onSave,
  children,
}) {
  const navigation = useNavigation();
  const { dialog, isLocked, isReopened } = session;

  // One left from the last screen would cover the fields.
  useEffect(hideToast, []);

  return (
    <Screen hasKeyboard>
      <Header
        title={title}
        left={
          <HeaderButton
            kind="plain"
            label={TEXT.cancel}
            isDisabled={isLocked}
            onPress={() => navigation.goBack()}
          />
        }
        right={
          <HeaderButton
            label={TEXT.editor.save}
            isBusy={isLocked}
            isDisabled={!canSave}
            onPress={onSave}
          />
        }
      />
      {isReopened && (
        <Announcement
          variant="smallStrong"
          tone="accent"
          text={TEXT.editor.reopened}
          style={styles.reopened}
        />
      )}
      {children}
      {dialog}
    </Screen>
  );
}

const styles = StyleSheet.create({
  reopened: { marginHorizontal: GUTTER, marginBottom: SPACE.small },
});
