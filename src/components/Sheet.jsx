import { useEffect, useState } from 'react';
import { Animated, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { TEXT } from '../constants/text';
import { GUTTER, MAX_WIDTH, SPACE } from '../theme/metrics';
import { useHasMotion } from '../theme/motion';
import { themedStyles } from '../theme/themedStyles';
import { AppText } from './AppText';
import { Button } from './Button';
import { Overlay } from './Overlay';

const RISE = 240;
const SLIDE = { toValue: 0, duration: 200, useNativeDriver: true };

/** Choices at the bottom of the screen, shown for as long as it is rendered. */
export function Sheet({ title, onClose, children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const hasMotion = useHasMotion();
  // Not the modal's own slide, which would move the scrim too.
  const [translateY] = useState(() => new Animated.Value(hasMotion ? RISE : 0));
  useEffect(() => Animated.timing(translateY, SLIDE).start(), [translateY]);
  const placing = {
    paddingBottom: bottom + GUTTER,
    transform: [{ translateY }],
  };

  return (
    <Overlay
      label={title}
      placement={styles.bottom}
      style={styles.column}
      onClose={onClose}
    >
      <Animated.View style={[styles.sheet, placing]}>
        <View style={styles.handle} />
        <AppText selectable isCentred variant="title" style={styles.title}>
          {title}
        </AppText>
        {children}
        <Button kind="plain" label={TEXT.cancel} onPress={onClose} />
      </Animated.View>
    </Overlay>
  );
}

const useStyles = themedStyles(palette => ({
  bottom: { justifyContent: 'flex-end' },
  column: { width: '100%', maxWidth: MAX_WIDTH, overflow: 'hidden' },
  sheet: {
    gap: SPACE.small,
    paddingTop: SPACE.small,
    paddingHorizontal: GUTTER,
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
    backgroundColor: palette.card,
  },
  handle: {
    alignSelf: 'center',
    width: 46,
    height: 5,
    borderRadius: 3,
    backgroundColor: palette.outline,
  },
  title: { marginVertical: SPACE.small },
}));
