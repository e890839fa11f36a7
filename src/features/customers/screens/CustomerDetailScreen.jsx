import { useCallback, useState } from 'react';
import { Button } from '../../../components/Button';
import { BackDisc, Header, HeaderButton } from '../../../components/Header';
import { reportFailure } from '../../../components/reportFailure';
import { Screen, ScreenFooter } from '../../../components/Screen';
import { showToast } from '../../../components/ToastHost';
import { useQuestion } from '../../../components/useQuestion';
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
  const { ask, dialog } = useQuestion();
  const [isDeleting, setIsDeleting] = useState(false);
  const canChange = useNotebookValue(isWritable) && !isDeleting;

  async function deleteCustomer() {
    setIsDeleting(true);
    try {
      await notebook.deleteCustomer(id);
      showToast(TEXT.detail.deleted);
    } catch (error) {
      setIsDeleting(false);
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
          isBusy={isDeleting}
          isDisabled={!canChange}
          onPress={() =>
            ask(TEXT.detail.askDelete(record.name), deleteCustomer)
          }
        />
      </CustomerDetails>
      <ScreenFooter>
        <Button
          label={TEXT.detail.addNote}
          isDisabled={!canChange}
          onPress={() => navigation.navigate(ROUTES.note, { id })}
        />
      </ScreenFooter>
      {dialog}
    </Screen>
  );
}
