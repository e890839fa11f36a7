import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Message } from '../../../components/Message';
import { reportFailure } from '../../../components/reportFailure';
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
  const [isAsking, setIsAsking] = useState(false);

  function acceptDamage() {
    setIsAsking(false);
    carryOn().catch(error => reportFailure(WORDS.carryOnFailed, error));
  }

  if (damage) {
    return (
      <Message isAlert {...damage} style={styles.notice}>
        {damage.canOverwrite && (
          <Button
            kind="plain"
            label={WORDS.carryOn(damage.count)}
            onPress={() => setIsAsking(true)}
          />
        )}
        {isAsking && (
          <Dialog
            {...WORDS.askCarryOn(damage.count)}
            onConfirm={acceptDamage}
            onCancel={() => setIsAsking(false)}
          />
        )}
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
