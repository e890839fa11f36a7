import { useCallback, useState } from 'react';
import { reportFailure } from '../../../components/reportFailure';
import { showToast } from '../../../components/ToastHost';
import { TEXT } from '../../../constants/text';
import { pickZip } from '../../../device/filePicker';
import { useOneAtATime } from '../../../hooks/useOneAtATime';
import { logFailure, logFailureOf } from '../../../lib/log';
import { letScreenDraw } from '../../../lib/pacing';
import { LIMIT_BYTES, tooLarge } from '../../../notebook/capacity';
import { useNotebook } from '../../../notebook/NotebookProvider';
import { mergeBackup } from '../archive/merge';
import { readBackup } from '../archive/readBackup';
import { describeResult, questionsBefore } from '../describeRestore';

const IDLE = { status: 'idle' };

/** The `title` and `detail` for whatever stopped a picked file being read. */
const describeRefusal = error => ({
  detail: error?.advice,
  ...(TEXT.backup.refusals[error?.reason] ?? TEXT.backup.unreadableFile),
});

async function readPicked(file, onProgress) {
  try {
    if (file.size > LIMIT_BYTES) {
      throw tooLarge();
    }
    return await readBackup(await file.read(), onProgress);
  } finally {
    await file.release().catch(logFailureOf('Releasing the picked file'));
  }
}

/**
 * The job's `status` is 'idle', 'picked', 'validated', 'applying', 'done' or
 * 'error'. It has the `backup` as read while that can still be applied, the
 * chosen `mode` with the `questions` still to answer, and a `fault` to show if
 * the file was refused. `percent` is how much has been read.
 */
export function useRestoreJob({ onRestored }) {
  const { getState, merge, replaceAll, releaseSearch } = useNotebook();
  const [job, setJob] = useState(IDLE);
  const [percent, setPercent] = useState(0);
  const runAlone = useOneAtATime();

  async function pick() {
    setJob(IDLE);
    setPercent(0);
    try {
      const file = await pickZip();
      if (file) {
        setJob({ status: 'picked' });
        // The backup's records need its room.
        releaseSearch();
        const backup = await readPicked(file, share =>
          setPercent(Math.floor(100 * share)),
        );
        setJob({ status: 'validated', backup });
      }
    } catch (error) {
      logFailure('Reading a backup', error);
      setJob({ status: 'error', fault: describeRefusal(error) });
    }
  }

  async function compare(mode) {
    const { backup } = job;
    setJob({ status: 'validated', backup, mode });
    const questions = await questionsBefore(mode, backup.incoming, getState());
    setJob({ status: 'validated', backup, mode, questions });
  }

  async function apply(shouldKeepBoth) {
    const { backup, mode } = job;
    setJob({ status: 'applying', backup, mode });
    try {
      await letScreenDraw();
      let plan = null;
      if (mode === 'replace') {
        await replaceAll(backup.incoming);
      } else {
        await merge(async current => {
          plan = await mergeBackup(current, backup.incoming, shouldKeepBoth);
          return plan;
        });
      }
      showToast(...describeResult(backup, plan));
      setJob({ status: 'done' });
      onRestored();
    } catch (error) {
      setJob({ status: 'error', backup });
      reportFailure(TEXT.backup.restoreFailed, error);
    }
  }

  function confirm() {
    const [, ...questions] = job.questions;
    if (questions.length > 0) {
      setJob({ ...job, questions });
    } else {
      // Also for leftovers that come to light only now, and were not asked about.
      runAlone(() => apply(true));
    }
  }

  const dismissFault = useCallback(
    () => setJob(current => (current.fault ? IDLE : current)),
    [],
  );

  return {
    job,
    percent,
    pickBackup: () => runAlone(pick),
    chooseMode: mode => runAlone(() => compare(mode)),
    confirm,
    keepLater: () => runAlone(() => apply(false)),
    decline: () => setJob({ status: 'validated', backup: job.backup }),
    cancelRestore: () => setJob(IDLE),
    dismissFault,
  };
}
