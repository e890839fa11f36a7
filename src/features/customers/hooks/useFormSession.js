import { useEffect, useState } from 'react';
import { reportFailure } from '../../../components/reportFailure';
import { showToast } from '../../../components/ToastHost';
import { useQuestion } from '../../../components/useQuestion';
import { TEXT } from '../../../constants/text';
import { onLeaving } from '../../../device/leaving';
import { useOneAtATime } from '../../../hooks/useOneAtATime';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { useDiscardGuard } from './useDiscardGuard';

/**
 * Keeps what is `typed` in a form safe until it is saved or discarded: as a draft,
 * and behind a question. It `isLocked` from `save(write)` on, unless that fails.
 */
export function useFormSession({ id, record, typed, hasChanges }) {
  const { drafts } = useNotebook();
  const runAlone = useOneAtATime();
  const [firstTyped] = useState(typed);
  const [isLocked, setIsLocked] = useState(false);
  const dropDraft = () => drafts.drop(id);
  const { ask, dialog } = useQuestion();
  const leave = useDiscardGuard({ isLocked, hasChanges, dropDraft, ask });
  const isUntouched = typed === firstTyped;
  const startedFrom = record?.updatedAt ?? null;

  useEffect(() => {
    if (!hasChanges) {
      drafts.drop(id);
    } else if (!isUntouched) {
      drafts.keep({ id, ...typed, startedFrom });
    }
  }, [drafts, id, typed, startedFrom, hasChanges, isUntouched]);

  useEffect(() => onLeaving(drafts.flush), [drafts]);

  async function save(write, toast = TEXT.editor.saved) {
    setIsLocked(true);
    try {
      await write();
    } catch (error) {
      setIsLocked(false);
      reportFailure(TEXT.editor.failed, error);
      return;
    }
    dropDraft();
    leave();
    showToast(toast);
  }

  return {
    ask,
    dialog,
    isLocked,
    isReopened: hasChanges && isUntouched,
    save: (write, toast) => runAlone(() => save(write, toast)),
  };
}
