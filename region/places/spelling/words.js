import { meaningOf } from '../generic-words.js';
import { foldSpelling } from './fold.js';

const ORDINAL = '-?(?:i?n?[cs]hi|[io]?y|a?ya|u?yu|go|(?<=-)o?mu?(?= \\p{L})|st|nd|rd|th)(?!\\p{L})';
const LETTER = '[-/]?(\\p{L})(?![\\p{L}\\d])| +(\\p{L})(?![-/]?\\p{L}|[ -]*\\d)|([a-j])(?=\\d)';
const BUILDING = ' *(?:/|korpus|korp|k|stroenie|str|[sc](?=\\d)) *\\d+';
const WORD = new RegExp(`0*(\\d+)(?:${ORDINAL}|(?:${LETTER})?((?:${BUILDING})*))|\\p{L}+`, 'gu');

export const isNumber = (spelling) => spelling.charCodeAt(0) <= 57;

export const spellingSet = (list) => new Set(list.split(/\s+/).map(foldSpelling));

const ADJECTIVE_ENDINGS = 'ый ий ой ей ая яя ья ое ее ые ую юю ью ого его ом ем ьем ому ему';
export const adjectiveForms = (stem) => ADJECTIVE_ENDINGS.split(' ').map((ending) => stem + ending);

const ADJECTIVE_ENDING = new RegExp(`(?:${adjectiveForms('').map(foldSpelling).join('|')})$`);
export const withoutAdjectiveEnding = (spelling) => spelling.replace(ADJECTIVE_ENDING, '');

export function spellingsIn(text) {
  const folded = foldSpelling(text);
  const spellings = [];
  for (let match; (match = WORD.exec(folded));) {
    const [word, digits, joined, spaced, leading, building] = match;
    const suffix =
      (joined ?? spaced ?? leading ?? '') + (building ? building.replace(/\D+/g, '/') : '');
    spellings.push(digits ? digits + suffix : word);
  }
  return spellings;
}

/**
 * The words of a name or a query, as `{ spelling, meaning }`. Only generic words have a meaning,
 * and both words of a phrase such as "детский сад" have the phrase's.
 * A number takes one form however it was written: "12 А" is 12a, "12 корпус 1" is 12/1, "3-й" is 3.
 */
export const wordsOf = (text) => withMeanings(spellingsIn(text));

export function withMeanings(spellings) {
  const words = spellings.map((spelling) => ({ spelling, meaning: meaningOf(spelling) }));
  for (let i = 1; i < words.length; i++) {
    const meaning = meaningOf(`${words[i - 1].spelling} ${words[i].spelling}`);
    if (!meaning) continue;
    words[i - 1].meaning = words[i].meaning = meaning;
    words[i].isPhraseEnd = true;
  }
  return words;
}

/** Whether the word tells one place from another, as generic words and initials do not. */
export const isTelling = ({ spelling, meaning }) =>
  !meaning && (spelling.length > 1 || isNumber(spelling));

export const isNameWord = (word) => isTelling(word) && !isNumber(word.spelling);

export const houseNumberKey = (text) => spellingsIn(text).filter(isNumber).join('/');
