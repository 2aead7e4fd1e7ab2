// Only the map can say what a block's number is. "Чиланзар 8/4" is house 4 of block 8, while
// "Каракамыш 2-5" is block 2/5. "Сергели-IV" is block 4, while "Henri IV" is a king.
import { foldSpelling } from '../spelling/fold.js';
import { isNameWord, isNumber } from '../spelling/words.js';

const NUMERALS = `I II III IV V VI VII VIII IX X
  XI XII XIII XIV XV XVI XVII XVIII XIX XX`.split(/\s+/);
/** Without a dash, one letter is rather an initial, or begins a word such as "VA". */
const NAME_AND_NUMERAL = /(?<![^\s.,])([^\s.,-]+)(?:-| (?=[IVX]{2}))([IVX]+)([AaАа]?)(?!\p{L})/gu;

export const withRomanBlocksInDigits = (text, isBlock) =>
  text.replace(NAME_AND_NUMERAL, (typed, name, numeral, letter) => {
    const number = NUMERALS.indexOf(numeral) + 1;
    const isMapped = (end) => isBlock({ spelling: foldSpelling(name) }, foldSpelling(number + end));
    return number > 0 && ['', letter].some(isMapped) ? `${name} ${number}${letter}` : typed;
  });

/** Each way to take a block's number off the front of the words, the longest first. */
function cutsOf([first, ...later]) {
  const [a, b, ...more] = first.spelling.split('/');
  const withHouse = (...pieces) => [{ spelling: pieces.join('/') }, ...later];
  if (b) {
    return [
      { block: `${a}/${b}`, rest: more.length > 0 ? withHouse(...more) : later },
      { block: a, rest: withHouse(b, ...more) },
    ];
  }
  const joined =
    later.length > 0 ? [{ block: `${a}/${later[0].spelling}`, rest: later.slice(1) }] : [];
  return [...joined, { block: a, rest: later }];
}

/** Right after a block's number, "кв" is no flat. */
const spelledOut = (word, at) =>
  at === 0 && word.spelling === 'kv' ? { ...word, spelling: 'kvartal' } : word;

/** Regroups the numbers after a block's name. `isBlock(name, number)` asks the map. */
export function withBlockNumber(words, isBlock) {
  const at = words.findIndex(({ spelling }, i) => i > 0 && isNumber(spelling));
  const name = at > 0 && words.slice(0, at).findLast(isNameWord);
  if (!name || words.some(({ meaning }) => meaning?.group === 'street')) return words;
  const cut = cutsOf(words.slice(at)).find(({ block }) => isBlock(name, block));
  return cut
    ? [...words.slice(0, at), { spelling: cut.block }, ...cut.rest.map(spelledOut)]
    : words;
}
