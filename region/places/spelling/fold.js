// A word has three keys, each blind to more than the last: its spelling, its sound and its outline.
// The beginning of a word has the beginning of the word's outline, so one sorted list serves all.
import { LATIN_OF } from '../../../rules/alphabets.js';
import { APOSTROPHES, unmixAlphabets } from './alphabets.js';

const SPECIAL_LETTERS = { x: 'h', q: 'k', w: 'v', ı: 'i', ş: 'sh', ç: 'ch', ß: 'ss', '№': ' ' };
const INVISIBLE = /[\p{M}\p{Cf}]/u;

function foldCharacter(character) {
  if (APOSTROPHES.includes(character) || INVISIBLE.test(character)) return '';
  if (character in SPECIAL_LETTERS) return SPECIAL_LETTERS[character];
  const plainer = LATIN_OF.get(character) ?? character.normalize('NFKD').toLowerCase();
  if (plainer !== character) return [...plainer].map(foldCharacter).join('');
  if (/[\\/]/.test(character)) return '/';
  if (/\p{Pd}/u.test(character)) return '-';
  return /[\p{L}\d]/u.test(character) ? character : ' ';
}

const foldedByCode = new Map();

/** Lower-case Latin without apostrophes, in which x is h and q is k. */
export function foldSpelling(text) {
  const lower = unmixAlphabets(text.normalize('NFC')).toLowerCase();
  let folded = '';
  for (let i = 0; i < lower.length; i++) {
    const code = lower.charCodeAt(i);
    if (!foldedByCode.has(code)) foldedByCode.set(code, foldCharacter(lower[i]));
    folded += foldedByCode.get(code);
  }
  return folded;
}

const SOUNDS = {
  ...{ shch: 'S', sh: 'S', ch: 'C', dzh: 'j', dj: 'j', zh: 'j', kh: 'h', gh: 'g', ph: 'f' },
  // An adjective keeps the last letter of its noun: Нукусская, Паркентская.
  ...{ ssk: 'sK', tsk: 'tK' },
  ...{ ts: 's', ce: 'si', ci: 'si', c: 'k', o: 'a', u: 'a', e: 'i', y: 'i' },
};
const SOUND = new RegExp(Object.keys(SOUNDS).join('|'), 'g');

function withoutRepeats(text, letterFor) {
  let result = '';
  let last = '';
  for (let i = 0; i < text.length; i++) {
    const letter = letterFor(text[i]);
    if (letter !== last) result += letter;
    last = letter;
  }
  return result;
}

/** Blind to what differs between Uzbek and Russian spellings: Choʻponota and Чупаната. */
export const soundOf = (spelling) =>
  withoutRepeats(
    // The blocks called Ц-5 are written C-5 in Latin.
    (spelling === 'c' ? 's' : spelling).replace(SOUND, (letters) => SOUNDS[letters]),
    (letter) => letter,
  );

const OUTLINES = { i: 'a', S: 's', C: 'k', K: 'k' };

/** Blind to which vowels a word has: Sirgʻali and Сергели. */
export const outlineOf = (sound) => withoutRepeats(sound, (letter) => OUTLINES[letter] ?? letter);

export const withOneVowel = (sound) => sound.replace(/[ai]+/g, 'a');

export const differInVowels = (a, b) => withOneVowel(a) === withOneVowel(b);

const SHORTEST_STEM = 3;
const ENDING = /[ai]*((sk|K)([ai]+|aga)|aga)?$/;

/** A sound without its case or adjective ending: Фурката, Паркентский, bozori. */
export const stemOf = (sound) => sound.slice(0, Math.max(SHORTEST_STEM, sound.search(ENDING)));
