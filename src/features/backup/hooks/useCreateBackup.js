import { useState } from 'react';
import { reportFailure } from '../../../components/reportFailure';
import { showErrorToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { FILE_TYPES } from '../../../device/fileTypes';
import { useFileJob } from '../../../hooks/useFileJob';
import { toTimestamp } from '../../../notebook/dates';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { backupName, writeBackup } from '../archive/writeBackup';

/**
 * "Last backup" moves only for a file that is known to be kept. After a share
 * sheet, `isUnconfirmed` holds until the owner answers or starts another.
 */
export function useCreateBackup() {
  const { getState, changeSettings } = useNotebook();
  const [unconfirmedAt, setUnconfirmedAt] = useState(null);

  async function saveDate(madeAt) {
    try {
      await changeSettings({ lastBackupAt: toTimestamp(madeAt) });
      setUnconfirmedAt(null);
    } catch (error) {
      reportFailure(TEXT.backup.dateNotSaved, error);
    }
  }

  const job = useFileJob({
    type: FILE_TYPES.zip,
    nameOf: backupName,
    async onHandedOver(outcome, madeAt) {
      if (outcome === 'done') {
        await saveDate(madeAt);
      } else if (outcome === 'unknown') {
        setUnconfirmedAt(madeAt);
      }
    },
    onFailure: error =>
      error?.reason === 'tooLarge'
        ? showErrorToast(TEXT.backup.tooLargeToBackUp, error.advice)
        : showErrorToast(TEXT.backup.failed),
  });

  return {
    isCreating: job.isBusy,
    percent: job.status === 'building' ? job.percent : null,
    isUnconfirmed: unconfirmedAt !== null,
    confirmKept: () => saveDate(unconfirmedAt),
    denyKept: () => setUnconfirmedAt(null),
    createBackup(handOver) {
      setUnconfirmedAt(null);
      job.start(
        (now, onProgress) => writeBackup(getState().records, now, onProgress),
        handOver,
      );
    },
  };
}
