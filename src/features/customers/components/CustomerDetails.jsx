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
import { CustomerNotes } from './CustomerNotes';
import { MarkedText } from './MarkedText';
import { PhoneLink } from './PhoneLink';

const QUIET = { variant: 'caption', tone: 'softInk' };

/** Whether the header has room for all of a name, on any phone. */
export const fitsHeader = name => name.length <= 20;

/**
 * A customer's scrolling page, with `matches` marked. It opens with the
 * character at `target`, `{ field, offset }`, in view.
 */
export function CustomerDetails({ record, matches, target, children }) {
  const { scrollProps, revealAt } = useRevealText();

  // Kept, or opening a form or a dialog would draw every visit again.
  const markText = useCallback(
    (field, start = 0, end = record[field].length) => {
      const isTarget =
        target?.field === field &&
        target.offset >= start &&
        target.offset < end;
      return {
        runs: toRuns(record[field], matches[field], start, end),
        ...(isTarget && revealAt(target.offset - start)),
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
      {canCall && <PhoneLink phone={record.phone} {...markText('phone')} />}
      {plainFields.length > 0 && (
        <Card gap="small">
          {plainFields.map(field => (
            <LabelledValue key={field} label={TEXT.fields[field]}>
              <MarkedText selectable {...markText(field)} />
            </LabelledValue>
          ))}
        </Card>
      )}
      <CustomerNotes
        record={record}
        markText={markText}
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
      <View style={styles.action}>{children}</View>
    </ScreenBody>
  );
}

const styles = StyleSheet.create({
  quiet: { gap: SPACE.hair, paddingHorizontal: SPACE.tiny },
  line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.small },
  // At the side, where no toast reaches.
  action: { alignItems: 'flex-start' },
});
