import { StyleSheet } from 'react-native';
import { Announcement } from '../../../components/Announcement';
import { TEXT } from '../../../constants/text';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { countMatches } from '../../../notebook/search/result';
import { SPACE } from '../../../theme/metrics';

const describe = ({ records, result }) =>
  result
    ? TEXT.list.found(
        countMatches(result),
        result.groups.close.length,
        records.length,
      )
    : TEXT.customers(records.length);

export function ResultCount() {
  return (
    <Announcement
      testID="result-count"
      text={useNotebookValue(describe)}
      isQuiet={useNotebookValue(state => state.result === null)}
      variant="label"
      tone="softInk"
      style={styles.count}
    />
  );
}

const styles = StyleSheet.create({
  count: {
    marginVertical: SPACE.small,
    flexShrink: 1,
    marginLeft: SPACE.hair,
  },
});
