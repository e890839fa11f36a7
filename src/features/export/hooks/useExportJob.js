import { useMemo, useState } from 'react';
import { showErrorToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { FILE_TYPES } from '../../../device/fileTypes';
import { useFileJob } from '../../../hooks/useFileJob';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { planExport } from '../planExport';
import { buildWorkbook, workbookName } from '../workbook/buildWorkbook';

/**
 * The export job for the notebook's `state`: its `plan`, its `status` and its
 * actions. Choices and a running job outlast a null `state`.
 */
export function useExportJob(state) {
  const file = useFileJob({
    type: FILE_TYPES.workbook,
    nameOf: workbookName,
    onFailure: () => showErrorToast(TEXT.export.failed),
  });
  const query = useNotebookValue(all => all.result?.query);
  const [choices, setChoices] = useState({ query, notes: 'full' });
  const [started, setStarted] = useState(null);

  // What was chosen about one search says nothing about the next.
  if (choices.query !== query) {
    setChoices({ query, notes: choices.notes });
  }

  const plan = useMemo(
    () => state && planExport(state, choices),
    [state, choices],
  );

  return {
    ...file,
    // A running job shows what it is exporting, whatever has been searched since.
    plan: file.isBusy ? started : plan,
    choose: changes => setChoices({ ...choices, ...changes }),
    start(handOver) {
      setStarted(plan);
      file.start(
        (now, onProgress) =>
          buildWorkbook(plan.rows, now, { ...plan, onProgress }),
        handOver,
      );
    },
  };
}
