import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { Dialog } from '../../../components/Dialog';
import { LabelledValue } from '../../../components/LabelledValue';
import { Notice } from '../../../components/Notice';
import { Stack } from '../../../components/Stack';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import { formatDateTime } from '../../../notebook/dates';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { describeShortfalls } from '../describeShortfalls';

/** What a backup holds and lacks, and the ways to restore it. */
export function RestorePreview({ restore }) {
  const { job } = restore;
  const { incoming, createdAt } = job.backup;
  const canMerge = useNotebookValue(state => state.canOverwrite);
  const isEmpty = useNotebookValue(
    state => state.status === 'ready' && state.records.length === 0,
  );
  const isBusy = Boolean(job.mode) && !job.questions;

  const renderChoice = (mode, kind) => (
    <Stack gap="small">
      <Button
        kind={kind}
        label={TEXT.backup[mode]}
        isBusy={isBusy && job.mode === mode}
        isDisabled={isBusy || incoming.length === 0}
        onPress={() => restore.chooseMode(mode)}
      />
      <StatusLine>{TEXT.backup.effects[mode]}</StatusLine>
    </Stack>
  );

  return (
    <Card>
      <AppText variant="title">
        {TEXT.backup.previewTitle(incoming.length)}
      </AppText>
      <LabelledValue
        label={TEXT.backup.madeAt}
        value={createdAt ? formatDateTime(createdAt) : TEXT.backup.unknownDate}
      />
      {describeShortfalls(job.backup).map(({ title, lines }) => (
        <Notice key={title} title={title}>
          {lines.map((line, index) => (
            <AppText key={index} variant="small">
              {line}
            </AppText>
          ))}
        </Notice>
      ))}
      {incoming.length === 0 && (
        <StatusLine>{TEXT.backup.nothingToRestore}</StatusLine>
      )}
      {job.status === 'applying' && (
        <StatusLine>{TEXT.backup.restoring}</StatusLine>
      )}
      {canMerge && renderChoice('merge', 'main')}
      {renderChoice('replace', isEmpty ? 'secondary' : 'danger')}
      <Button
        kind="plain"
        label={TEXT.cancel}
        isDisabled={isBusy}
        onPress={restore.cancelRestore}
      />
      {job.questions && (
        <Dialog
          {...job.questions[0]}
          onConfirm={restore.confirm}
          onOther={restore.keepLater}
          onCancel={restore.decline}
        />
      )}
    </Card>
  );
}
