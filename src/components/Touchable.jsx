import { useId, useState } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { TOUCH } from '../theme/metrics';
import { SLOW_TAP_MS, isStrayTap } from './tapGuard';

/** A Pressable that ignores the second half of a double tap. */
export function GuardedPressable({ isDestructive, onPress, ...props }) {
  const control = useId();
  const [waryUntil] = useState(() =>
    isDestructive ? Date.now() + SLOW_TAP_MS : 0,
  );
  function press(event) {
    if (!isStrayTap(control, event, waryUntil)) {
      onPress();
    }
  }
  return <Pressable onPress={press} {...props} />;
}

/** Anything that can be tapped: large enough for a thumb, and dimmed when pressed. */
export function Touchable({ role = 'button', style, ...props }) {
  return (
    <GuardedPressable
      role={role}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH, minHeight: TOUCH, justifyContent: 'center' },
  pressed: { opacity: 0.65 },
});
