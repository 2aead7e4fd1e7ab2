// Words that Russian speakers translate when they say a name: Kichik halqa is Малая кольцевая.
import { foldSpelling } from './fold.js';
import { wordsOf } from './words.js';

const RUSSIAN_STEMS = {
  katta: 'больш',
  kichik: 'мал',
  yangi: 'нов',
  eski: 'стар',
  halqa: 'кольцев',
  markaziy: 'центральн',
  shimoliy: 'северн',
  janubiy: 'южн',
  sharqiy: 'восточн',
  gʻarbiy: 'западн',
  yuqori: 'верхн',
  quyi: 'нижн',
  milliy: 'национальн',
  xalqaro: 'международн',
  davlat: 'государственн',
  respublika: 'республиканск',
  viloyat: 'областн',
  bolalar: 'детск',
  oilaviy: 'семейн',
  tibbiyot: 'медицинск',
};
const ENDINGS = ['ый', 'ий', 'ой', 'ая', 'яя', 'ое', 'ее', 'ые', 'ую'];

const UZBEK_OF = new Map(
  Object.entries(RUSSIAN_STEMS).flatMap(([uzbek, stem]) =>
    ENDINGS.map((ending) => [foldSpelling(stem + ending), foldSpelling(uzbek)]),
  ),
);

const UZBEK = new Set(UZBEK_OF.values());

export const isQualifier = (spelling) => UZBEK_OF.has(spelling) || UZBEK.has(spelling);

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

/** The words with such adjectives in Uzbek, in a list that is empty when they have none. */
export const translatedForms = (words) =>
  words.some(inUzbek) ? [words.flatMap((word) => inUzbek(word) ?? word)] : [];
