import { memo } from 'react';
import { AppText } from '../../../components/AppText';
import { themedStyles } from '../../../theme/themedStyles';
import { initialOf, tintOf } from '../card/tiles';

export const TILE_SIZE = 40;

export const InitialTile = memo(function InitialTile({ name }) {
  const styles = useStyles();
  const tints = useTints();
  return (
    <AppText
      aria-hidden
      allowFontScaling={false}
      variant="strong"
      style={[styles.tile, tints[tintOf(name, Object.keys(tints).length)]]}
    >
      {initialOf(name)}
    </AppText>
  );
});

const useStyles = themedStyles(() => ({
  tile: {
    width: TILE_SIZE,
    height: TILE_SIZE,
    borderRadius: 12,
    overflow: 'hidden',
    fontSize: 17,
    lineHeight: TILE_SIZE,
    textAlign: 'center',
  },
}));

const useTints = themedStyles(({ tiles }) => ({
  ...tiles.map(([backgroundColor, color]) => ({ backgroundColor, color })),
}));
