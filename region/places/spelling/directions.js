// Words that lead to a place and are no part of its name: "до аэропорта", "bozor yonida".
import { isQualifier } from './translations.js';
import { isNameWord, isNumber, spellingSet } from './words.js';

export const BESIDE_LANDMARK = `напротив ориентир рядом возле около вблизи недалеко yonida енида
  roʻparasida roʻparasi qarshisida toʻgʻrisida oldida orqasida biqinida yaqinida moʻljal janında
  qasında`;
const LANDMARK_WORDS = spellingSet(BESIDE_LANDMARK);
const PREPOSITIONS = spellingSet('на до из от во со');
/** An Uzbek case ending stands apart after a number: "Chilonzor 8 ga". */
const ENDINGS = spellingSet('ga gacha da dagi dan');
/** Before a name, one of these may be an initial. */
const LETTERS = spellingSet('в к с у');

export const pointsToLandmark = ({ spelling }) => LANDMARK_WORDS.has(spelling);

export const mayBePreposition = ({ spelling }) => LETTERS.has(spelling);

function isDirection(word, at, words) {
  const next = words[at + 1];
  // Between two names, such a word makes the text an address in parts.
  if (pointsToLandmark(word)) return (at === 0 || !next) && words.length > 1;
  if (ENDINGS.has(word.spelling)) return at > 0 && isNumber(words[at - 1].spelling);
  if (!next) return false;
  if (mayBePreposition(word)) return !isNameWord(next) || isQualifier(next.spelling);
  return PREPOSITIONS.has(word.spelling);
}

export const withoutDirections = (words) => words.filter((...args) => !isDirection(...args));
