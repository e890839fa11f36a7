import { memo, useDeferredValue } from 'react';
import { View } from 'react-native';
import { Card } from '../../../components/Card';
import { Label } from '../../../components/LabelledValue';
import { Notice } from '../../../components/Notice';
import { TEXT } from '../../../constants/text';
import { toRuns } from '../../../lib/runs';
import { formatDay } from '../../../notebook/dates';
import { entriesOf, isFirstNote } from '../../../notebook/visits';
import { MarkedText } from './MarkedText';
import { VisitRow } from './VisitRow';

const SCREENFUL = 11;

/** These `spans` of a field as runs, or all of it. Created is shown as its day. */
export function runsOf(record, field, spans = [{}], ranges = []) {
  const text = field === 'createdAt' ? formatDay(record[field]) : record[field];
  return spans.flatMap(({ start, end }) => toRuns(text, ranges, start, end));
}

/**
 * The Comment, then a row for each entry of the history. `markText(field, spans)`
 * gives the props of each piece of text, and `opensAt` is the place in the
 * history that the page scrolls to.
 */
export const CustomerNotes = memo(function CustomerNotes({
  record,
  markText = (field, spans) => ({ runs: runsOf(record, field, spans) }),
  opensAt = 0,
  onEditEntry,
}) {
  const entries = entriesOf(record.consultation);
  // The rows further down, and the buttons further up, wait until the page is up.
  const above = entries.filter(({ start }) => start < opensAt).length;
  const reach = useDeferredValue(Infinity, SCREENFUL);

  const renderEntry = (entry, index) => (
    <VisitRow
      key={entry.start}
      entry={entry}
      isFirstNote={isFirstNote(entry, entries)}
      isFar={above - index > reach}
      markText={markText}
      onEdit={onEditEntry}
    />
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
          <View role="list">
            {entries.slice(0, above + reach).map(renderEntry)}
          </View>
        </Card>
      )}
    </>
  );
});
