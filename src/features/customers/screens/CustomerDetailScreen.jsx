import { useCallback, useState } from 'react';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { BackDisc, Header, HeaderButton } from '../../../components/Header';
import { reportFailure } from '../../../components/reportFailure';
import { Screen, ScreenFooter } from '../../../components/Screen';
import { showToast } from '../../../components/ToastHost';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import { toRuns } from '../../../lib/runs';
import { FIELDS } from '../../../notebook/customer';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { isWritable } from '../../../notebook/store';
import { CustomerDetails, fitsHeader } from '../components/CustomerDetails';
import { Marks } from '../components/MarkedText';
import { useOpenedCustomer } from '../hooks/useOpenedCustomer';

export function CustomerDetailScreen({ navigation, route }) {
  const { id } = route.params;
  const notebook = useNotebook();
  const { record, matches, target } = useOpenedCustomer(id);
  const [step, setStep] = useState('viewing');
  const canChange = useNotebookValue(isWritable) && step !== 'deleting';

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

  const editEntry = useCallback(
    ({ start, text }) =>
      navigation.navigate(ROUTES.note, { id, entry: { start, text } }),
    [navigation, id],
  );

  return (
    <Screen>
      <Header
        title={<Marks runs={toRuns(record.name, matches.name)} />}
        isSelectable={fitsHeader(record.name)}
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
      <CustomerDetails
        key={FIELDS.map(field => record[field]).join('\n')}
        record={record}
        matches={matches}
        target={target}
        onEditEntry={canChange ? editEntry : null}
      >
        <Button
          kind="quietDanger"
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
          onPress={() => navigation.navigate(ROUTES.note, { id })}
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
