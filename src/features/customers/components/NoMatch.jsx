import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { TEXT } from '../../../constants/text';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { findsEveryWord, findsNobody } from '../../../notebook/search/result';
import { ADD_BUTTON_SIZE, SPACE } from '../../../theme/metrics';
import { useTextScale } from '../../../theme/textScale';

// Of "No records match". With less room beside them, the offer goes below.
const WORDS_WIDTH = 116;

/** Says that nobody has all the words: in one slim row, if close matches follow. */
export function NoMatch({ canAdd, onAdd, onClear }) {
  const result = useNotebookValue(state => state.result);
  const isFound = useMemo(() => !result || findsEveryWord(result), [result]);
  const flexBasis = WORDS_WIDTH * useTextScale();
  if (isFound) {
    return null;
  }
  const words = TEXT.list.noMatch(result.query);
  const addButton = kind =>
    canAdd && (
      <Button isSlim kind={kind} label={TEXT.list.addFound} onPress={onAdd} />
    );

  return findsNobody(result) ? (
    <Card>
      <AppText variant="strong">{words}</AppText>
      <View style={styles.buttons}>
        {addButton('main')}
        <Button
          isSlim
          kind="secondary"
          label={TEXT.list.clearSearch}
          onPress={onClear}
        />
      </View>
    </Card>
  ) : (
    <Card gap="hair" style={styles.row}>
      <AppText variant="small" style={[styles.words, { flexBasis }]}>
        {words}
      </AppText>
      <View style={styles.offer}>{addButton('quiet')}</View>
    </Card>
  );
}

const styles = StyleSheet.create({
  // Clear of +, however low on the screen they are.
  buttons: {
    alignItems: 'flex-start',
    gap: SPACE.small,
    marginRight: ADD_BUTTON_SIZE - SPACE.medium,
  },
  offer: { maxWidth: '75%' },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    padding: 0,
  },
  words: {
    flexGrow: 1,
    marginLeft: SPACE.medium,
    marginVertical: SPACE.tiny,
  },
});
