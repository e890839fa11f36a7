import { View, useWindowDimensions } from 'react-native';
import { TEXT } from '../constants/text';
import { GUTTER, HEADER_HEIGHT, SPACE, TOUCH } from '../theme/metrics';
import { useTextScale } from '../theme/textScale';
import { themedStyles } from '../theme/themedStyles';
import { CappedText, Glyph } from './AppText';
import { Button } from './Button';
import { cardSurface } from './Card';
import { Touchable } from './Touchable';

// Up to this size two buttons fit across the narrowest phone.
const MAX_SCALE = 1.6;

// Screen widths at the standard text size. Between two buttons a title shrinks
// below the first, and takes a row of its own below the second.
const ROOM_FOR_FULL_TITLE = 375;
const ROOM_FOR_ANY_TITLE = 320;

const HeaderText = props => <CappedText maxScale={MAX_SCALE} {...props} />;

export function Header({ title, isSelectable, left, right }) {
  const styles = useStyles();
  const scale = Math.min(useTextScale(), MAX_SCALE);
  const { width } = useWindowDimensions();
  const room = right ? width / scale : Infinity;
  const isBelow = room < ROOM_FOR_ANY_TITLE;
  const heading = (
    <HeaderText
      testID={left && 'screen-title'}
      role="heading"
      numberOfLines={2}
      selectable={isSelectable}
      variant={room < ROOM_FOR_FULL_TITLE ? 'strong' : 'title'}
      isCentred={right && !isBelow}
    >
      {title}
    </HeaderText>
  );
  return (
    <View style={[styles.header, right && styles.apart]}>
      <View style={styles.row}>
        {left}
        <View style={styles.middle}>{!isBelow && heading}</View>
        {right}
      </View>
      {isBelow && heading}
    </View>
  );
}

export const HeaderButton = props => (
  <Button isSlim Label={HeaderText} {...props} />
);

export function BackDisc({ onPress }) {
  return (
    <Touchable
      aria-label={TEXT.back}
      style={useStyles().disc}
      onPress={onPress}
    >
      <Glyph size={28}>‹</Glyph>
    </Touchable>
  );
}

const useStyles = themedStyles(palette => ({
  header: { paddingHorizontal: GUTTER },
  apart: { paddingBottom: SPACE.small },
  row: {
    minHeight: HEADER_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.small,
  },
  middle: { flex: 1 },
  disc: {
    alignItems: 'center',
    paddingBottom: SPACE.tiny,
    ...cardSurface(palette, TOUCH / 2),
  },
}));
