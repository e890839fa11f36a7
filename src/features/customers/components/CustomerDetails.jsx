import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '../../../components/Card';
import { LabelledValue } from '../../../components/LabelledValue';
import { ScreenBody } from '../../../components/Screen';
import { TEXT } from '../../../constants/text';
import { toRuns } from '../../../lib/runs';
import { mapFields } from '../../../notebook/customer';
import { formatDateTime } from '../../../notebook/dates';
import { useNotebookValue } from '../../../notebook/NotebookProvider';
import { digitsOf } from '../../../notebook/phone/phone';
import { findMatches } from '../../../notebook/search/highlight';
import { SPACE } from '../../../theme/metrics';
import { useRevealMatch } from '../hooks/useRevealMatch';
import { InitialTile } from './InitialTile';
import { MarkedText } from './MarkedText';
import { PhoneLink } from './PhoneLink';

// Comment comes first, because the history can run to many screens.
const NOTES = ['contact', 'comment', 'consultation'];

function findFirstMatch(runs) {
  for (const field of ['name', 'phone', ...NOTES]) {
    const index = runs[field].findIndex(run => run.isMatch);
    if (index >= 0) {
      const before = runs[field].slice(0, index).map(run => run.text);
      return { field, offset: before.join('').length };
    }
  }
  return {};
}

/** A customer's scrolling page, which opens at the search's first match. */
export function CustomerDetails({ record, children }) {
  const marks = useNotebookValue(state => state.result?.marks ?? null);
  const runs = useMemo(() => {
    const matches = findMatches(record, marks);
    return mapFields(field => toRuns(record[field], matches[field]));
  }, [record, marks]);
  const first = findFirstMatch(runs);
  const scrollView = useRef(null);
  const { scrollProps, textProps } = useRevealMatch(scrollView, first.offset);

  // After a save, the new note is at the top.
  const shown = useRef(record);
  useFocusEffect(
    useCallback(() => {
      if (shown.current !== record) {
        shown.current = record;
        scrollView.current.scrollTo({ y: 0, animated: false });
      }
    }, [record]),
  );

  const renderField = field => (
    <LabelledValue
      key={field}
      label={TEXT.fields[field]}
      value={record[field] ? null : TEXT.detail.blank}
    >
      {record[field] !== '' && (
        <MarkedText
          selectable
          runs={runs[field]}
          {...(field === first.field && textProps)}
        />
      )}
    </LabelledValue>
  );

  return (
    <ScreenBody ref={scrollView} {...scrollProps}>
      <Card>
        <View style={styles.nameRow}>
          <InitialTile name={record.name} />
          <MarkedText
            selectable
            variant="title"
            runs={runs.name}
            style={styles.name}
          />
        </View>
        {digitsOf(record.phone) ? (
          <LabelledValue label={TEXT.fields.phone}>
            <PhoneLink phone={record.phone} runs={runs.phone} />
          </LabelledValue>
        ) : (
          renderField('phone')
        )}
        {NOTES.map(renderField)}
      </Card>
      <Card style={styles.times}>
        {['createdAt', 'updatedAt'].map(field => (
          <LabelledValue
            key={field}
            label={TEXT.fields[field]}
            value={formatDateTime(record[field])}
          />
        ))}
      </Card>
      {children}
    </ScreenBody>
  );
}

const styles = StyleSheet.create({
  nameRow: { flexDirection: 'row', alignItems: 'center', gap: SPACE.medium },
  name: { flex: 1, minWidth: 0 },
  times: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.huge },
});
