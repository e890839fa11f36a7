import { useEffect, useState } from 'react';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { BackDisc, Header, HeaderButton } from '../../../components/Header';
import { reportFailure } from '../../../components/reportFailure';
import { Screen, ScreenFooter } from '../../../components/Screen';
import { showErrorToast, showToast } from '../../../components/ToastHost';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { hasRoomForVisit } from '../../../notebook/notes';
import { isWritable } from '../../../notebook/store';
import { CustomerDetails } from '../components/CustomerDetails';

/** Calls `leave` if the screen is showing, or else when it next is. */
function whenShowing(navigation, leave) {
  return navigation.isFocused()
    ? leave()
    : navigation.addListener('focus', leave);
}

export function CustomerDetailScreen({ navigation, route }) {
  const { id } = route.params;
  const notebook = useNotebook();
  const isNotebookWritable = useNotebookValue(isWritable);
  const current = useNotebookValue(({ records }) =>
    records.find(each => each.id === id),
  );
  const [step, setStep] = useState('viewing');
  const canChange = isNotebookWritable && step !== 'deleting';

  // Stays on screen while a deleted customer's page slides away.
  const [record, setRecord] = useState(current);
  if (current && current !== record) {
    setRecord(current);
  }

  // Not after the delete itself, by when the owner may be somewhere else.
  useEffect(
    () =>
      current ? undefined : whenShowing(navigation, () => navigation.goBack()),
    [current, navigation],
  );

  async function deleteCustomer() {
    setStep('deleting');
    try {
      await notebook.deleteCustomer(id);
      showToast(TEXT.detail.deleted);
    } catch (error) {
      setStep('viewing');
      reportFailure(TEXT.detail.deleteFailed, error);
    }
  }

  function addNote() {
    if (hasRoomForVisit(record.consultation)) {
      navigation.navigate(ROUTES.editor, { id, isNote: true });
    } else {
      showErrorToast(TEXT.detail.noRoom, TEXT.detail.noRoomHint);
    }
  }

  const header = (
    <Header
      title={TEXT.detail.title}
      left={<BackDisc onPress={() => navigation.goBack()} />}
      right={
        <HeaderButton
          kind="secondary"
          label={TEXT.detail.edit}
          isDisabled={!canChange}
          onPress={() => navigation.navigate(ROUTES.editor, { id })}
        />
      }
    />
  );

  return (
    <Screen header={header}>
      <CustomerDetails record={record}>
        <Button
          kind="danger"
          label={TEXT.detail.delete}
          isBusy={step === 'deleting'}
          isDisabled={!canChange}
          onPress={() => setStep('asking')}
        />
      </CustomerDetails>
      <ScreenFooter>
        <Button
          label={TEXT.detail.addNote}
          isDisabled={!canChange}
          onPress={addNote}
        />
      </ScreenFooter>
      {step === 'asking' && (
        <Dialog
          title={TEXT.detail.deleteTitle}
          detail={TEXT.detail.deleteMessage(record.name)}
          confirmLabel={TEXT.detail.delete}
          onConfirm={deleteCustomer}
          onCancel={() => setStep('viewing')}
        />
      )}
    </Screen>
  );
}
