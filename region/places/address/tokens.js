// The words of a written address, each with the job that it does there.
import { MEANINGS } from '../generic-words.js';
import { typedWordsOf } from '../search/typed-words.js';
import { BESIDE_LANDMARK } from '../spelling/directions.js';
import { soundOf } from '../spelling/fold.js';
import { lettersCoveredWithTypo } from '../spelling/one-edit.js';
import { isPostcode, UNIT_WORDS, withoutUnits } from '../spelling/units.js';
import { isNumber, spellingSet } from '../spelling/words.js';

const MOST_WORDS = 32;
const SHORTEST_FOR_TYPO = 6;

/** Words that only addresses have. Those that names have too are in generic-words.js. */
const ADDRESS_WORDS = {
  region: 'область обл области viloyat viloyati вил wálayatı region республика республики',
  unit: UNIT_WORDS,
  corner: `перекрёсток перекрёстке пересечение пересечении угол углу chorraha chorrahasi
    chorrahasida kesishmasi kesishmasida kesishuvi kesishuvida kesilispesi corner crossroads`,
  // A name ends at each of these.
  gap: `${BESIDE_LANDMARK} против ор внутри внизу за через yoni oldi ichida oʻrtasida near opposite
    behind va hám and на во со по от адрес manzil ооо мчж чп дп хк ип бывший бывшая sobiq binosi
    binosida здание здании рк руз`,
};
const ROLE_OF_WORD = new Map(
  Object.entries(ADDRESS_WORDS).flatMap(([role, list]) =>
    [...spellingSet(list)].map((word) => [word, role]),
  ),
);
const COUNTRY = spellingSet('Oʻzbekiston Uzbekiston Узбекистан Qaraqalpaqstan respublikasi');

const ROLE_OF_MEANING = {
  ...{ block: 'block', estate: 'block', township: 'block', mahalla: 'mahalla', village: 'mahalla' },
  ...{ district: 'district', city: 'town', house: 'house', flat: 'unit', 'named after': 'filler' },
};
const roleOf = (meaning) => (meaning.group === 'street' ? 'street' : ROLE_OF_MEANING[meaning.en]);

const LONG_MARKERS = [
  ...MEANINGS.filter(roleOf).flatMap((meaning) =>
    meaning.spellings.map((spelling) => ({ spelling, meaning, role: roleOf(meaning) })),
  ),
  ...[...ROLE_OF_WORD].map(([spelling, role]) => ({ spelling, role })),
]
  .filter(({ spelling }) => spelling.length >= SHORTEST_FOR_TYPO - 1)
  .map((token) => ({ token, sound: soundOf(token.spelling) }));

/** "б/н" and "р/з" stand where a house has no number. */
const NO_NUMBER = /[бb][/\\][нn]|[рr][/\\][зz](?<!\p{L}...)/iu;
const DOTTED_ACRONYM = /(?<!\p{L})(\p{L})[.,](\p{L})[.,](\p{L})(?!\p{L})/gu;
/** On a keyboard, ; and " lie beside the apostrophe of oʻ and gʻ. */
const APOSTROPHE_SLIP = /(?<=[og])[;"](?=[a-z])/gi;
const QUOTED_LETTER = /(?<=\d) ?["«“](\p{L})["»”]/gu;
/** A dot ends a part only after a whole word. After a short one it marks a shortening. */
const BETWEEN_PARTS = /[,;:()"«»“”&\n]|\.(?<=\p{L}{5}\.)/u;
const LETTER = /^(\p{L}|[sc]h|ts)$/u;

/** Nobody types these in a name. */
export const hasClerksShortening = (text) =>
  NO_NUMBER.test(text) || text.search(DOTTED_ACRONYM) >= 0;

function misspelledMarker(spelling, knows) {
  if (spelling.length < SHORTEST_FOR_TYPO) return undefined;
  const typedSound = soundOf(spelling);
  const mayBeTypo = !knows(spelling);
  const isMeant = ({ token, sound }) =>
    sound === typedSound ||
    (mayBeTypo && lettersCoveredWithTypo(spelling, token.spelling) === token.spelling.length);
  return LONG_MARKERS.find(isMeant)?.token;
}

function toToken({ spelling, meaning }, isPhrase, knows) {
  if (isNumber(spelling)) return { spelling, role: isPostcode(spelling) ? 'filler' : 'number' };
  if (!isPhrase && LETTER.test(spelling)) return { spelling, role: 'initial' };
  const role =
    (!isPhrase && ROLE_OF_WORD.get(spelling)) || (meaning && (roleOf(meaning) ?? 'kind'));
  if (role) return { spelling, meaning, role, isPhrase };
  return { spelling, role: 'name', ...misspelledMarker(spelling, knows) };
}

/**
 * Gives runs of `{ spelling, meaning, role }`, cut where the text has a comma or the like. A phrase
 * such as "р-н" is one token.
 */
export function tokensOf(text, vocabulary) {
  const chunks = text
    .split(NO_NUMBER)
    .join(' ')
    .replace(DOTTED_ACRONYM, '$1$2$3')
    .replace(QUOTED_LETTER, '$1')
    .replace(APOSTROPHE_SLIP, '')
    .split(BETWEEN_PARTS);
  const [runs, earlier] = [[], []];
  for (const chunk of chunks) {
    const room = MOST_WORDS - earlier.length;
    const typed = room > 0 ? typedWordsOf(chunk, vocabulary).slice(0, room) : [];
    const words = withoutUnits(typed, earlier);
    earlier.push(...typed);
    if (words.every(({ spelling }) => COUNTRY.has(spelling) || isPostcode(spelling))) continue;
    const tokenAt = (word, i) =>
      word.isPhraseEnd ? [] : toToken(word, words[i + 1]?.isPhraseEnd, vocabulary.knows);
    runs.push(words.flatMap(tokenAt));
  }
  return runs;
}
