import { ActivityIndicator } from 'react-native';
import { SPACE, TOUCH } from '../theme/metrics';
import { usePalette } from '../theme/palette';
import { themedStyles } from '../theme/themedStyles';
import { AppText } from './AppText';
import { Touchable } from './Touchable';

const TONES = {
  main: 'onAccent',
  secondary: 'accent',
  danger: 'danger',
  plain: 'softInk',
  quiet: 'accent',
  quietDanger: 'danger',
};

/** `kind` is one of the above. A quiet one is only words, which `Label` draws. */
export function Button({
  label,
  kind = 'main',
  isBusy = false,
  isDisabled = false,
  isSlim = false,
  Label = AppText,
  ...props
}) {
  const styles = useStyles();
  const palette = usePalette();
  const isQuiet = kind.startsWith('quiet');
  return (
    <Touchable
      aria-label={label}
      isDestructive={kind === 'danger'}
      aria-busy={isBusy}
      disabled={isDisabled || isBusy}
      style={[
        styles.button,
        isQuiet && styles.quiet,
        styles[kind],
        isSlim && styles.slim,
        isDisabled && !isBusy && styles.disabled,
      ]}
      {...props}
    >
      {isBusy && <ActivityIndicator aria-hidden color={palette[TONES[kind]]} />}
      <Label
        variant={isQuiet ? 'smallStrong' : 'strong'}
        tone={TONES[kind]}
        style={styles.label}
      >
        {label}
      </Label>
    </Touchable>
  );
}

const useStyles = themedStyles(palette => ({
  button: {
    minHeight: 54,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.small,
    paddingHorizontal: SPACE.large,
    paddingVertical: SPACE.tiny,
    borderRadius: 14,
    borderWidth: 1,
  },
  main: { backgroundColor: palette.accent, borderColor: palette.accent },
  secondary: { backgroundColor: palette.card, borderColor: palette.accent },
  danger: { backgroundColor: palette.card, borderColor: palette.danger },
  plain: { backgroundColor: palette.card, borderColor: palette.hairline },
  quiet: { minHeight: TOUCH, paddingHorizontal: SPACE.tiny, borderWidth: 0 },
  // At the side, where no toast reaches.
  quietDanger: { alignSelf: 'flex-start' },
  slim: { minHeight: TOUCH, paddingHorizontal: SPACE.medium },
  disabled: { opacity: 0.45 },
  label: { flexShrink: 1, textAlign: 'center' },
}));
