// People translate a name when they say it: Kichik halqa is Малая кольцевая. Names and queries meet
// in Uzbek.
import { isKindOfPlace, meaningOf } from '../generic-words.js';
import { CLIPPED, FIELDS, NOUNS, QUALIFIERS } from './dictionary.js';
import { foldSpelling } from './fold.js';
import { isOrdinalWord, withOrdinalsInDigits } from './ordinals.js';
import { bareGenericOf } from './russian-cases.js';
import { adjectiveForms, wordsOf } from './words.js';

const SHORTEST_SURE_NOUN = 5;

const inUzbekBy = (table, formsOf = (...forms) => forms) =>
  Object.entries(table).flatMap(([uzbek, others]) =>
    formsOf(...others.split(' ')).map((form) => [foldSpelling(form), foldSpelling(uzbek)]),
  );
const asAdjective = (stem, ...rest) => [...adjectiveForms(stem), ...rest];

const QUALIFIER_PAIRS = inUzbekBy(QUALIFIERS, asAdjective);
const QUALIFIER_WORDS = new Set(QUALIFIER_PAIRS.flat());
const NOUN_PAIRS = inUzbekBy(NOUNS);
const SHORT_NOUNS = new Set(
  NOUN_PAIRS.map(([noun]) => noun).filter((noun) => noun.length < SHORTEST_SURE_NOUN),
);
const UZBEK_OF = new Map([...QUALIFIER_PAIRS, ...inUzbekBy(FIELDS, asAdjective), ...NOUN_PAIRS]);
const UZBEK_OF_CLIPPED = new Map(inUzbekBy(CLIPPED));
const CLIPPED_HEAD = new RegExp(`^(?:${[...UZBEK_OF_CLIPPED.keys()].join('|')})`);

export const isQualifier = (spelling) => QUALIFIER_WORDS.has(spelling) || isOrdinalWord(spelling);

/** Ring roads go by their Russian initials: МКАД is the small one, ТКАД is that of a town in T. */
const RING_ROAD = /^(\p{L})kad$/u;
const RING_SIZES = { m: 'kichik', b: 'katta' };

function asRingRoad(spelling) {
  const initial = spelling.match(RING_ROAD)?.[1];
  const size = RING_SIZES[initial];
  return initial && wordsOf(size ? `${size} halqa` : `${initial} halqa avtomobil`);
}

/** Uzbek has the noun of a learned adjective: ботанический is botanika, онкологический onkologiya. */
const LEARNED_ADJECTIVE = /^(.{4,})ichesk/;
const ROOT_OF_IYA = /(?:log|graf|urg|iatr)$/;

function asLearnedNoun(spelling) {
  const root = spelling.match(LEARNED_ADJECTIVE)?.[1];
  return root && root + (ROOT_OF_IYA.test(root) ? 'iya' : 'ika');
}

function asClipped(spelling, next) {
  const head = spelling.match(CLIPPED_HEAD)?.[0];
  if (!head) return undefined;
  const adjective = { spelling: UZBEK_OF_CLIPPED.get(head) };
  const rest = spelling.slice(head.length);
  if (!rest) return isKindOfPlace(next?.meaning) ? [adjective] : undefined;
  const kind = bareGenericOf(rest) ?? rest;
  const meaning = meaningOf(kind);
  return isKindOfPlace(meaning) ? [adjective, { spelling: kind, meaning }] : undefined;
}

function inUzbek({ spelling, meaning }, next) {
  if (meaning) return meaning.group === 'filler' ? asClipped(spelling, next) : undefined;
  // A translation gets no meaning, or the "shahar" of "городская" would be dropped as a filler.
  const uzbek = UZBEK_OF.get(spelling) ?? asLearnedNoun(spelling);
  if (uzbek) return uzbek.split(' ').map((word) => ({ spelling: word }));
  return asClipped(spelling, next) ?? asRingRoad(spelling);
}

const isTranslated = (word, at, words) =>
  inUzbek(word, words[at + 1]) || isOrdinalWord(word.spelling);

const translated = (word, at, words) =>
  inUzbek(word, words[at + 1])?.map((uzbek) => ({ ...uzbek, from: [word] })) ?? word;

/** The words in Uzbek and in digits, in a list that is empty when that changes none. */
export function translatedForms(words) {
  // Alone, "Мира" is rather the beginning of another name.
  const isTooFew = words.length === 1 && SHORT_NOUNS.has(words[0].spelling);
  if (isTooFew || !words.some(isTranslated)) return [];
  return [withOrdinalsInDigits(words).flatMap(translated)];
}
