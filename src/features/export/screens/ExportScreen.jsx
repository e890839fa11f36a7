import { useIsFocused } from '@react-navigation/native';
import { Header } from '../../../components/Header';
import { NotebookUnavailable } from '../../../components/NotebookUnavailable';
import { Notice } from '../../../components/Notice';
import { Screen, ScreenBody, ScreenFooter } from '../../../components/Screen';
import { ShareActions } from '../../../components/ShareActions';
import { StatusLine } from '../../../components/StatusLine';
import { TEXT } from '../../../constants/text';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { ExportCard } from '../components/ExportCard';
import { useExportJob } from '../hooks/useExportJob';

export function ExportScreen() {
  const isFocused = useIsFocused();
  // A hidden tab shows nothing, so no search or save redraws it.
  const state = useNotebookValue(all => (isFocused ? all : null));
  const job = useExportJob(state);
  if (!state) {
    return null;
  }
  // A damaged notebook offers what could be read, but never passes for empty.
  const { status, records } = state;
  const isReadable = status === 'ready' || records.length > 0;
  const isEmpty = job.plan.rows.length === 0;

  return (
    <Screen>
      <Header title={TEXT.tabs.export} />
      <ScreenBody>
        {isReadable && status === 'damaged' && (
          <Notice {...TEXT.export.damaged} />
        )}
        {isReadable ? (
          <ExportCard job={job} />
        ) : (
          <NotebookUnavailable
            status={status === 'damaged' ? 'failed' : status}
          />
        )}
        <Notice {...TEXT.sharing.warning} />
      </ScreenBody>
      {isReadable && (
        <ScreenFooter isAboveTabs>
          {isEmpty && <StatusLine>{TEXT.export.nothing}</StatusLine>}
          {job.status === 'building' && (
            <StatusLine>{TEXT.export.building(job.percent)}</StatusLine>
          )}
          <ShareActions
            isSlim
            label={TEXT.export.start}
            isBusy={job.isBusy}
            isDisabled={isEmpty}
            onStart={job.start}
          />
        </ScreenFooter>
      )}
    </Screen>
  );
}
