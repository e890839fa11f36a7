import { useEffect } from 'react';
import { ROUTES } from '../../../constants/routes';
import { useNotebook } from '../../../notebook/NotebookProvider';

/** Opens the forms that the last run left unsaved, once they can be saved. */
export function useReopenDrafts(navigation, canChange) {
  const { drafts, getState, findRecord } = useNotebook();
  useEffect(() => {
    // A note whose customer has gone is kept as a new customer.
    function reopen(draft) {
      const isNote = typeof draft.day === 'string' && findRecord(draft.id);
      const route = isNote ? ROUTES.note : ROUTES.editor;
      navigation.push(route, { id: draft.id, draft });
    }
    if (canChange) {
      drafts.takeUnsaved(getState().records).then(all => all.forEach(reopen));
    }
  }, [canChange, drafts, getState, findRecord, navigation]);
}
