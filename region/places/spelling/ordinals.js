// Dictation writes a number as a word: "девятый квартал", "oʻn birinchi maktab".
import { foldSpelling } from './fold.js';
import { adjectiveForms } from './words.js';

const RUSSIAN = `перв втор трет четверт пят шест седьм восьм девят десят одиннадцат двенадцат
  тринадцат четырнадцат пятнадцат шестнадцат семнадцат восемнадцат девятнадцат двадцат`;
const UZBEK = 'biri ikki uchi toʻrti beshi olti yetti sakkizi toʻqqizi oʻni';

const counted = (stems, formsOf) =>
  stems.split(/\s+/).flatMap((stem, i) => formsOf(stem).map((form) => [foldSpelling(form), i + 1]));

const ORDINALS = new Map([
  ...counted(RUSSIAN, adjectiveForms),
  ...counted(UZBEK, (stem) => [`${stem}nchi`]),
  ...adjectiveForms('четвёрт').map((form) => [foldSpelling(form), 4]),
  ['yigirmanchi', 20],
]);
const TENS = new Map([
  ...counted('десять двадцать тридцать сорок пятьдесят', (word) => [word]),
  ...counted('oʻn yigirma oʻttiz qirq ellik', (word) => [word]),
]);

export const isOrdinalWord = (spelling) => ORDINALS.has(spelling);

/** Each number has the typed words that it is `from`. */
export function withOrdinalsInDigits(words) {
  const written = [];
  for (const word of words) {
    const units = ORDINALS.get(word.spelling);
    const tens = (units < 10 && TENS.get(written.at(-1)?.spelling)) || 0;
    const from = tens ? [written.pop(), word] : [word];
    written.push(units ? { spelling: String(10 * tens + units), isOrdinal: true, from } : word);
  }
  return written;
}
