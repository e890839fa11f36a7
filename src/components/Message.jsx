import { StyleSheet } from 'react-native';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';
import { Card } from './Card';
import { Stack } from './Stack';
import { StatusLine } from './StatusLine';

// Focusable, so that a keyboard can scroll a page that has nothing else on it.
const ALERT = { role: 'alert', tabIndex: 0 };

/** A card of centred text, with any buttons below: a report or a question. */
export function Message({ title, detail, isAlert = false, style, children }) {
  return (
    <Card gap="small" style={style}>
      <Stack gap="small" {...(isAlert && ALERT)} style={styles.words}>
        <AppText isCentred variant="strong" tone={isAlert ? 'danger' : 'ink'}>
          {title}
        </AppText>
        {detail ? <StatusLine>{detail}</StatusLine> : null}
      </Stack>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  words: { paddingVertical: SPACE.medium, paddingHorizontal: SPACE.tiny },
});
