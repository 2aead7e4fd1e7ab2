// People write a word in any case, as in "в аэропорту" and "bozorga", while the map has bare names.
import { meaningOf } from '../generic-words.js';
import { bareGenericOf, withBarePhrases } from '../spelling/russian-cases.js';
import { spellingsIn, withMeanings } from '../spelling/words.js';
import { withBlockNumber, withRomanBlocksInDigits } from './block-numbers.js';

const SHORTEST_ROOT = 3;
/** A shorter generic word with an ending may begin a name: "парке" and Parkent. */
const SHORTEST_SURE_GENERIC = 6;
/** Uzbek and Karakalpak endings, as `foldSpelling` writes them. */
const TURKIC_ENDING =
  /(?:(?:g|(?<=[kpst])k)a(?:cha)?|da(?:n|gi)?|ning|(?<=a)si|(?<=i)n(?:[ae]|d[ae](?:gi)?))$/;
/** "Ж/д станция" and "temir yoʻl vokzali" say no more than "вокзал". */
const RAILWAY_STATION =
  /(?:ж[/\\. ]*д\.?|т[еэ]мир ?й[уў]ли?|temir ?y[ou]\S?li?) +(?:вокзал|станци|vokzal|stant?si)\p{L}*/iu;
/** The blocks called Ц-5 are C-5 in Latin, and a Cyrillic С there is no preposition. */
const BLOCK_LETTER = /(?<!\p{L}|\d ?)с(?=-?\d)/giu;
/** An adjective may keep only its last letters: "Мирабадс-й р-н". */
const CUT_ENDING = /-(?<=\p{L}{4}-)(?:[иы]?й|ая|о?го)(?!\p{L})/giu;

function bareFormOf(spelling, knows) {
  const isOnMap = (form) =>
    form !== spelling && form.length >= SHORTEST_ROOT && (meaningOf(form) || knows(form));
  // Few people type the dots of ё.
  const forms = [spelling.replace(TURKIC_ENDING, ''), spelling.replace(/y?e/, 'yo')];
  return bareGenericOf(spelling) ?? forms.find(isOnMap);
}

/** The words of a query, each in the form that a name would have. */
export function typedWordsOf(text, { knows, lookUpWord, isUnheardOf, isBlock }) {
  function respelled(spelling) {
    const bare = !meaningOf(spelling) && bareFormOf(spelling, knows);
    if (!bare) return spelling;
    const isSure = meaningOf(bare) && bare.length >= SHORTEST_SURE_GENERIC;
    return isSure || isUnheardOf(lookUpWord({ spelling })) ? bare : spelling;
  }
  const plain = withRomanBlocksInDigits(text, isBlock)
    .replace(RAILWAY_STATION, 'вокзал')
    .replace(BLOCK_LETTER, 'c')
    .replace(CUT_ENDING, '');
  const spellings = withBarePhrases(spellingsIn(plain)).map(respelled);
  return withBlockNumber(withMeanings(spellings), isBlock);
}
