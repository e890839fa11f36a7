import { useNavigation } from '@react-navigation/native';
import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { useIsKeyboardUp } from '../../../device/keyboard';

// A drag that ends with no glide after this long has ended the scroll.
const GLIDE_WAIT_MS = 120;

/**
 * Whether the list `isTyping`: its title, chips and tabs then give their room to
 * the results. That holds while the search field's own keyboard is up, and to
 * the end of a scroll that closes it. The field calls `claimKeyboard`.
 */
export function useTypingLayout() {
  const navigation = useNavigation();
  const isKeyboardUp = useIsKeyboardUp();
  const [hasKeyboard, setHasKeyboard] = useState(false);
  const [isHeld, setIsHeld] = useState(false);
  const timer = useRef(null);
  const isTyping = hasKeyboard && (isKeyboardUp || isHeld);

  useEffect(
    () => navigation.addListener('blur', () => setHasKeyboard(false)),
    [navigation],
  );
  useLayoutEffect(
    () => navigation.setOptions({ isTabBarHidden: isTyping }),
    [navigation, isTyping],
  );

  const keepHolding = () => clearTimeout(timer.current);
  function releaseSoon() {
    keepHolding();
    timer.current = isHeld && setTimeout(setIsHeld, GLIDE_WAIT_MS, false);
  }

  return {
    isTyping,
    claimKeyboard: () => setHasKeyboard(true),
    dragProps: {
      // Not keyboardDismissMode: in a browser that fires on our own scrolls too.
      onScrollBeginDrag() {
        keepHolding();
        setIsHeld(isTyping);
        Keyboard.dismiss();
      },
      onScrollEndDrag: releaseSoon,
      onMomentumScrollBegin: keepHolding,
      onMomentumScrollEnd: releaseSoon,
    },
  };
}
