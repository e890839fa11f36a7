import { StyleSheet, Text } from 'react-native';
import { TONES } from '../theme/palette';
import { useTextScale } from '../theme/textScale';
import { themedStyles } from '../theme/themedStyles';
import { TYPE, typeAt } from '../theme/type';

const variants = StyleSheet.create({
  ...TYPE,
  centred: { textAlign: 'center' },
});

const useTones = themedStyles(palette =>
  Object.fromEntries(TONES.map(tone => [tone, { color: palette[tone] }])),
);

/** All text goes through here. `tone` is one of the palette's TONES. */
export function AppText({
  variant = 'body',
  tone = 'ink',
  isCentred,
  style,
  ...props
}) {
  return (
    <Text
      lineBreakStrategyIOS="hangul-word"
      style={[
        variants[variant],
        useTones()[tone],
        isCentred && variants.centred,
        style,
      ]}
      {...props}
    />
  );
}

/** Text in a bar or chip. It follows the system's size up to `maxScale`. */
export function CappedText({ maxScale, style, ...props }) {
  const size = typeAt(props.variant, Math.min(useTextScale(), maxScale));
  return <AppText allowFontScaling={false} style={[size, style]} {...props} />;
}

/** A character used as an icon. It keeps its size, to stay inside its shape. */
export function Glyph({ size, variant = 'body', ...props }) {
  return (
    <AppText
      aria-hidden
      allowFontScaling={false}
      variant={variant}
      style={{ fontSize: size, lineHeight: Math.round(size * 1.2) }}
      {...props}
    />
  );
}
