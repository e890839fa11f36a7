import { useCallback, useMemo, useState } from 'react';
import { createId } from '../../../device/ids';
import { FIELDS } from '../../../notebook/customer';
import { useNotebook } from '../../../notebook/NotebookProvider';
import {
  changeField,
  fieldsToSave,
  findFault,
  findFormFaults,
  isChanged,
  startForm,
} from '../formRules';
import { useFormSession } from './useFormSession';

/** The editor's form, for its route's `id` with any `draft`, or its `prefill`. */
export function useCustomerForm(params, { onFault }) {
  const notebook = useNotebook();
  const [{ id, record, openedAt }] = useState(() => ({
    // Fixed from here on, so neither Save nor a draft can add a second record.
    id: params.id ?? createId(),
    record: notebook.findRecord(params.id),
    openedAt: new Date(),
  }));
  const [form, setForm] = useState(() => startForm({ ...params, record }));
  const [hasTriedSave, setHasTriedSave] = useState(false);
  const { fields } = form;
  const hasChanges = isChanged(form);
  const typed = useMemo(() => ({ fields }), [fields]);
  const session = useFormSession({ id, record, typed, hasChanges });

  const change = useCallback(
    (field, text) =>
      session.isLocked ||
      setForm(previous => changeField(previous, field, text)),
    [session.isLocked],
  );

  function saveCustomer() {
    const faults = findFormFaults(form);
    const faultyField = FIELDS.find(field => faults[field]);
    if (faultyField) {
      setHasTriedSave(true);
      onFault(faultyField);
    } else {
      const saved = fieldsToSave(form, record, notebook.region);
      session.save(() => notebook.saveCustomer(id, saved, record));
    }
  }

  return {
    ...form,
    id,
    record,
    openedAt,
    session,
    // A name is not missing until Save says so; a wrong phone shows at once.
    errors: hasTriedSave
      ? findFormFaults(form)
      : { phone: findFault('phone', fields.phone) },
    change,
    saveCustomer,
  };
}
