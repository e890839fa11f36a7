import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Message } from '../../../components/Message';
import { reportFailure } from '../../../components/reportFailure';
import { useQuestion } from '../../../components/useQuestion';
import { TEXT } from '../../../constants/text';
import { useDamageReport } from '../../../hooks/useDamageReport';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { SPACE } from '../../../theme/metrics';

const WORDS = TEXT.storage;

/** Says that customers are missing, or that they were recovered. */
export function StorageNotice() {
  const { carryOn, dismissRecovery } = useNotebook();
  const recoveredFrom = useNotebookValue(state => state.recoveredFrom);
  const damage = useDamageReport();
  const { ask, dialog } = useQuestion();

  const acceptDamage = () =>
    carryOn().catch(error => reportFailure(WORDS.carryOnFailed, error));

  if (damage) {
    return (
      <Message isAlert {...damage} style={styles.notice}>
        {damage.canOverwrite && (
          <Button
            kind="plain"
            label={WORDS.carryOn(damage.count)}
            onPress={() => ask(WORDS.askCarryOn(damage.count), acceptDamage)}
          />
        )}
        {dialog}
      </Message>
    );
  }
  return (
    recoveredFrom && (
      <Message {...WORDS.recovered[recoveredFrom]} style={styles.notice}>
        <Button kind="plain" label={WORDS.dismiss} onPress={dismissRecovery} />
      </Message>
    )
  );
}

const styles = StyleSheet.create({ notice: { marginVertical: SPACE.small } });
