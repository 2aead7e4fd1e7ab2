import { findCoordinates } from './pasted-coordinates.js';
import { SHORT_LINK, pairsInLink } from './pasted-links.js';

/** The longest text that is read. */
export const MAX_PASTED_LENGTH = 500;

/** A link or an escape has one of these marks, and coordinates have two numbers. */
const MAY_BE_PASTED = /[.:%]|\d\D+\d/;
const SENTENCE_MARKS = /[.,!?)»]{1,3}$/;

function decodeEscapes(text) {
  return text.replace(/(?:%[0-9a-f]{2})+/gi, (escapes) => {
    try {
      return decodeURIComponent(escapes);
    } catch {
      // The link was cut off inside a letter.
      return '';
    }
  });
}

/** A link that was passed on inside another link is encoded twice. */
const decode = (word) =>
  decodeEscapes(decodeEscapes(word)).replace(/&amp;/g, '&').replace(/\+/g, ' ').toLowerCase();

/** 0, 0 is what `geo:` links write when they have no point. */
const isOnEarth = ([lat, lng]) =>
  Math.abs(lat) <= 90 && Math.abs(lng) <= 180 && (lat !== 0 || lng !== 0);
const pointOf = ([lat, lng]) => ({ lat, lng });

/**
 * Reads a place that someone pasted: coordinates or a map link, alone or inside a sentence. Gives
 * `{point}`, or `{reason}` for a `short_link` and for a map link with `no_point`, or null for other
 * text. With `isServed(point)`, numbers in the wrong order are swapped when only that fits.
 */
export function readPastedPoint(text, isServed = () => false) {
  const read = text.slice(0, MAX_PASTED_LENGTH);
  if (!MAY_BE_PASTED.test(read)) return null;
  const words = read
    .replace(/(\.\d+,) (?=-?\d+\.)/g, '$1')
    .split(/\s+/)
    .map(decode);
  const pairs = [];
  const otherWords = [];
  let reason = null;
  for (const word of words) {
    const inLink = pairsInLink(word.replace(SENTENCE_MARKS, ''));
    if (SHORT_LINK.test(word)) reason = 'short_link';
    else if (inLink) reason ??= 'no_point';
    else otherWords.push(word);
    pairs.push(...(inLink ?? []));
  }
  pairs.push(findCoordinates(otherWords.join(' ')));

  for (const pair of pairs.filter(Boolean)) {
    const orders = [pair, [pair[1], pair[0]]].filter(isOnEarth).map(pointOf);
    const point = orders.find(isServed) ?? (isOnEarth(pair) && orders[0]);
    if (point) return { point };
  }
  return reason && { reason };
}
