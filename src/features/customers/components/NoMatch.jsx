import { StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { TEXT } from '../../../constants/text';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { countMatches, findsNobody } from '../../../notebook/search/result';
import { ADD_BUTTON_SIZE, SPACE } from '../../../theme/metrics';

/** Says that a search has no match: in one slim row, if close ones follow. */
export function NoMatch({ canAdd, onAdd, onClear }) {
  const result = useNotebookValue(({ result: found }) =>
    found && countMatches(found) === 0 ? found : null,
  );
  if (!result) {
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
      <AppText variant="small" style={styles.words}>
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
    flexBasis: 80,
    marginLeft: SPACE.medium,
    marginVertical: SPACE.tiny,
  },
});
