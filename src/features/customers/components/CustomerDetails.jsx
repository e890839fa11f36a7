import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Card } from '../../../components/Card';
import { LabelledValue } from '../../../components/LabelledValue';
import { ScreenBody } from '../../../components/Screen';
import { TEXT } from '../../../constants/text';
import { toRuns } from '../../../lib/runs';
import { FIELDS } from '../../../notebook/customer';
import { formatDateTime } from '../../../notebook/dates';
import { digitsOf } from '../../../notebook/phone/phone';
import { SPACE } from '../../../theme/metrics';
import { useRevealText } from '../hooks/useRevealText';
import { CustomerNotes, runsOf } from './CustomerNotes';
import { MarkedText } from './MarkedText';
import { ContactLinks, PhoneLink } from './PhoneLink';

const QUIET = { variant: 'caption', tone: 'softInk' };

/** Whether the header has room for all of a name, on any phone. */
export const fitsHeader = name => name.length <= 20;

/**
 * A customer's scrolling page, with `matches` marked. It opens with the
 * character at `target`, `{ field, offset }`, in view.
 */
export function CustomerDetails({
  record,
  matches,
  target,
  onEditEntry,
  children,
}) {
  const { scrollProps, revealAt } = useRevealText();

  // Kept, or opening a form or a dialog would draw every visit again.
  const markText = useCallback(
    (field, spans = [{ start: 0, end: record[field].length }]) => {
      const offset = target?.field === field ? target.offset : -1;
      const before = spans.reduce(
        (sum, { start, end }) =>
          sum + Math.max(0, Math.min(offset, end) - start),
        0,
      );
      const isTarget = offset >= spans[0].start && offset < spans.at(-1).end;
      return {
        runs: runsOf(record, field, spans, matches[field]),
        ...(isTarget && revealAt(before)),
      };
    },
    [record, matches, target, revealAt],
  );

  const canCall = digitsOf(record.phone) !== '';
  const plainFields = [
    !fitsHeader(record.name) && 'name',
    !canCall && 'phone',
    'contact',
  ].filter(field => record[field]);
  const quietLines = [
    ...FIELDS.filter(field => record[field] === '').map(field => [
      field,
      TEXT.detail.blank,
    ]),
    ...['createdAt', 'updatedAt'].map(key => [
      key,
      formatDateTime(record[key]),
    ]),
  ];

  return (
    // Android would scroll to any text that is tapped, since it is selectable.
    <ScreenBody testID="details" scrollsChildToFocus={false} {...scrollProps}>
      {canCall && (
        <PhoneLink isCard phone={record.phone} {...markText('phone')} />
      )}
      {plainFields.length > 0 && (
        <Card gap="small">
          {plainFields.map(field => (
            <LabelledValue key={field} label={TEXT.fields[field]}>
              <MarkedText selectable {...markText(field)} />
            </LabelledValue>
          ))}
          <ContactLinks contact={record.contact} />
        </Card>
      )}
      <CustomerNotes
        record={record}
        markText={markText}
        onEditEntry={onEditEntry}
        opensAt={target?.field === 'consultation' ? target.offset : 0}
      />
      <View style={styles.quiet}>
        {quietLines.map(([key, text]) => (
          <View key={key} style={styles.line}>
            <AppText {...QUIET}>{TEXT.fields[key]}</AppText>
            <MarkedText {...QUIET} runs={toRuns(text, matches[key] ?? [])} />
          </View>
        ))}
      </View>
      {children}
    </ScreenBody>
  );
}

const styles = StyleSheet.create({
  quiet: { gap: SPACE.hair, paddingHorizontal: SPACE.tiny },
  line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.small },
});
