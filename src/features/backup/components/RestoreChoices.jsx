import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { SPACE } from '../../../theme/metrics';

const ASK_MERGE = { ...TEXT.backup.askMerge, confirmKind: 'main' };

// A damaged notebook may hold customers that could not be counted.
const hasNothingToLose = ({ status, records }) =>
  status === 'ready' && records.length === 0;

const replaceQuestions = (state, count) =>
  hasNothingToLose(state)
    ? [{ ...TEXT.backup.askFill(count), confirmKind: 'main' }]
    : [
        TEXT.backup.askReplace(count),
        TEXT.backup.askRemove(state.records.length, state.status === 'damaged'),
      ];

/** Merge and Replace all for `count` records, each with its effect and questions. */
export function RestoreChoices({ count, busyMode, onApply }) {
  const { getState } = useNotebook();
  const isHarmless = useNotebookValue(hasNothingToLose);
  const canMerge = useNotebookValue(state => state.canOverwrite);
  const [asking, setAsking] = useState(null);

  function confirm() {
    const [, ...questions] = asking.questions;
    if (questions.length > 0) {
      setAsking({ ...asking, questions });
    } else {
      setAsking(null);
      onApply(asking.mode);
    }
  }

  const choice = (mode, questionsOf) => ({
    isBusy: busyMode === mode,
    isDisabled: busyMode !== null || count === 0,
    onPress: () =>
      setAsking({ mode, questions: questionsOf(getState(), count) }),
  });

  return (
    <>
      {canMerge && (
        <View style={styles.choice}>
          <Button
            label={TEXT.backup.merge}
            {...choice('merge', () => [ASK_MERGE])}
          />
          <StatusLine>{TEXT.backup.mergeEffect}</StatusLine>
        </View>
      )}
      <View style={styles.choice}>
        <Button
          kind={isHarmless ? 'secondary' : 'danger'}
          label={TEXT.backup.replace}
          {...choice('replace', replaceQuestions)}
        />
        <StatusLine>{TEXT.backup.replaceEffect}</StatusLine>
      </View>
      {asking && (
        <Dialog
          {...asking.questions[0]}
          onConfirm={confirm}
          onCancel={() => setAsking(null)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ choice: { gap: SPACE.small } });
