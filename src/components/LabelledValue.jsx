import { StyleSheet, View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';

/** A label above a read-only value. */
export function LabelledValue({ label, value, children }) {
  return (
    <View style={styles.pair}>
      <AppText variant="label" tone="softInk">
        {label}
      </AppText>
      {value ? <AppText selectable>{value}</AppText> : null}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ pair: { gap: SPACE.hair } });
