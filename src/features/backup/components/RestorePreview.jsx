import { StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { LabelledValue } from '../../../components/LabelledValue';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import { formatDateTime } from '../../../notebook/dates';
import { SPACE } from '../../../theme/metrics';
import { describeShortfalls } from '../describeShortfalls';
import { RestoreChoices } from './RestoreChoices';

/** What a backup holds and lacks, and the ways to restore it. */
export function RestorePreview({ job, onApply, onCancel }) {
  const { incoming, createdAt } = job.backup;
  const isApplying = job.status === 'applying';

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
        <View key={title} style={styles.shortfall}>
          <AppText variant="smallStrong" tone="danger">
            {title}
          </AppText>
          {lines.map((line, index) => (
            <AppText key={index} variant="small">
              {line}
            </AppText>
          ))}
        </View>
      ))}
      {incoming.length === 0 && (
        <StatusLine>{TEXT.backup.nothingToRestore}</StatusLine>
      )}
      {isApplying && <StatusLine>{TEXT.backup.restoring}</StatusLine>}
      <RestoreChoices
        count={incoming.length}
        busyMode={isApplying ? job.mode : null}
        onApply={onApply}
      />
      <Button
        kind="plain"
        label={TEXT.cancel}
        isDisabled={isApplying}
        onPress={onCancel}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ shortfall: { gap: SPACE.tiny } });
