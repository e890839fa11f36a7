// In em, the widest of each kind in Pretendard Bold, which is wider than
// Regular. Emoji and the scripts that it lacks come from the phone's fonts.
const WIDTHS = [
  [/^[\s'ijlI.:;,!]/, 0.31],
  [/^[-|/\\ft"()[\]{}r_1]/, 0.47],
  [/^[w@Mm%W]/, 1],
  [/^[a-z\u00df-\u00e5\u00e7-\u00ff]/, 0.65],
  [/^[A-Z]/, 0.76],
  [/^[!-~]/, 0.67],
  [/^[가-힣ㄱ-ㅣ…]/, 0.87],
  [/^[\u00a1-\u052f\u1e00-\u1fff\u3000-\u9fff\uff00-\uffef]/, 1.05],
];
const EMOJI_OR_OTHER = 1.4;

// A vowel sign beside its letter, as in Hindi, and what makes a digit an emoji.
const WIDENING = /\p{Mc}|\u20e3/gu;

/** At least the width in em of one character, as `charactersOf` gives them. */
export function widthOf(character) {
  const [, width = EMOJI_OR_OTHER] =
    WIDTHS.find(([kind]) => kind.test(character)) ?? [];
  return width + (character.match(WIDENING)?.length ?? 0);
}
