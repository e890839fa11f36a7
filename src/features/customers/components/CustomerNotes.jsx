import { memo, useDeferredValue } from 'react';
import { View } from 'react-native';
import { Card } from '../../../components/Card';
import { Label } from '../../../components/LabelledValue';
import { Notice } from '../../../components/Notice';
import { TEXT } from '../../../constants/text';
import { toRuns } from '../../../lib/runs';
import { splitHistory } from '../../../notebook/visits';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { MarkedText } from './MarkedText';

const SCREENFUL = 14;

/**
 * The Comment, then a row for each entry of the history. `markText(field, start,
 * end)` gives the props of each piece of text, and `opensAt` is the place in the
 * history that the page scrolls to.
 */
export const CustomerNotes = memo(function CustomerNotes({
  record,
  markText = (field, ...span) => ({ runs: toRuns(record[field], [], ...span) }),
  opensAt = 0,
}) {
  const styles = useStyles();
  const entries = splitHistory(record.consultation).filter(
    ({ date, words }) => date || words,
  );
  // The rows further down are drawn once the page is up.
  const above = entries.filter(({ start }) => start < opensAt).length;
  const count = useDeferredValue(Infinity, above + SCREENFUL);

  const renderEntry = ({ start, date, wordsStart, words }) => (
    <View key={start} role="listitem" testID="visit" style={styles.visit}>
      {date !== '' && (
        <MarkedText
          selectable
          variant="smallStrong"
          tone="accent"
          {...markText('consultation', start, start + date.length)}
        />
      )}
      {words !== '' && (
        <MarkedText
          selectable
          {...markText('consultation', wordsStart, wordsStart + words.length)}
        />
      )}
    </View>
  );

  return (
    <>
      {record.comment !== '' && (
        <Notice title={TEXT.fields.comment}>
          <MarkedText selectable {...markText('comment')} />
        </Notice>
      )}
      {entries.length > 0 && (
        <Card gap="hair">
          <Label>{TEXT.fields.consultation}</Label>
          <View role="list">{entries.slice(0, count).map(renderEntry)}</View>
        </Card>
      )}
    </>
  );
});

const useStyles = themedStyles(palette => ({
  visit: {
    marginTop: SPACE.small,
    paddingTop: SPACE.small,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));
