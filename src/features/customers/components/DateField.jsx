import { StyleSheet } from 'react-native';
import { Glyph } from '../../../components/AppText';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { daysAfter, formatDay } from '../../../notebook/dates';
import { FormField } from './FormField';

const LONGEST_DATE = 30;

/** A visit's date between ‹ and ›. `day` is what it reads as, or ''. */
export function DateField({ day, ...props }) {
  const isDisabled = day === '' || props.readOnly;
  const renderStep = (count, label, glyph) => (
    <Touchable
      aria-label={label}
      disabled={isDisabled}
      style={styles.step}
      onPress={() => props.onChange('date', formatDay(daysAfter(day, count)))}
    >
      <Glyph size={28} tone={isDisabled ? 'hint' : 'accent'}>
        {glyph}
      </Glyph>
    </Touchable>
  );

  return (
    <FormField
      field="date"
      label={TEXT.note.date}
      limit={LONGEST_DATE}
      left={renderStep(-1, TEXT.note.dayBefore, '‹')}
      right={renderStep(1, TEXT.note.dayAfter, '›')}
      onSubmitEditing={() => props.focus.moveTo('consultation')}
      {...props}
    />
  );
}

const styles = StyleSheet.create({ step: { alignItems: 'center' } });
