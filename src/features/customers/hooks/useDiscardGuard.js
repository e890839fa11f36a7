import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { TEXT } from '../../../constants/text';

/**
 * Holds back every way out of a form, to `ask` about changes or while it saves.
 * Gives the one way that is not held.
 */
export function useDiscardGuard({ isLocked, hasChanges, dropDraft, ask }) {
  const navigation = useNavigation();
  const isLeaving = useRef(false);
  const isHeld = hasChanges || isLocked;

  // On iOS, a question that opens while a swipe is being undone can freeze the screen.
  useEffect(() => {
    navigation.setOptions({ gestureEnabled: !isHeld });
  }, [navigation, isHeld]);

  usePreventRemove(isHeld, ({ data }) => {
    if (isLeaving.current) {
      navigation.dispatch(data.action);
    } else if (!isLocked) {
      ask(TEXT.editor.askDiscard, () => {
        dropDraft();
        navigation.dispatch(data.action);
      });
    }
  });

  return function leave() {
    isLeaving.current = true;
    navigation.goBack();
  };
}
