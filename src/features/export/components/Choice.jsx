import { View } from 'react-native';
import { AppText, Glyph } from '../../../components/AppText';
import { Label } from '../../../components/LabelledValue';
import { Stack } from '../../../components/Stack';
import { Touchable } from '../../../components/Touchable';
import { SPACE } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/themedStyles';

/** A radio button, or a checkbox that belongs to the one above it. */
export function Option({
  role = 'radio',
  label,
  detail,
  isChosen,
  isDisabled,
  onChoose,
}) {
  const styles = useStyles();
  const isBox = role === 'checkbox';
  return (
    <Touchable
      role={role}
      aria-label={label}
      accessibilityHint={detail}
      aria-checked={isChosen}
      disabled={isDisabled}
      style={[
        styles.option,
        isBox ? styles.subordinate : isChosen && styles.chosen,
        isDisabled && !isChosen && styles.disabled,
      ]}
      onPress={onChoose}
    >
      <View
        style={[
          styles.ring,
          isBox && styles.box,
          isChosen && (isBox ? styles.ticked : styles.filled),
        ]}
      >
        {isBox && isChosen && (
          <Glyph size={13} variant="strong" tone="onAccent">
            ✓
          </Glyph>
        )}
      </View>
      <View style={styles.words}>
        <AppText variant={isBox ? 'body' : 'strong'}>{label}</AppText>
        {detail ? (
          <AppText variant="small" tone="softInk" numberOfLines={3}>
            {detail}
          </AppText>
        ) : null}
      </View>
    </Touchable>
  );
}

/** A labelled group of options. */
export const Choice = ({ label, children }) => (
  <Stack gap="tiny" role="radiogroup" aria-label={label}>
    <Label aria-hidden>{label}</Label>
    {children}
  </Stack>
);

const useStyles = themedStyles(palette => ({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.medium,
    paddingHorizontal: SPACE.medium,
    paddingVertical: SPACE.tiny,
    borderRadius: 14,
    borderWidth: 1,
    borderColor: palette.outline,
  },
  chosen: { borderColor: palette.accent, backgroundColor: palette.wash },
  disabled: { opacity: 0.6 },
  ring: {
    width: 20,
    height: 20,
    borderRadius: 10,
    borderWidth: 2,
    borderColor: palette.hint,
  },
  filled: { borderWidth: 6, borderColor: palette.accent },
  subordinate: { marginLeft: SPACE.large, borderWidth: 0 },
  box: { borderRadius: 5, alignItems: 'center' },
  ticked: { borderColor: palette.accent, backgroundColor: palette.accent },
  words: { flex: 1 },
}));
