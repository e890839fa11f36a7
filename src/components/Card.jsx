import { SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';
import { Stack } from './Stack';

/** The style of anything that lies on the page as a card does. */
export const cardSurface = (palette, borderRadius) => ({
  borderRadius,
  borderWidth: 1,
  borderColor: palette.hairline,
  backgroundColor: palette.card,
});

export function Card({ gap = 'large', style, ...props }) {
  return <Stack gap={gap} style={[useStyles().card, style]} {...props} />;
}

const useStyles = themedStyles(palette => ({
  card: { ...cardSurface(palette, 18), padding: SPACE.large },
}));
