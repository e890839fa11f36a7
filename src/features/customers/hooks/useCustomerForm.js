import { useCallback, useState } from 'react';
import { reportFailure } from '../../../components/reportFailure';
import { showToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { createId } from '../../../device/ids';
import { useOneAtATime } from '../../../hooks/useOneAtATime';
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
import { useKeptDraft } from './useKeptDraft';

/**
 * The form for the editor's route `params`: an `id` with an optional `draft` or
 * `isNote`, or a `prefill`. It `isLocked` from Save on, unless that fails.
 */
export function useCustomerForm(params, { onFault }) {
  const notebook = useNotebook();
  const runAlone = useOneAtATime();
  const [{ id, record, openedAt }] = useState(() => ({
    // Fixed from here on, so neither Save nor a draft can add a second record.
    id: params.id ?? createId(),
    record: notebook.getState().records.find(each => each.id === params.id),
    openedAt: new Date(),
  }));
  const [form, setForm] = useState(() =>
    startForm({ ...params, record }, openedAt),
  );
  const [hasTriedSave, setHasTriedSave] = useState(false);
  const [isLocked, setIsLocked] = useState(false);

  const hasChanges = isChanged(form);
  useKeptDraft(id, record, form, hasChanges);

  const change = useCallback(
    (field, text) =>
      isLocked || setForm(previous => changeField(previous, field, text)),
    [isLocked],
  );

  const toSave = () => fieldsToSave(form, record, notebook.region);

  const dropDraft = () => notebook.drafts.drop(id);

  async function store(onSaved) {
    const fields = toSave();
    const faults = findFormFaults(fields);
    const faultyField = FIELDS.find(field => faults[field]);
    if (faultyField) {
      setHasTriedSave(true);
      onFault(faultyField);
      return;
    }
    setIsLocked(true);
    try {
      // A date with nothing after it is no visit.
      if (hasChanges || !form.stamp) {
        await notebook.saveCustomer(id, fields, record);
      }
    } catch (error) {
      setIsLocked(false);
      reportFailure(TEXT.editor.failed, error);
      return;
    }
    dropDraft();
    onSaved();
    showToast(TEXT.editor.saved);
  }

  return {
    ...form,
    id,
    record,
    openedAt,
    isLocked,
    hasChanges,
    // A name is not missing until Save says so; a wrong phone shows at once.
    errors: hasTriedSave
      ? findFormFaults(toSave())
      : { phone: findFault('phone', form.fields.phone) },
    change,
    saveCustomer: onSaved => runAlone(() => store(onSaved)),
    dropDraft,
  };
}
