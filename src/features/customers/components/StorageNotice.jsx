import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Message } from '../../../components/Message';
import { reportFailure } from '../../../components/reportFailure';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { SPACE } from '../../../theme/metrics';

function Damage({ recoveredFrom }) {
  const { carryOn } = useNotebook();
  const count = useNotebookValue(state => state.records.length);
  const canOverwrite = useNotebookValue(state => state.canOverwrite);
  const hasUsedSpare = recoveredFrom === 'spare';
  const [isAsking, setIsAsking] = useState(false);

  function acceptDamage() {
    setIsAsking(false);
    carryOn().catch(error => reportFailure(TEXT.storage.carryOnFailed, error));
  }

  return (
    <Message
      isAlert
      {...TEXT.storage.damaged({ count, hasUsedSpare, canOverwrite })}
    >
      {canOverwrite && (
        <Button
          kind="plain"
          label={TEXT.storage.carryOn(count)}
          onPress={() => setIsAsking(true)}
        />
      )}
      {isAsking && (
        <Dialog
          {...TEXT.storage.askCarryOn(count)}
          onConfirm={acceptDamage}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </Message>
  );
}

/** Says that customers are missing, or that they were recovered. */
export function StorageNotice() {
  const { dismissRecovery } = useNotebook();
  const isDamaged = useNotebookValue(state => state.status === 'damaged');
  const recoveredFrom = useNotebookValue(state => state.recoveredFrom);
  return (
    (isDamaged || recoveredFrom !== null) && (
      <View style={styles.notice}>
        {isDamaged ? (
          <Damage recoveredFrom={recoveredFrom} />
        ) : (
          <Message {...TEXT.storage.recovered[recoveredFrom]}>
            <Button
              kind="plain"
              label={TEXT.storage.dismiss}
              onPress={dismissRecovery}
            />
          </Message>
        )}
      </View>
    )
  );
}

const styles = StyleSheet.create({ notice: { marginVertical: SPACE.small } });
