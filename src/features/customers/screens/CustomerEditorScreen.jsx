import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { Announcement } from '../../../components/Announcement';
import { AppText } from '../../../components/AppText';
import { Card } from '../../../components/Card';
import { Dialog } from '../../../components/Dialog';
import { Header, HeaderButton } from '../../../components/Header';
import { LabelledValue } from '../../../components/LabelledValue';
import { Screen, ScreenBody } from '../../../components/Screen';
import { hideToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { FIELDS } from '../../../notebook/customer';
import { formatDateTime } from '../../../notebook/dates';
import { GUTTER, SPACE } from '../../../theme/metrics';
import { EditorField } from '../components/EditorField';
import { useCustomerForm } from '../hooks/useCustomerForm';
import { useDiscardGuard } from '../hooks/useDiscardGuard';
import { useFormFocus } from '../hooks/useFormFocus';

const NOTES = ['consultation', 'comment'];

export function CustomerEditorScreen({ navigation, route: { params } }) {
  const { focus, scrollProps, roomToType } = useFormFocus();
  const form = useCustomerForm(params, { onFault: focus.moveTo });
  const { record, isLocked, notice, cursor } = form;
  const guard = useDiscardGuard(form);

  // One left from the last screen would cover the fields.
  useEffect(hideToast, []);

  const header = (
    <Header
      title={TEXT.editor.titles[form.stamp ? 'note' : record ? 'edit' : 'new']}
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
          onPress={() => form.saveCustomer(guard.leave)}
        />
      }
    />
  );

  return (
    <Screen header={header}>
      {form.fields === params.draft?.fields && (
        <Announcement
          variant="smallStrong"
          tone="accent"
          text={TEXT.editor.reopened}
          style={styles.reopened}
        />
      )}
      <ScreenBody testID="form" {...scrollProps}>
        <Card style={isLocked && styles.locked}>
          {FIELDS.map(field => (
            <EditorField
              key={field}
              id={form.id}
              field={field}
              value={form.fields[field]}
              error={form.errors[field] ?? null}
              notice={notice?.field === field ? notice : null}
              cursor={cursor?.field === field ? cursor.selection : null}
              isLocked={isLocked}
              roomToType={NOTES.includes(field) ? roomToType : 0}
              focus={focus}
              onChange={form.change}
            />
          ))}
          <LabelledValue
            label={TEXT.fields.createdAt}
            value={formatDateTime(record?.createdAt ?? form.openedAt)}
          >
            {!record && (
              <AppText variant="caption" tone="softInk">
                {TEXT.editor.stampedOnSave}
              </AppText>
            )}
          </LabelledValue>
        </Card>
      </ScreenBody>
      {guard.isAsking && (
        <Dialog
          title={TEXT.editor.discardTitle}
          confirmLabel={TEXT.editor.discard}
          cancelLabel={TEXT.editor.keepEditing}
          onConfirm={guard.discard}
          onCancel={guard.keepEditing}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  locked: { opacity: 0.6 },
  reopened: { marginHorizontal: GUTTER, marginBottom: SPACE.small },
});
