import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import { useKeyboardOverlap } from '../device/keyboard';
import { ADD_BUTTON_SIZE, BAR_HEIGHT, GUTTER, SPACE } from '../theme/metrics';
import { themedStyles } from '../theme/themedStyles';
import { CappedText } from './AppText';

const BRIEF_MS = 2500;
const LONG_MS = 5000;

const MAX_SCALE = 1.4;

// Up to this many characters a toast fits beside +, and a longer one goes above it.
const BRIEF_LENGTH = 10;

// Everywhere but on iOS the library would redraw the toast for each frame.
const AT_ONCE = { type: 'timing', duration: 0 };

function show(type, title, detail) {
  const visibilityTime = detail || type === 'error' ? LONG_MS : BRIEF_MS;
  Toast.show({ type, text1: title, text2: detail, visibilityTime });
  AccessibilityInfo.announceForAccessibility(`${title}. ${detail ?? ''}`);
}

export const showToast = (title, detail) => show('success', title, detail);
export const showErrorToast = (title, detail) => show('error', title, detail);
export const hideToast = () => Toast.hide();

function Bubble({ type, text1, text2 }) {
  const styles = useStyles();
  const words = { maxScale: MAX_SCALE, tone: 'onToast', isCentred: true };
  return (
    <View
      role="alert"
      style={[
        styles.bubble,
        type === 'error' && styles.error,
        (text2 || text1.length > BRIEF_LENGTH) && styles.raised,
      ]}
    >
      <CappedText variant="strong" {...words}>
        {text1}
      </CappedText>
      {text2 ? (
        <CappedText variant="small" {...words}>
          {text2}
        </CappedText>
      ) : null}
    </View>
  );
}

// The library keeps a hidden toast mounted, where a screen reader would find it.
const renderToast = props => (props.isVisible ? <Bubble {...props} /> : null);
const RENDERERS = { success: renderToast, error: renderToast };

/** Shows toasts in the centre, above the tab bar, footer or keyboard. */
export function ToastHost() {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const { overlap, onLayout } = useKeyboardOverlap();
  const marginBottom = (overlap || bottom + BAR_HEIGHT) + GUTTER;
  return (
    <View style={styles.layer} onLayout={onLayout}>
      <View style={[styles.stage, { marginBottom }]}>
        <Toast
          config={RENDERERS}
          animationConfig={AT_ONCE}
          position="bottom"
          bottomOffset={0}
          avoidKeyboard={false}
          swipeable={false}
        />
      </View>
    </View>
  );
}

const useStyles = themedStyles(palette => ({
  layer: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  stage: { flex: 1, marginHorizontal: GUTTER },
  bubble: {
    pointerEvents: 'none',
    maxWidth: '100%',
    gap: SPACE.hair,
    paddingHorizontal: SPACE.large,
    paddingVertical: SPACE.medium,
    borderRadius: 14,
    backgroundColor: palette.toast,
  },
  raised: { marginBottom: ADD_BUTTON_SIZE + SPACE.tiny },
  error: { backgroundColor: palette.errorToast },
}));
