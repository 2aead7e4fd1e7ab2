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

const foldedByCode = new Array(2 ** 16);

/** Lower-case Latin without apostrophes, in which x is h and q is k. */
export function foldSpelling(text) {
  const lower = unmixAlphabets(text.normalize('NFC')).toLowerCase();
  let folded = '';
  for (let i = 0; i < lower.length; i++) {
    const code = lower.charCodeAt(i);
    folded += foldedByCode[code] ??= foldCharacter(lower[i]);
  }
  return folded;
}

const SOUNDS = {
  ...{ shch: 'S', sh: 'S', ch: 'C', dzh: 'j', dj: 'j', zh: 'j', kh: 'h', gh: 'g', ph: 'f' },
  // An adjective keeps the last letter of its noun: Нукусская, Паркентская.
  ...{ ssk: 'sK', tsk: 'tK' },
  ...{ ts: 's', ce: 'si', ci: 'si', c: 'k', o: 'a', u: 'a', e: 'i', y: 'i' },
};

/** Gives a function that replaces letters by `table`, the first that fits, and drops repeats. */
function respeller(table) {
  const rulesByCode = Array.from({ length: 128 }, () => []);
  for (const [from, to] of Object.entries(table))
    rulesByCode[from.charCodeAt(0)].push({ from, to });
  function ruleAt(text, at) {
    for (const rule of rulesByCode[Math.min(text.charCodeAt(at), 127)]) {
      if (rule.from.length === 1 || text.startsWith(rule.from, at)) return rule;
    }
  }
  return (text) => {
    let result = '';
    let last = '';
    for (let at = 0; at < text.length;) {
      const rule = ruleAt(text, at);
      const letters = rule ? rule.to : text[at];
      at += rule ? rule.from.length : 1;
      for (let i = 0; i < letters.length; i++) {
        if (letters[i] !== last) result += letters[i];
        last = letters[i];
      }
    }
    return result;
  };
}

const inSounds = respeller(SOUNDS);

/**
 * Blind to what differs between Uzbek and Russian spellings: Choʻponota and Чупаната. The blocks
 * called Ц-5 are written C-5 in Latin.
 */
export const soundOf = (spelling) => (spelling === 'c' ? 's' : inSounds(spelling));

/** Blind to which vowels a word has: Sirgʻali and Сергели. */
export const outlineOf = respeller({ i: 'a', S: 's', C: 'k', K: 'k' });

export const withOneVowel = respeller({ i: 'a' });

export const differInVowels = (a, b) => withOneVowel(a) === withOneVowel(b);

/** Blind to vowels, and to consonants that people hear as one another: Chimboy and Chinboy. */
export const consonantsOf = respeller({
  ...{ a: '', i: '', b: 'p', v: 'p', f: 'p', d: 't', g: 'k', h: 'k', K: 'k', m: 'n' },
  ...{ z: 's', S: 's', C: 's', j: 's' },
});

const SHORTEST_STEM = 3;
const ENDING = /[ai]*((sk|K)([ai]+|aga)|aga)?$/;

/** A sound without its case or adjective ending: Фурката, Паркентский, bozori. */
export const stemOf = (sound) => sound.slice(0, Math.max(SHORTEST_STEM, sound.search(ENDING)));
