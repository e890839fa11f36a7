import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useKeyboardOverlap } from '../device/keyboard';
import { GUTTER, SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';

/** A page that stays clear of the status bar and of the keyboard if it `hasKeyboard`. */
export function Screen({ hasKeyboard, children }) {
  const styles = useStyles();
  const { top, left, right } = useSafeAreaInsets();
  const { overlap, onLayout } = useKeyboardOverlap();
  const margins = {
    marginTop: top,
    marginLeft: left,
    marginRight: right,
    marginBottom: hasKeyboard ? overlap : 0,
  };
  return (
    <View testID="screen" style={styles.page} onLayout={onLayout}>
      <View style={[styles.fill, margins]}>{children}</View>
    </View>
  );
}

/** The scrolling part of a screen. Its end is clear of the home bar. */
export function ScreenBody(props) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      style={styles.fill}
      contentContainerStyle={[styles.body, { paddingBottom: bottom + GUTTER }]}
      {...props}
    />
  );
}

/** Stays below the body, within a thumb's reach. */
export function ScreenFooter({ isAboveTabs, children }) {
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = Math.max(isAboveTabs ? 0 : bottom, SPACE.medium);
  return (
    <View style={[useStyles().footer, { paddingBottom }]}>{children}</View>
  );
}

const useStyles = themedStyles(palette => ({
  page: { flex: 1, backgroundColor: palette.page },
  fill: { flex: 1 },
  body: { gap: SPACE.medium, paddingHorizontal: GUTTER },
  footer: {
    gap: SPACE.small,
    paddingTop: SPACE.medium,
    paddingHorizontal: GUTTER,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));
