import { View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';
import { AppText } from './AppText';

/** What the owner must not overlook, on a warm tint. */
export function Notice({ title, detail, children }) {
  return (
    <View style={useStyles().notice}>
      <AppText variant="smallStrong" tone="warning">
        {title}
      </AppText>
      {detail ? <AppText variant="small">{detail}</AppText> : children}
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  notice: {
    gap: SPACE.hair,
    paddingVertical: SPACE.medium,
    paddingHorizontal: SPACE.large,
    borderRadius: 18,
    backgroundColor: palette.warm,
  },
}));
