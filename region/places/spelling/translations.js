// Words that people translate when they say a name: Kichik halqa is Малая кольцевая.
import { foldSpelling } from './fold.js';
import { isOrdinalWord, withOrdinalsInDigits } from './ordinals.js';
import { adjectiveForms, wordsOf } from './words.js';

/** The stem of the Russian adjective, and the Karakalpak word where it differs. */
const QUALIFIERS = {
  katta: 'больш úlken',
  kichik: 'мал kishi',
  yangi: 'нов jańa',
  eski: 'стар góne',
  halqa: 'кольцев aylanba',
  markaziy: 'центральн oraylıq',
  shimoliy: 'северн',
  janubiy: 'южн qubla',
  sharqiy: 'восточн',
  gʻarbiy: 'западн',
  yuqori: 'верхн joqarı',
  quyi: 'нижн',
  milliy: 'национальн',
  xalqaro: 'международн',
  davlat: 'государственн mámleketlik',
  respublika: 'республиканск',
  viloyat: 'областн',
  bolalar: 'детск balalar',
  oilaviy: 'семейн',
  tibbiyot: 'медицинск',
  buyum: 'вещев',
};

/** Common nouns that name a street in many towns, in Russian and Karakalpak. */
const NOUNS = {
  doʻstlik: 'дружбы дружба doslıq doʻstligi doslıǵı',
  xalqlar: 'народов xalıqlar',
  mustaqillik: 'независимости ǵárezsizlik',
  tinchlik: 'мира',
  gʻalaba: 'победы победа jeńis',
  yoshlik: 'юности юность jaslıq',
  yoshlar: 'молодёжная молодежная молодёжи молодежи jaslar',
  quruvchilar: 'строителей',
  sanoat: 'промышленная',
  xotira: 'памяти',
};

const inUzbekBy = (table, formsOf) =>
  Object.entries(table).flatMap(([uzbek, others]) =>
    formsOf(...others.split(' ')).map((form) => [foldSpelling(form), foldSpelling(uzbek)]),
  );
const QUALIFIER_PAIRS = inUzbekBy(QUALIFIERS, (stem, ...rest) => [
  ...adjectiveForms(stem),
  ...rest,
]);
const QUALIFIER_WORDS = new Set(QUALIFIER_PAIRS.flat());
const NOUN_WORDS = new Map(inUzbekBy(NOUNS, (...forms) => forms));
const UZBEK_OF = new Map([...QUALIFIER_PAIRS, ...NOUN_WORDS]);

export const isQualifier = (spelling) => QUALIFIER_WORDS.has(spelling) || isOrdinalWord(spelling);

/** Ring roads go by their Russian initials: МКАД is the small one, ТКАД is that of a town in T. */
const RING_ROAD = /^(\p{L})kad$/u;
const RING_SIZES = { m: 'kichik', b: 'katta' };

function inUzbek(word) {
  if (word.meaning) return undefined;
  const initial = word.spelling.match(RING_ROAD)?.[1];
  const ring =
    initial &&
    (RING_SIZES[initial] ? `${RING_SIZES[initial]} halqa` : `${initial} halqa avtomobil`);
  const uzbek = ring ?? UZBEK_OF.get(word.spelling);
  return uzbek && wordsOf(uzbek).map((translated) => ({ ...translated, from: [word] }));
}

const isTranslated = (word) => inUzbek(word) || isOrdinalWord(word.spelling);

/** The words in Uzbek and in digits, in a list that is empty when that changes none. */
export function translatedForms(words) {
  // Alone, "Мира" is rather the beginning of another name.
  const isTooFew = words.length === 1 && NOUN_WORDS.has(words[0].spelling);
  if (isTooFew || !words.some(isTranslated)) return [];
  return [withOrdinalsInDigits(words).flatMap((word) => inUzbek(word) ?? word)];
}
