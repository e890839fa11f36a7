// Unicode lays syllables out by initial, then vowel, then final, in these orders.
const INITIALS = 'ㄱㄲㄴㄷㄸㄹㅁㅂㅃㅅㅆㅇㅈㅉㅊㅋㅌㅍㅎ';
const FINALS = ' ㄱㄲㄳㄴㄵㄶㄷㄹㄺㄻㄼㄽㄾㄿㅀㅁㅂㅄㅅㅆㅇㅈㅊㅋㅌㅍㅎ';

const listOf = keys => keys.split(' ');

// The keys that type each vowel and each final.
const VOWEL_KEYS = listOf(
  'ㅏ ㅐ ㅑ ㅒ ㅓ ㅔ ㅕ ㅖ ㅗ ㅗㅏ ㅗㅐ ㅗㅣ ㅛ ㅜ ㅜㅓ ㅜㅔ ㅜㅣ ㅠ ㅡ ㅡㅣ ㅣ',
);
const FINAL_KEYS = listOf(
  ' ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ',
);

const FIRST_SYLLABLE = 0xac00;
const PER_VOWEL = FINALS.length;
const PER_INITIAL = VOWEL_KEYS.length * PER_VOWEL;
const SYLLABLE_COUNT = INITIALS.length * PER_INITIAL;

const syllableAt = index => String.fromCharCode(FIRST_SYLLABLE + index);

const finalKeysAt = index => FINAL_KEYS[index % PER_VOWEL];

const keysAt = index =>
  VOWEL_KEYS[Math.floor((index % PER_INITIAL) / PER_VOWEL)] +
  finalKeysAt(index);

/** Parts the consonants that a keyboard has joined: ㅄㅇ is ㅂㅅㅇ. */
export const withSingleConsonants = text =>
  text.replace(
    /[ㄱ-ㅎ]/g,
    letter => finalKeysAt(FINALS.indexOf(letter)) ?? letter,
  );

/** Some keyboards make ㄲ of ㄱ pressed twice. */
const withoutDoubles = text =>
  text.replace(/[ㄲㄸㅃㅆㅉ]/g, letter =>
    INITIALS[INITIALS.indexOf(letter) - 1].repeat(2),
  );

/** The pattern for a consonant or any syllable that it starts, or else null. */
export function asInitial(character) {
  const first = INITIALS.indexOf(character) * PER_INITIAL;
  return first < 0
    ? null
    : `[${character}${syllableAt(first)}-${syllableAt(first + PER_INITIAL - 1)}]`;
}

/**
 * The text, and what it reads as if its last consonants were meant to start
 * syllables of their own: 잇 as 이ㅅ, 밗ㅇ as 박ㅅㅇ, and ㄲㅎ as ㄱㄱㅎ.
 */
export function unjoinedForms(text) {
  const [, head, syllable, tail] = /^(.*?)([가-힣]?)([ㄱ-ㅎ]*)$/.exec(text);
  const index = syllable.charCodeAt(0) - FIRST_SYLLABLE;
  const open = index - (index % PER_VOWEL);
  const keys = finalKeysAt(index) ?? '';
  const [first, second] = withoutDoubles(keys);
  const forms = [
    syllable,
    first ? syllableAt(open) + keys : syllable,
    second ? syllableAt(open + FINALS.indexOf(first)) + second : syllable,
  ].map(middle => head + middle + tail);
  return [...new Set(forms.concat(forms.map(withoutDoubles)))];
}

/** The pattern for what more keys can make of a syllable, as 달 becomes 닭, or null. */
export function grownFrom(character) {
  if (!/[가-힣]/.test(character)) {
    return null;
  }
  const index = character.charCodeAt(0) - FIRST_SYLLABLE;
  const own = keysAt(index);
  // ㅗ and ㅜ grow the furthest, into the next three vowels.
  const grown = Array.from({ length: 4 * PER_VOWEL }, (_, at) => index + 1 + at)
    .filter(other => keysAt(other).startsWith(own))
    .map(syllableAt);
  return grown.length > 0 ? `[${grown.join('')}]` : null;
}

// By the place of a syllable's initial and vowel: what its first two keys give.
const FIRST_KEYS = Array.from(
  { length: SYLLABLE_COUNT / PER_VOWEL },
  (_, place) => {
    const initial = Math.floor(place / VOWEL_KEYS.length);
    const vowel = VOWEL_KEYS.indexOf(keysAt(place * PER_VOWEL)[0]);
    return (
      INITIALS[initial] + syllableAt(initial * PER_INITIAL + vowel * PER_VOWEL)
    );
  },
);

/** What the first two keys of each Korean word give: ㅇ여 for 염색, ㄱ고 for 관리. */
export function openersOf(words) {
  const openers = [];
  for (let at = 0, count = 0, { length } = words; at < length; at++) {
    const index = words[at].charCodeAt(0) - FIRST_SYLLABLE;
    if (index >= 0 && index < SYLLABLE_COUNT) {
      openers[count++] = FIRST_KEYS[(index - (index % PER_VOWEL)) / PER_VOWEL];
    }
  }
  return openers.join('');
}

/** Drops from folded text the dots of a ten-key keyboard's unfinished vowel. */
export const withoutVowelDots = text => text.replace(/[\u119e\u11a2]+$/, '');
