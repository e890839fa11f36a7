import { AppState } from 'react-native';

/** Calls `listener` when the app leaves, perhaps to end, or returns. Gives how to stop. */
export function onLeaving(listener) {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}
