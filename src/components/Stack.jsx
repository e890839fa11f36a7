import { StyleSheet, View } from 'react-native';
import { SPACE } from '../theme/metrics';

/** Its children one under another, a `gap` from the spacing scale apart. */
export const Stack = ({ gap, style, ...props }) => (
  <View style={[{ gap: SPACE[gap] }, style]} {...props} />
);

/** Its children at either end of a line, or on two lines if they need them. */
export const Spread = ({ style, ...props }) => (
  <View style={[styles.spread, style]} {...props} />
);

const styles = StyleSheet.create({
  spread: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACE.small,
  },
});
