import { TEXT } from '../constants/text';
import { useNotebookValue } from '../notebook/NotebookProvider';

/** What to tell the owner of a damaged notebook, or null if it is not. */
export function useDamageReport() {
  const state = useNotebookValue(all => all.status === 'damaged' && all);
  if (!state) {
    return null;
  }
  const { records, recoveredFrom, canOverwrite } = state;
  const facts = {
    count: records.length,
    canOverwrite,
    hasUsedSpare: recoveredFrom === 'spare',
  };
  return { ...facts, ...TEXT.storage.damaged(facts) };
}
