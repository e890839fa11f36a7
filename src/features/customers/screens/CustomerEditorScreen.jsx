import { AppText } from '../../../components/AppText';
import { Card } from '../../../components/Card';
import { LabelledValue } from '../../../components/LabelledValue';
import { ScreenBody } from '../../../components/Screen';
import { TEXT } from '../../../constants/text';
import { FIELDS } from '../../../notebook/customer';
import { formatDateTime } from '../../../notebook/dates';
import { DuplicateHint } from '../components/DuplicateHint';
import { FormField } from '../components/FormField';
import { FormScreen } from '../components/FormScreen';
import { NumberOffers } from '../components/NumberOffers';
import { useCustomerForm } from '../hooks/useCustomerForm';
import { useFormFocus } from '../hooks/useFormFocus';

export function CustomerEditorScreen({ route: { params } }) {
  const { focus, roomToType } = useFormFocus();
  const form = useCustomerForm(params, { onFault: focus.moveTo });
  const { record, fields, notices, errors, cursors, session } = form;

  const underPhone =
    notices.phone?.refused || errors.phone ? (
      <NumberOffers
        phone={fields.phone}
        refused={notices.phone?.refused}
        onChange={form.change}
      />
    ) : (
      <DuplicateHint
        id={form.id}
        name={fields.name === record?.name ? '' : fields.name}
        phone={fields.phone}
        isLocked={session.isLocked}
      />
    );

  return (
    <FormScreen
      title={TEXT.editor.titles[record ? 'edit' : 'new']}
      session={session}
      onSave={form.saveCustomer}
    >
      <ScreenBody testID="form" {...focus.scrollProps}>
        <Card>
          {FIELDS.map(field => (
            <FormField
              key={field}
              field={field}
              value={fields[field]}
              error={errors[field] ?? null}
              notice={notices[field]?.notice}
              cursor={cursors[field]}
              readOnly={session.isLocked}
              maxHeight={roomToType}
              focus={focus}
              onChange={form.change}
            >
              {field === 'phone' && underPhone}
            </FormField>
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
    </FormScreen>
  );
}
