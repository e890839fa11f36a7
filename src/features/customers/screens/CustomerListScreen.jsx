import { useCallback, useRef } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { Header } from '../../../components/Header';
import { NotebookUnavailable } from '../../../components/NotebookUnavailable';
import { Screen, ScreenBody } from '../../../components/Screen';
import { ROUTES } from '../../../constants/routes';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { isOpen, isWritable } from '../../../notebook/store';
import { SPACE } from '../../../theme/metrics';
import { AddButton } from '../components/AddButton';
import { CustomerList } from '../components/CustomerList';
import { NoMatch } from '../components/NoMatch';
import { ResultCount } from '../components/ResultCount';
import { SearchBar } from '../components/SearchBar';
import { SortChips } from '../components/SortChips';
import { StorageNotice } from '../components/StorageNotice';
import { Welcome } from '../components/Welcome';
import { draftFromQuery } from '../draftFromQuery';
import { useReopenDrafts } from '../hooks/useReopenDrafts';
import { useTypingLayout } from '../hooks/useTypingLayout';

export function CustomerListScreen({ navigation }) {
  const { getState, region } = useNotebook();
  const status = useNotebookValue(state => state.status);
  const hasRecords = useNotebookValue(state => state.records.length > 0);
  const isWelcome = useNotebookValue(
    state => isWritable(state) && state.records.length === 0 && !state.result,
  );
  const canChange = isWritable({ status });
  const { isTyping, claimKeyboard, dragProps } = useTypingLayout();
  const searchBar = useRef(null);

  useReopenDrafts(navigation, canChange);

  const openCustomer = useCallback(
    id => {
      Keyboard.dismiss();
      navigation.navigate(ROUTES.detail, { id });
    },
    [navigation],
  );

  function addCustomer() {
    searchBar.current.settle();
    const prefill = draftFromQuery(getState().result, region);
    navigation.navigate(ROUTES.editor, { prefill });
  }

  const header = <Header title={TEXT.tabs.customers} />;
  const count = hasRecords && <ResultCount />;

  if (!isOpen({ status })) {
    return (
      <Screen>
        {header}
        <ScreenBody>
          <NotebookUnavailable status={status} />
        </ScreenBody>
      </Screen>
    );
  }

  return (
    <Screen hasKeyboard={isTyping}>
      {isTyping ? <View style={styles.gap} /> : header}
      <SearchBar ref={searchBar} onUse={claimKeyboard}>
        {isTyping && count}
      </SearchBar>
      <CustomerList
        header={
          <>
            <StorageNotice />
            {hasRecords && !isTyping && <SortChips />}
            {!isTyping && count}
            <NoMatch
              canAdd={canChange}
              onAdd={addCustomer}
              onClear={() => searchBar.current.clear()}
            />
            {isWelcome && (
              <Welcome
                onRestore={() =>
                  navigation.navigate(ROUTES.backup, { pickAt: Date.now() })
                }
              />
            )}
          </>
        }
        onOpen={openCustomer}
        {...dragProps}
      />
      {canChange && <AddButton onPress={addCustomer} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ gap: { height: SPACE.tiny } });
