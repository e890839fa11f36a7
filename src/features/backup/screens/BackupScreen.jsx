import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useEffectEvent, useRef } from 'react';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { Header } from '../../../components/Header';
import { Message } from '../../../components/Message';
import { NotebookUnavailable } from '../../../components/NotebookUnavailable';
import { Notice } from '../../../components/Notice';
import { Screen, ScreenBody } from '../../../components/Screen';
import { ShareActions } from '../../../components/ShareActions';
import { StatusLine } from '../../../components/StatusLine';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import { needsSaveToFiles } from '../../../device/shareSheet';
import { useDamageReport } from '../../../hooks/useDamageReport';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { isOpen } from '../../../notebook/store';
import { KeptQuestion } from '../components/KeptQuestion';
import { LastBackup } from '../components/LastBackup';
import { RestorePreview } from '../components/RestorePreview';
import { useCreateBackup } from '../hooks/useCreateBackup';
import { useRestoreJob } from '../hooks/useRestoreJob';

/** The line under Create backup, if there is anything to say. */
function captionOf(status, hasRecords, percent) {
  if (percent !== null) {
    return TEXT.backup.creating(percent);
  }
  if (!hasRecords) {
    return status === 'ready' && TEXT.backup.nothingToBackUp;
  }
  return needsSaveToFiles() && TEXT.backup.twoWays;
}

export function BackupScreen({ navigation, route }) {
  const status = useNotebookValue(state => state.status);
  const hasRecords = useNotebookValue(state => state.records.length > 0);
  const damage = useDamageReport();
  const creation = useCreateBackup();
  // When "I have a backup" was tapped, if that led here.
  const pickAt = route.params?.pickAt;
  const restore = useRestoreJob({
    onRestored: () =>
      pickAt && navigation.isFocused() && navigation.navigate(ROUTES.customers),
  });
  const { job, percent, pickBackup, dismissFault } = restore;
  const isReadable = isOpen({ status });
  const isChecking = job.status === 'picked';
  const caption = captionOf(status, hasRecords, creation.percent);

  const openPicker = useEffectEvent(pickBackup);
  useEffect(() => {
    if (pickAt) {
      openPicker();
    }
  }, [pickAt]);

  // A refusal goes when the owner moves on, to another tab or to a new backup.
  useFocusEffect(useCallback(() => dismissFault, [dismissFault]));

  function createBackup(handOver) {
    dismissFault();
    creation.createBackup(handOver);
  }

  // A preview or a refusal appears at the top of the page.
  const page = useRef(null);
  useEffect(() => {
    page.current?.scrollTo({ y: 0, animated: false });
  }, [job.backup, job.fault]);

  const actions = (
    <>
      {!isReadable && <NotebookUnavailable status={status} />}
      {damage && <Message isAlert {...damage} />}
      {job.fault && <Message isAlert {...job.fault} />}
      <Card>
        <LastBackup hasRecords={hasRecords} />
        {creation.isUnconfirmed && (
          <KeptQuestion onYes={creation.confirmKept} onNo={creation.denyKept} />
        )}
        <ShareActions
          isSaveFirst
          label={TEXT.backup.create}
          isBusy={creation.isCreating}
          isDisabled={!hasRecords || isChecking}
          onStart={createBackup}
        />
        {caption && <StatusLine>{caption}</StatusLine>}
        <Button
          kind="secondary"
          label={TEXT.backup.restore}
          isBusy={isChecking}
          isDisabled={!isReadable || creation.isCreating}
          onPress={pickBackup}
        />
        {isChecking && <StatusLine>{TEXT.backup.checking(percent)}</StatusLine>}
      </Card>
    </>
  );

  return (
    <Screen>
      <Header title={TEXT.tabs.backup} />
      <ScreenBody ref={page}>
        {job.backup ? <RestorePreview restore={restore} /> : actions}
        <Notice {...TEXT.backup.notice} />
        <Notice {...TEXT.sharing.warning} />
      </ScreenBody>
    </Screen>
  );
}
