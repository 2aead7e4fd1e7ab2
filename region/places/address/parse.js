import { STREET } from '../generic-words.js';
import { mayBePreposition } from '../spelling/directions.js';
import { spellingSet } from '../spelling/words.js';
import { isName, isNumber, isWide, leadsName, Parts } from './parts.js';
import { tokensOf } from './tokens.js';

const FOLLOWS_ITS_NUMBER = spellingSet('uy uyi jay');

/**
 * A lone letter is an initial, unless the words beside it make it "город", "район", "koʻchasi",
 * "дом", "и" or a preposition.
 */
function roleOfLetter(run, at, isFirstRun, territories) {
  const [before, after] = [run[at - 1], run[at + 1]];
  const names = (role, token) => isName(token) && territories.named(role, [token]).length > 0;
  const when = (applies, role) => (applies ? role : 'initial');
  if (mayBePreposition(run[at]) && after?.role === 'kind') return 'gap';
  switch (run[at].spelling) {
    case 'g':
      return when((isFirstRun && at === 0 && !isNumber(after)) || names('town', after), 'town');
    case 'sh':
      return when((isFirstRun && at === 1 && isName(before)) || names('town', before), 'town');
    case 'r':
      return when(names('district', before) || names('district', after), 'district');
    case 't':
      return when(names('district', before), 'district');
    case 'k':
      return when(isName(before) && !isName(after), 'street');
    case 'd':
      return when(isNumber(after), 'house');
    case 'i':
      return when(isName(before) || (before?.role === 'street' && !leadsName(before)), 'gap');
    default:
      return 'initial';
  }
}

/** Marks the numbers of houses, and drops the words for them. */
function withHousesMarked(run) {
  run.forEach(({ role, spelling }, at) => {
    if (role !== 'house') return;
    const [before, after] = [run[at - 1], run[at + 1]];
    const sides = FOLLOWS_ITS_NUMBER.has(spelling) ? [before, after] : [after, before];
    const number = sides.find(isNumber);
    if (number) number.role = 'houseNumber';
  });
  return run.filter(({ role }) => role !== 'filler' && role !== 'house');
}

const isBare = ({ role, words }) => role === 'unknown' && words.every(isNumber);

/**
 * In "ул. Навои, 12" the number after the comma is the house. After a number, only the name can
 * tell: it is the house in "Чиланзар 8, 4", and the flat in "ул. Навои 12, 4".
 */
function addBareNumber(part, { house, words: [number] }) {
  const last = part.words.at(-1);
  const isInName = last?.isOrdinal || (part.role === 'block' && last === part.words.find(isNumber));
  if (!house && isNumber(last) && !isInName) part.words.push(number);
  else part.house ??= house ?? number.spelling;
}

/** Map apps put the house first: "12, улица Навои". After a district, a number is its block. */
function withBareNumbersJoined(parts) {
  const filled = parts.filter(({ words, house }) => words.length > 0 || house);
  const kept = [];
  filled.forEach((part, at) => {
    const [previous, next] = [kept.at(-1), filled[at + 1]];
    const leadsOn = next && !isWide(next) && !isBare(next) && previous?.role !== 'district';
    if (isBare(part) && previous && !isWide(previous)) addBareNumber(previous, part);
    else if (isBare(part) && leadsOn) next.house ??= part.house ?? part.words[0].spelling;
    else kept.push(part);
  });
  return kept;
}

/** The 1 of "1 улица Нур" is a house, unless the house follows. */
function markCountedStreet({ house, words: [first, second, ...later] }) {
  if (isNumber(first) && second?.role === 'street' && (house || later.some(isNumber)))
    first.isOrdinal = true;
}

/** A town or a district needs no marker when the address goes on to something smaller. */
function markBareTerritories(parts, territories) {
  parts.forEach((part, at) => {
    if (
      part.role !== 'unknown' ||
      part.house ||
      part.words.some(({ role }) => role !== 'name' && role !== 'initial')
    )
      return;
    const names = (role) => territories.named(role, part.words).length > 0;
    const saysMore = parts.some((other) => other !== part && !isWide(other));
    const leadsOn = parts.slice(at + 1).some(({ role }) => role === 'street' || role === 'block');
    if (saysMore && part.words.length === 1 && names('town')) part.role = 'town';
    else if (leadsOn && !parts.some(({ role }) => role === 'district') && names('district'))
      part.role = 'district';
  });
}

/**
 * Cuts a written address into parts, each `{ role, words, house }`. The roles are region, town,
 * district, mahalla, block, street and, for a part with no marker, unknown.
 */
export function parseAddress(text, vocabulary, territories) {
  const collected = new Parts();
  const tokens = [];
  tokensOf(text, vocabulary).forEach((typed, runAt) => {
    typed.forEach((token, at) => {
      if (token.role !== 'initial') return;
      token.role = roleOfLetter(typed, at, runAt === 0, territories);
      if (token.role === 'street') token.meaning = STREET;
    });
    const run = withHousesMarked(typed);
    collected.addComma(run);
    run.forEach((token, at) => collected.add(token, run[at + 1]));
    tokens.push(...run);
  });
  tokens.forEach((token, at) => (token.at = at));

  const parts = withBareNumbersJoined(collected.list);
  parts.forEach(markCountedStreet);
  if (tokens.some(({ role }) => role === 'corner')) {
    const isBareName = ({ role, words }) =>
      role === 'unknown' && !words.some((word) => word.role === 'kind');
    for (const part of parts.filter(isBareName)) part.role = 'street';
  }
  markBareTerritories(parts, territories);
  return parts;
}
