import { View } from 'react-native';
import { AppText } from '../../../components/AppText';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { spansOf } from '../../../notebook/visits';
import { SPACE, TOUCH } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';
import { MarkedText } from './MarkedText';

const WORDS = TEXT.detail;

function headingOf({ start, date }, isFirstNote, markText) {
  if (date !== '') {
    return markText('consultation', [{ start, end: start + date.length }]);
  }
  return isFirstNote
    ? { runs: [{ text: `${WORDS.firstSeen} ` }, ...markText('createdAt').runs] }
    : { runs: [{ text: WORDS.undated }], tone: 'softInk' };
}

/**
 * One entry of a history. With `onEdit` its date line is a button, unless it
 * `isFar` from view, where it only keeps a button's height.
 */
export function VisitRow({ entry, isFirstNote, isFar, markText, onEdit }) {
  const styles = useStyles();
  const heading = (
    <MarkedText
      variant="smallStrong"
      tone="accent"
      style={styles.date}
      {...headingOf(entry, isFirstNote, markText)}
    />
  );
  return (
    <View role="listitem" testID="visit" style={styles.visit}>
      {onEdit && !isFar ? (
        <Touchable
          aria-label={entry.date ? WORDS.editVisit(entry.date) : WORDS.editNote}
          style={styles.line}
          onPress={() => onEdit(entry)}
        >
          {heading}
          <AppText variant="small" tone="hint">
            {WORDS.edit}
          </AppText>
        </Touchable>
      ) : (
        <View style={styles.line}>{heading}</View>
      )}
      {entry.words !== '' && (
        <MarkedText selectable {...markText('consultation', spansOf(entry))} />
      )}
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  visit: {
    marginTop: SPACE.medium,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
  // It reaches up over the gap between two rows, which keeps them close.
  line: {
    minHeight: TOUCH,
    marginTop: -SPACE.medium,
    paddingTop: SPACE.large,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.small,
  },
  date: { flex: 1 },
}));
