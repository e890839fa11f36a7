import { AppText } from '../../../components/AppText';
import { LabelledValue } from '../../../components/LabelledValue';
import { Notice } from '../../../components/Notice';
import { TEXT } from '../../../constants/text';
import { useOverdueCount } from '../../../hooks/useOverdueCount';
import { formatDateTime } from '../../../notebook/dates';
import { useNotebookValue } from '../../../notebook/NotebookProvider';

const WORDS = TEXT.backup;

/** The last backup's date, as a warning if there is none or it is overdue. */
export function LastBackup({ hasRecords }) {
  const madeAt = useNotebookValue(state => state.settings.lastBackupAt);
  const count = useOverdueCount();
  const date = madeAt ? formatDateTime(madeAt) : WORDS.never;
  return (madeAt ? count > 0 : hasRecords) ? (
    <Notice title={WORDS.last}>
      <AppText variant="title">{date}</AppText>
      {count > 0 && (
        <AppText variant="small">
          {WORDS[madeAt ? 'changedSince' : 'neverKept'](count)}
        </AppText>
      )}
    </Notice>
  ) : (
    <LabelledValue label={WORDS.last} value={date} />
  );
}
