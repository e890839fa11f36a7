import { View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';

export function Card({ isTight = false, style, ...props }) {
  const styles = useStyles();
  return (
    <View style={[styles.card, isTight && styles.tight, style]} {...props} />
  );
}

const useStyles = themedStyles(palette => ({
  card: {
    gap: SPACE.large,
    padding: SPACE.large,
    borderRadius: 18,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  tight: { gap: SPACE.small },
}));
