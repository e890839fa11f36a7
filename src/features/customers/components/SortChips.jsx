import { View, useWindowDimensions } from 'react-native';
import { CappedText } from '../../../components/AppText';
import { cardSurface } from '../../../components/Card';
import { reportFailure } from '../../../components/reportFailure';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import {
  useNotebook,
  useNotebookValue,
} from '../../../notebook/NotebookProvider';
import { SORT_ORDERS } from '../../../notebook/sort';
import { SPACE } from '../../../theme/metrics';
import { useTextScale } from '../../../theme/textScale';
import { themedStyles } from '../../../theme/themedStyles';

// The screen widths that four chips and two need at the standard text size.
const FOUR_WIDTH = 320;
const TWO_WIDTH = 170;

export function SortChips() {
  const styles = useStyles();
  const { changeSettings } = useNotebook();
  const chosen = useNotebookValue(state => state.settings.sortOrder);
  const { width } = useWindowDimensions();
  const isInPairs = width / useTextScale() < FOUR_WIDTH;

  const chooseSort = sortOrder =>
    changeSettings({ sortOrder }).catch(error =>
      reportFailure(TEXT.sort.failed, error),
    );

  return (
    <View role="radiogroup" aria-label={TEXT.sort.label} style={styles.row}>
      {SORT_ORDERS.map(order => {
        const isChosen = order === chosen;
        return (
          <Touchable
            key={order}
            role="radio"
            aria-checked={isChosen}
            style={[styles.target, isInPairs && styles.paired]}
            onPress={() => chooseSort(order)}
          >
            <CappedText
              maxScale={width / TWO_WIDTH}
              variant="label"
              tone={isChosen ? 'accent' : 'softInk'}
              style={[styles.chip, isChosen && styles.chosen]}
            >
              {TEXT.sort[order]}
            </CappedText>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.tiny },
  target: { flexGrow: 1, paddingVertical: SPACE.tiny },
  paired: { flexBasis: '40%' },
  chip: {
    padding: SPACE.small,
    overflow: 'hidden',
    textAlign: 'center',
    ...cardSurface(palette, 10),
  },
  chosen: { borderColor: palette.accent, backgroundColor: palette.wash },
}));
