// A place's name in each language, made up from the names that the map has when it lacks one.
import { toLatin } from '../../rules/alphabets.js';
import { meaningOf, STREET } from './generic-words.js';
import {
  hasCyrillic,
  toRussianLetters,
  unmixAlphabets,
  withUzbekApostrophes,
} from './spelling/alphabets.js';
import { foldSpelling } from './spelling/fold.js';

const LONGEST_NAME = 120;
const NUMBER = /^№?(\d+)(-?(й|я|ый|ой|ая))?$/i;
const TURKIC_ORDINAL = /(?<=\d)-?[cs]hi\b/i;
const PART_OF_PHRASE = /^\p{Ll}|(ий|ый|ая|ое)$/u;
const FOREIGN_LETTER = /c(?!h)|w|[À-ÿ]/i;
const UZBEK_CYRILLIC_LETTER = /[ўқғҳ]/i;

export const capitalised = (text) => text.charAt(0).toUpperCase() + text.slice(1);

export const tidyName = (name) =>
  unmixAlphabets(name.normalize('NFC'))
    .replace(/[\s\p{Cc}]{2,}|(?! )[\s\p{Cc}]/gu, ' ')
    .trim()
    .slice(0, LONGEST_NAME)
    .toWellFormed();

/** The generic word or phrase that `spellings` has from `at` on, as `{ meaning, at, length }`. */
function genericAt(spellings, at) {
  const phrase =
    at + 1 < spellings.length && meaningOf(`${spellings[at]} ${spellings[at + 1]}`.trim());
  const meaning = phrase || meaningOf(spellings[at].trim());
  return meaning && { meaning, at, length: phrase ? 2 : 1 };
}

/** In "Bozor koʻchasi" and "улица Бозор", the word that says what the place is. */
function genericIn(parts, kind) {
  const spellings = Array.from(parts, foldSpelling);
  const found = [];
  for (let at = 0; at < parts.length; at++) {
    const generic = genericAt(spellings, at);
    if (generic) found.push(generic);
  }
  if (kind === 'place') {
    const isAtEdge = ({ at, length }) => at === 0 || at + length === parts.length;
    return found.find((generic) => isAtEdge(generic) && generic.meaning.group !== 'filler');
  }
  const ofKind = found.filter(({ meaning }) => meaning.group === kind && meaning.en !== 'road');
  // With no other word, as in "Хиёбон улица", one of the two is the street's name.
  const isNamedSo = parts.length === 2 && ofKind.every(({ length }) => length === 1);
  return ofKind.find(({ meaning }) => (meaning === STREET) === isNamedSo) ?? ofKind[0];
}

/** Splits a name into `{ meaning, number, proper }`, unless it is a phrase with its own grammar. */
function parse(name, kind) {
  const parts = name
    .replace(TURKIC_ORDINAL, '')
    .replace(/(?<=\d)-(?=\p{L}[\p{L}\S]{2})/gu, ' ')
    .split(/ (?:№ ?)?/);
  const generic = genericIn(parts, kind);
  if (!generic) return null;
  const { meaning, at, length } = generic;
  // "Школа 41" is the 41st school, while "Аптека 24" and "Chilonzor 7" are names.
  const isCounted = kind === 'street' || meaning.group === 'landmark' || name.includes('№');
  const numberAt = [at - 1, at + length].find((i) => isCounted && NUMBER.test(parts[i]));
  const rest = parts.filter((_, i) => i !== numberAt && (i < at || i >= at + length));
  if (kind === 'place' && rest.some((part) => PART_OF_PHRASE.test(part))) return null;
  return {
    meaning,
    number: parts[numberAt]?.match(NUMBER)[1],
    proper: rest.join(' ').replace(/,$/, ''),
    isUzbek: foldSpelling(parts[at + length - 1]).endsWith('i'),
  };
}

const spaced = (...parts) => parts.filter(Boolean).join(' ');

function inUzbek(name, kind) {
  if (!hasCyrillic(name)) return withUzbekApostrophes(name);
  const parsed = parse(name, kind);
  if (!parsed) return capitalised(toLatin(name));
  const { meaning, number, proper } = parsed;
  const generic = proper ? meaning.uzAfterName : meaning.uz;
  return capitalised(spaced(toLatin(proper), number ? `${number}-${generic}` : generic));
}

/** "Олой улица" as "улица Олой", and "Нур 3-й проезд" as "3-й проезд Нур". */
function withGenericFirst(name, kind) {
  const parts = name.split(' ');
  const generic = kind === 'place' ? undefined : genericIn(parts, kind);
  if (!generic || !hasCyrillic(parts[generic.at]) || !/^\p{Lu}?\P{Lu}*$/u.test(parts[generic.at]))
    return name;
  const start = NUMBER.test(parts[generic.at - 1]) ? generic.at - 1 : generic.at;
  // "Мирабадский район" and "Северный массив" are never said the other way round.
  if (
    kind === 'area' &&
    (start < generic.at || parts.slice(0, start).some((part) => PART_OF_PHRASE.test(part)))
  )
    return name;
  const moved = parts.splice(start, generic.at + generic.length - start);
  return parts.length > 0
    ? spaced(moved.join(' ').toLowerCase(), parts.join(' ').replace(/,$/, ''))
    : name;
}

function inRussian(name, kind) {
  const parsed = parse(name, kind);
  if (hasCyrillic(name) && !UZBEK_CYRILLIC_LETTER.test(name) && !parsed?.isUzbek)
    return withGenericFirst(name, kind);
  // A Latin name of a shop is its brand, and is read as it is written on the sign.
  const keepsLatin = kind === 'place' ? !hasCyrillic(name) : FOREIGN_LETTER.test(name);
  if (!parsed) return keepsLatin ? name : toRussianLetters(name);
  const { meaning, number, isUzbek } = parsed;
  if (keepsLatin && !isUzbek && parsed.proper) return name;
  const proper = toRussianLetters(parsed.proper);
  if (kind === 'place') return capitalised(spaced(meaning.ru, proper, number && `№${number}`));
  return spaced(number && `${number}-${/[аяь]$/.test(meaning.ru) ? 'я' : 'й'}`, meaning.ru, proper);
}

function inEnglish(uzbekName, kind) {
  const parsed = parse(uzbekName, kind);
  if (!parsed || (!parsed.isUzbek && parsed.proper)) return uzbekName;
  return spaced(parsed.proper, parsed.meaning.en.replace(/\b\w/g, capitalised), parsed.number);
}

const isLatin = (name) => !hasCyrillic(name);

export const uzbekLabelOf = ({ names, uz }, kind) =>
  inUzbek(uz ?? (kind === 'place' ? undefined : names.find(isLatin)) ?? names[0], kind);

export const russianLabelOf = ({ names, ru }, kind) =>
  ru ? withGenericFirst(ru, kind) : inRussian(names.find(hasCyrillic) ?? names[0], kind);

/** `naming` has the map's main `names` of the place, and its `uz`, `ru` and `en` ones if any. */
export function labelsOf(naming, kind) {
  const uz = uzbekLabelOf(naming, kind);
  return { uz, ru: russianLabelOf(naming, kind), en: naming.en ?? inEnglish(uz, kind) };
}
