import { Glyph } from '../../../components/AppText';
import { Touchable } from '../../../components/Touchable';
import { TEXT } from '../../../constants/text';
import { ADD_BUTTON_SIZE as SIZE, GUTTER, SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';

export function AddButton({ onPress }) {
  return (
    <Touchable
      aria-label={TEXT.list.add}
      style={useStyles().button}
      onPress={onPress}
    >
      <Glyph size={34} tone="onAccent">
        +
      </Glyph>
    </Touchable>
  );
}

const useStyles = themedStyles(palette => ({
  button: {
    position: 'absolute',
    right: GUTTER,
    bottom: GUTTER,
    width: SIZE,
    height: SIZE,
    alignItems: 'center',
    paddingBottom: SPACE.tiny,
    borderRadius: SIZE / 2,
    backgroundColor: palette.accent,
    boxShadow: `0 4px 12px ${palette.shadow}`,
  },
}));
