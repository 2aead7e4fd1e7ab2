// Collects tokens into parts. Russian puts a marker such as "ул." before the name, and Uzbek puts
// "koʻchasi" after it.
import { spellingSet } from '../spelling/words.js';

const WIDE_ROLES = new Set(['region', 'town', 'district']);
const RUSSIAN_MARKERS = spellingSet(`ул улица улицы улице улиц ulisa пр просп проспект пер переулок
  проезд тупик пл площадь бул бульвар м массив жилмассив кв квл квартал мкр микрорайон махалля пос
  посёлок г гор город`);
/** With one of these, a name goes on past its number: "Oʻzbekiston 50 yilligi". */
const ANNIVERSARY = spellingSet('yilligi yillik jıllıǵı jıllıq');

export const isWide = ({ role }) => WIDE_ROLES.has(role);
export const isName = (token) => token?.role === 'name';
export const isNumber = (token) => token?.role === 'number';
export const mayNamePlace = (token) => isName(token) || token.role === 'kind';
export const leadsName = (token) => RUSSIAN_MARKERS.has(token.spelling);

const beginsName = (token) => ['name', 'initial', 'kind'].includes(token?.role);
const hasName = (part) => part.words.some(isName);

export class Parts {
  list = [];
  /**
   * The part that takes the next word, if any does. After its closing marker, it takes only
   * numbers.
   */
  #open;
  #isClosed = false;

  add(token, next) {
    const { role } = token;
    if (beginsName(token)) this.#addName(token, next);
    else if (role === 'number') this.#addNumber(token);
    else if (role === 'houseNumber') this.#addHouse(token);
    else if (isWide(token)) this.#addWideMarker(token, next);
    else if (['street', 'block', 'mahalla'].includes(role)) this.#addMarker(token, next);
    else this.#open = undefined;
  }

  /**
   * A comma ends a part, unless it stands between a marker and its name: "ул, Навои", "Obod,MFY".
   */
  addComma(nextRun) {
    const isLoneMarker = nextRun.length === 1 && nextRun[0].role === 'mahalla';
    const awaitsName = this.#open?.words.length === 1 && leadsName(this.#open.words[0]);
    if (!isLoneMarker && !awaitsName) this.#open = undefined;
  }

  #start(role, words = []) {
    this.#open = { role, words };
    this.#isClosed = false;
    this.list.push(this.#open);
  }

  #startWithLastWords(role, count) {
    this.#start(role, this.#open.words.splice(-count));
  }

  #takesName(token, next) {
    const open = this.#open;
    if (!open || this.#isClosed) return false;
    if (isWide(open)) return open.words.filter(isName).length < (open.role === 'district' ? 2 : 1);
    if (ANNIVERSARY.has(token.spelling)) return true;
    // After a district, a bare number is its block.
    if (isNumber(open.words.at(-1)))
      return !hasName(open) && !(isName(token) && this.list.at(-2)?.role === 'district');
    const beginsPlace = token.role === 'kind' && isName(next);
    return !(beginsPlace && open.role !== 'unknown' && hasName(open));
  }

  #addName(token, next) {
    if (!this.#takesName(token, next)) this.#start('unknown');
    this.#open.words.push(token);
  }

  #addNumber(token) {
    if (!this.#open || (isWide(this.#open) && hasName(this.#open))) this.#start('unknown');
    this.#open.words.push(token);
  }

  #addHouse({ spelling }) {
    if (this.list.every(isWide)) this.#start('unknown');
    this.list.findLast((part) => !isWide(part)).house ??= spelling;
    this.#open = undefined;
  }

  /** The name of a town or a region is one word, and that of a district may be two. */
  #addWideMarker(token, next) {
    const open = this.#open;
    const followsName = isName(open?.words.at(-1)) && !this.#isClosed && !isWide(open);
    if (!followsName || (leadsName(token) && beginsName(next)))
      return this.#start(token.role, [token]);
    const second = open.words.at(-2);
    const hasTwoWords = second?.role === 'initial' || (isName(second) && open.role === 'unknown');
    this.#startWithLastWords(token.role, token.role === 'district' && hasTwoWords ? 2 : 1);
    this.#open.words.push(token);
    this.#isClosed = true;
  }

  #addMarker(token, next) {
    const { role } = token;
    const open = this.#open;
    const last = open?.words.at(-1);
    const leads = leadsName(token) && beginsName(next);
    // "3-й проезд Нур" counts lanes, while in "Лутфи 3 ул. Нур" the number is a house.
    const isCounted = isNumber(last) && !(leads && token.meaning.en === 'street');
    if (!open || isWide(open)) this.#start(role);
    else if (open.role === role) {
      if (leads && hasName(open) && !isCounted) this.#start(role);
    } else if (open.role === 'unknown') {
      if (leads && (hasName(open) || !isNumber(last))) this.#start(role);
    } else if (isCounted) this.#startWithLastWords(role, 1);
    else if (leads || this.#isClosed || !hasName(open)) this.#start(role);

    this.#open.role = role;
    if (isCounted && this.#open.words.includes(last)) last.isOrdinal = true;
    // "Yoʻli" is as often in the middle of a name as at its end.
    this.#isClosed = hasName(this.#open) && !(isName(next) && token.meaning.en === 'road');
    this.#open.words.push(token);
  }
}
