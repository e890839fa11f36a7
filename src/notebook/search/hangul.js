// Unicode lays syllables out by initial, then vowel, then final, in these orders.
const INITIALS = 'ㄱㄲㄴㄷㄸㄹㅁㅂㅃㅅㅆㅇㅈㅉㅊㅋㅌㅍㅎ';
const VOWELS = 'ㅏㅐㅑㅒㅓㅔㅕㅖㅗㅘㅙㅚㅛㅜㅝㅞㅟㅠㅡㅢㅣ';
const FINALS = ' ㄱㄲㄳㄴㄵㄶㄷㄹㄺㄻㄼㄽㄾㄿㅀㅁㅂㅄㅅㅆㅇㅈㅊㅋㅌㅍㅎ';
const FIRST_SYLLABLE = 0xac00;
const PER_VOWEL = FINALS.length;
const PER_INITIAL = VOWELS.length * PER_VOWEL;
const SYLLABLE_COUNT = INITIALS.length * PER_INITIAL;

/** The letters that take two keys. */
const PAIRS = {
  ㄳ: 'ㄱㅅ',
  ㄵ: 'ㄴㅈ',
  ㄶ: 'ㄴㅎ',
  ㄺ: 'ㄹㄱ',
  ㄻ: 'ㄹㅁ',
  ㄼ: 'ㄹㅂ',
  ㄽ: 'ㄹㅅ',
  ㄾ: 'ㄹㅌ',
  ㄿ: 'ㄹㅍ',
  ㅀ: 'ㄹㅎ',
  ㅄ: 'ㅂㅅ',
  ㅘ: 'ㅗㅏ',
  ㅙ: 'ㅗㅐ',
  ㅚ: 'ㅗㅣ',
  ㅝ: 'ㅜㅓ',
  ㅞ: 'ㅜㅔ',
  ㅟ: 'ㅜㅣ',
  ㅢ: 'ㅡㅣ',
};

/** Some keyboards make these of a consonant pressed twice. */
const DOUBLES = { ㄲ: 'ㄱㄱ', ㄸ: 'ㄷㄷ', ㅃ: 'ㅂㅂ', ㅆ: 'ㅅㅅ', ㅉ: 'ㅈㅈ' };

const keysOf = letter => PAIRS[letter] ?? letter;

const pairsStartingWith = letter =>
  Object.keys(PAIRS).filter(pair => PAIRS[pair][0] === letter);

const syllableAt = index => String.fromCharCode(FIRST_SYLLABLE + index);

const withFinal = (index, letter) =>
  syllableAt(index - (index % PER_VOWEL) + FINALS.indexOf(letter));

const range = (index, count) =>
  `${syllableAt(index)}-${syllableAt(index + count - 1)}`;

const withInitial = initial =>
  range(INITIALS.indexOf(initial) * PER_INITIAL, PER_INITIAL);

/** Parts the consonants that a keyboard has joined: ㅄㅇ is ㅂㅅㅇ. */
export const withSingleConsonants = text => text.replace(/[ㄱ-ㅎ]/g, keysOf);

/**
 * The syllables and initials that a keyboard may have joined into the text's
 * end: 잇ㅈ is 이ㅅㅈ, 밗ㅇ is 박ㅅㅇ, and ㄲㅎ is ㄱㄱㅎ.
 */
export function unjoinedForms(text) {
  const apart = letters =>
    letters.replace(/./g, letter => DOUBLES[letter] ?? keysOf(letter));
  const [, head, syllable, tail] = /^(.*?)([가-힣]?)([ㄱ-ㅎ]*)$/.exec(text);
  const index = syllable.charCodeAt(0) - FIRST_SYLLABLE;
  const keys = apart(FINALS[index % PER_VOWEL] ?? '').trim();
  const parted = [...keys].map(
    (_, kept) => withFinal(index, keys[kept - 1] ?? ' ') + keys.slice(kept),
  );
  const forms = [syllable, ...parted].flatMap(middle =>
    [tail, apart(tail)].map(initials => head + middle + initials),
  );
  // With only one initial, a form is a half-typed syllable.
  return [...new Set(forms)].filter(
    form => form !== text && /[ㄱ-ㅎ]{2}$/.test(form),
  );
}

/** The pattern for a consonant or any syllable that it starts, or else null. */
export const asInitial = character =>
  character !== '' && INITIALS.includes(character)
    ? `[${character}${withInitial(character)}]`
    : null;

const INITIAL_CODES = [...INITIALS].map(initial => initial.charCodeAt(0));

/** What the first key and the first vowel of each Korean word give: ㅇ여 for 염색. */
export function openersOf(words) {
  const codes = [];
  for (let at = 0, count = 0, { length } = words; at < length; at++) {
    const index = words[at].charCodeAt(0) - FIRST_SYLLABLE;
    if (index >= 0 && index < SYLLABLE_COUNT) {
      codes[count++] =
        INITIAL_CODES[(index - (index % PER_INITIAL)) / PER_INITIAL];
      codes[count++] = FIRST_SYLLABLE + index - (index % PER_VOWEL);
    }
  }
  return String.fromCharCode.apply(null, codes);
}

/**
 * What a character may become as more keys are pressed. Each completion is a
 * `settled` syllable or none, then one that fits the pattern `next`. A word
 * that starts so has one of its `openers`.
 */
export function completionsOf(character) {
  if (asInitial(character)) {
    return [
      {
        settled: '',
        next: `[${withInitial(character)}]`,
        openers: [character],
      },
    ];
  }
  if (!/[가-힣]/.test(character)) {
    return [];
  }
  const index = character.charCodeAt(0) - FIRST_SYLLABLE;
  const finalIndex = index % PER_VOWEL;
  if (finalIndex === 0) {
    // The vowels of two keys come straight after their first: ㅗㅘㅙㅚ.
    const vowel = VOWELS[(index % PER_INITIAL) / PER_VOWEL];
    const openers = [vowel, ...pairsStartingWith(vowel)].map((_, at) =>
      syllableAt(index + at * PER_VOWEL),
    );
    const next = `[${range(index, openers.length * PER_VOWEL)}]`;
    return [{ settled: '', next, openers }];
  }

  const final = FINALS[finalIndex];
  const keys = keysOf(final);
  const openers = [withFinal(index, ' ')];
  // The last consonant may be the start of the next syllable: 잇 → 이수.
  const moved = {
    settled: withFinal(index, keys.length === 2 ? keys[0] : ' '),
    next: `[${withInitial(keys.slice(-1))}]`,
    openers,
  };
  // Or it may be the first of a pair: 달 → 닭.
  const paired = pairsStartingWith(final)
    .map(pair => withFinal(index, pair))
    .join('');
  return paired
    ? [moved, { settled: '', next: `[${paired}]`, openers }]
    : [moved];
}

/** Drops from folded text the dots of a ten-key keyboard's unfinished vowel. */
export const withoutVowelDots = text => text.replace(/[\u119e\u11a2]+$/, '');
