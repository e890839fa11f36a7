import { useDeferredValue, useMemo } from 'react';
import { countOverdue } from '../notebook/backupDue';
import { useNotebookValue } from '../notebook/NotebookProvider';
import { useToday } from './useToday';

/** How many customers an overdue backup lacks. Neither a launch nor a save waits for it. */
export function useOverdueCount() {
  const records = useDeferredValue(useNotebookValue(state => state.records));
  const lastBackupAt = useNotebookValue(state => state.settings.lastBackupAt);
  const today = useToday();
  return useMemo(
    () => countOverdue(records, lastBackupAt, today),
    [records, lastBackupAt, today],
  );
}
