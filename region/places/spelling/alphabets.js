import { inCaseOf, letterTable, toLatin } from '../../../rules/alphabets.js';

const RUSSIAN_OF = letterTable(`yoʻ=йу oʻ=у gʻ=г sh=ш ch=ч ts=ц yo=ё yu=ю ya=я ye=е a=а b=б c=ц d=д
  e=е f=ф g=г h=х i=и ı=ы j=ж k=к l=л m=м n=н o=о p=п q=к r=р s=с t=т u=у v=в w=в x=х y=й z=з ʼ=`);
const LATIN_LETTER = new RegExp([...RUSSIAN_OF.keys()].join('|'), 'gi');

const LATIN_TWINS = 'aceopxyABCEHKMOPTX';
const CYRILLIC_TWINS = 'асеорхуАВСЕНКМОРТХ';

export const APOSTROPHES = "'`´ʻʼʹʽ‘’‛′";
const AFTER_O_OR_G = new RegExp(`(?<=[og])[${APOSTROPHES}](?!s\\b)`, 'gi');
const AFTER_OTHERS = new RegExp(`(?<=[a-fh-np-z])[${APOSTROPHES}](?=[a-z])`, 'gi');

export const hasCyrillic = (text) => /[\u0400-\u04ff]/.test(text);
const hasLatin = (text) => /[a-z]/i.test(text);

const swapTwins = (word, from, to) =>
  word.replace(/./g, (letter) => to[from.indexOf(letter)] ?? letter);

/** Mends words in which a letter was typed as its look-alike from the other alphabet. */
export function unmixAlphabets(text) {
  if (!hasCyrillic(text) || !hasLatin(text)) return text;
  return text.replace(/\p{L}+/gu, (word) => {
    if (!hasCyrillic(word) || !hasLatin(word)) return word;
    const asCyrillic = swapTwins(word, LATIN_TWINS, CYRILLIC_TWINS);
    const asLatin = swapTwins(word, CYRILLIC_TWINS, LATIN_TWINS);
    if (!hasLatin(asCyrillic)) return asCyrillic;
    return hasCyrillic(asLatin) ? word : asLatin;
  });
}

/** Writes oʻ and gʻ with the sign that Uzbek spelling asks for. */
export const withUzbekApostrophes = (text) => text.replace(AFTER_O_OR_G, 'ʻ');

/** Uzbek, in either alphabet, in the letters that a Russian reader knows. */
export const toRussianLetters = (text) =>
  withUzbekApostrophes(text.normalize('NFD').replace(/(?<=[a-z])\p{M}/giu, ''))
    .normalize('NFC')
    .replace(AFTER_OTHERS, '')
    .replace(/[ўқғҳәңөү]/gi, toLatin)
    .replace(/(?<!\p{L})e/giu, (letter) => inCaseOf(letter, 'э'))
    .replace(LATIN_LETTER, (letters) =>
      inCaseOf(letters, RUSSIAN_OF.get(letters.toLowerCase()) ?? letters),
    );
