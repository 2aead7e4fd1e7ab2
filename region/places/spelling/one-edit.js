function endOfRest(typed, typedAt, word, wordAt) {
  const end = wordAt + typed.length - typedAt;
  if (end > word.length) return 0;
  for (let i = typedAt; i < typed.length; i++) {
    if (typed.charCodeAt(i) !== word.charCodeAt(wordAt + i - typedAt)) return 0;
  }
  return end;
}

/**
 * How many letters of `word` are covered by `typed` when one letter may be wrong, missing, extra or
 * swapped with the next; 0 when it takes more than that.
 */
export function lettersCoveredWithTypo(typed, word) {
  if (typed.length > word.length + 1) return 0;
  const shared = Math.min(typed.length, word.length);
  let at = 0;
  while (at < shared && typed.charCodeAt(at) === word.charCodeAt(at)) at++;
  if (at === typed.length) return Math.min(at + 1, word.length);
  const isSwap =
    at + 1 < shared &&
    typed.charCodeAt(at) === word.charCodeAt(at + 1) &&
    typed.charCodeAt(at + 1) === word.charCodeAt(at);
  return (
    endOfRest(typed, at, word, at + 1) ||
    endOfRest(typed, at + 1, word, at + 1) ||
    (isSwap && endOfRest(typed, at + 2, word, at + 2)) ||
    endOfRest(typed, at + 1, word, at)
  );
}

export const TYPO_KEY_COUNT = 2 ** 15;

/**
 * Each way to keep three of the first four letters, as a number. Words that are one typo apart
 * share one, so few words need comparing.
 */
export function typoKeysOf(word) {
  const letter = (at) => word.charCodeAt(at) & 31;
  const key = (a, b, c) => (letter(a) << 10) | (letter(b) << 5) | letter(c);
  if (word.length < 4) return word.length === 3 ? [key(0, 1, 2)] : [];
  return [key(0, 1, 2), key(0, 1, 3), key(0, 2, 3), key(1, 2, 3)];
}

/** One bit for each letter that the word has. */
export function lettersIn(word) {
  let bits = 0;
  for (let i = 0; i < word.length; i++) bits |= 1 << word.charCodeAt(i);
  return bits;
}

/**
 * A quick test that rules most words out: each typo brings at most one letter that a word lacks.
 */
export function lacksAtMost(typos, typedLetters, wordLetters) {
  let lacking = typedLetters & ~wordLetters;
  for (let i = 0; i < typos; i++) lacking &= lacking - 1;
  return lacking === 0;
}
