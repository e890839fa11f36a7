import { StyleSheet, View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';
import { Card } from './Card';

// Focusable, so that a keyboard can scroll a page that has nothing else on it.
const ALERT = { role: 'alert', tabIndex: 0 };

/** A card of centred text, with any buttons below: an empty state or a question. */
export function Message({ title, detail, isAlert = false, children }) {
  return (
    <Card isTight>
      <View {...(isAlert && ALERT)} style={styles.words}>
        <AppText
          variant="strong"
          tone={isAlert ? 'danger' : 'ink'}
          style={styles.centred}
        >
          {title}
        </AppText>
        {detail ? (
          <AppText variant="small" tone="softInk" style={styles.centred}>
            {detail}
          </AppText>
        ) : null}
      </View>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  words: {
    gap: SPACE.small,
    paddingVertical: SPACE.medium,
    paddingHorizontal: SPACE.tiny,
  },
  centred: { textAlign: 'center' },
});
