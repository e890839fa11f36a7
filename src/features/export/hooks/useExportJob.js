import { useMemo, useState } from 'react';
import { showErrorToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { FILE_TYPES } from '../../../device/fileTypes';
import { useFileJob } from '../../../hooks/useFileJob';
import { planExport } from '../planExport';
import { buildWorkbook, workbookName } from '../workbook/buildWorkbook';

function build({ scope, rows, search, ...about }, now, onProgress) {
  return buildWorkbook(rows, now, {
    ...about,
    search: scope === 'filtered' ? search : null,
    onProgress,
  });
}

/**
 * The export job for the notebook's `state`: its plan (`scope`, `rows` and the
 * rest), its `status`, and its actions. Choices and a running job outlast a
 * null `state`.
 */
export function useExportJob(state) {
  const file = useFileJob({
    type: FILE_TYPES.workbook,
    nameOf: workbookName,
    onFailure: () => showErrorToast(TEXT.export.failed),
  });
  const [notes, chooseNotes] = useState('full');
  // "All records" overrides one search result, so the next starts chosen again.
  const [overridden, setOverridden] = useState(null);
  const [started, setStarted] = useState(null);

  const plan = useMemo(
    () =>
      state &&
      planExport(state, { wantsAll: state.result === overridden, notes }),
    [state, overridden, notes],
  );

  return {
    ...file,
    // A running job shows what it is exporting, whatever has been searched since.
    ...(file.isBusy ? started : plan),
    chooseScope: scope => setOverridden(scope === 'all' ? state.result : null),
    chooseNotes,
    start(handOver) {
      setStarted(plan);
      return file.start((...args) => build(plan, ...args), handOver);
    },
  };
}
