import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';

/**
 * Holds back every way out of a form but `leave()`: to ask about changes, or
 * while it saves.
 */
export function useDiscardGuard({ isLocked, hasChanges, dropDraft }) {
  const navigation = useNavigation();
  const [heldAction, setHeldAction] = useState(null);
  const isLeaving = useRef(false);
  const mustAsk = hasChanges && !isLocked;
  const isHeld = hasChanges || isLocked;

  // On iOS, a question that opens while a swipe is being undone can freeze the screen.
  useEffect(() => {
    navigation.setOptions({ gestureEnabled: !isHeld });
  }, [navigation, isHeld]);

  usePreventRemove(isHeld, ({ data }) => {
    if (isLeaving.current) {
      navigation.dispatch(data.action);
    } else if (mustAsk) {
      Keyboard.dismiss();
      setHeldAction(data.action);
    }
  });

  return {
    isAsking: mustAsk && heldAction !== null,
    leave() {
      isLeaving.current = true;
      navigation.goBack();
    },
    keepEditing: () => setHeldAction(null),
    discard() {
      dropDraft();
      setHeldAction(null);
      navigation.dispatch(heldAction);
    },
  };
}
