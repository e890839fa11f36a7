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
import { chooseMerged } from '../archive/merge';
import { readBackup } from '../archive/readBackup';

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

function reportRestored({ incoming, skippedCount, missingCount }, count) {
  const keptCount = incoming.length - count;
  const details = [
    missingCount > 0 && TEXT.backup.missing(missingCount),
    keptCount > 0 && TEXT.backup.kept(keptCount),
  ];
  showToast(
    TEXT.backup.restored(count, skippedCount),
    details.filter(Boolean).join('\n'),
  );
}

/**
 * The job's `status` is 'idle', 'picked', 'validated', 'applying', 'done' or
 * 'error'. It has the `backup` as read while that can still be applied, and a
 * `fault` to show if the file was refused. `percent` is how much has been read.
 */
export function useRestoreJob() {
  const { merge, replaceAll, releaseSearch } = useNotebook();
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

  async function write(mode, incoming) {
    if (mode === 'replace') {
      await replaceAll(incoming);
      return incoming.length;
    }
    return merge(current => chooseMerged(current, incoming));
  }

  async function apply(mode) {
    const { backup } = job;
    setJob({ status: 'applying', backup, mode });
    try {
      await letScreenDraw();
      reportRestored(backup, await write(mode, backup.incoming));
      setJob({ status: 'done' });
    } catch (error) {
      setJob({ status: 'error', backup });
      reportFailure(TEXT.backup.restoreFailed, error);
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
    applyBackup: mode => runAlone(() => apply(mode)),
    cancelRestore: () => setJob(IDLE),
    dismissFault,
  };
}
