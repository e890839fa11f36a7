import { ErrorBoundary } from 'react-error-boundary';
import { StyleSheet, View } from 'react-native';
import { TEXT } from '../constants/text';
import { logFailureOf } from '../lib/log';
import { GUTTER } from '../theme/metrics';
import { Button } from './Button';
import { Message } from './Message';

function CrashFallback({ resetErrorBoundary }) {
  return (
    <View style={styles.middle}>
      <Message isAlert title={TEXT.crash.title} detail={TEXT.crash.detail}>
        <Button
          label={TEXT.crash.carryOn}
          onPress={() => resetErrorBoundary()}
        />
      </Message>
    </View>
  );
}

/** Catches a screen that cannot be drawn, and offers to start from the list. */
export function CrashBoundary({ onReset, children }) {
  return (
    <ErrorBoundary
      FallbackComponent={CrashFallback}
      onError={logFailureOf('Drawing a screen')}
      onReset={onReset}
    >
      {children}
    </ErrorBoundary>
  );
}

const styles = StyleSheet.create({
  middle: { flex: 1, justifyContent: 'center', padding: GUTTER },
});
