import { LANGUAGES } from '../../rules/vocabulary.js';
import { BEFORE_NUMBER, BETWEEN_STREETS } from './describe.js';
import { entryPoints } from './entry-points.js';
import { NEAR_OR_AWAY } from './reverse.js';

/** A house may stand this far from the street or the block of its address. */
const OWNER_WITHIN_M = 1500;

/** Each way to cut `text` in two at `separator`. */
function cutsAt(text, separator) {
  const cuts = [];
  for (let at = text.indexOf(separator); at >= 0; at = text.indexOf(separator, at + 1)) {
    cuts.push([text.slice(0, at), text.slice(at + separator.length)]);
  }
  return cuts;
}

function entriesByLabel(labels) {
  const entries = new Map();
  for (const language of LANGUAGES) {
    labels[language].forEach((label, entry) => {
      if (!entries.has(label)) entries.set(label, []);
      if (entries.get(label).at(-1) !== entry) entries.get(label).push(entry);
    });
  }
  return entries;
}

/**
 * Returns `relabel(place, language)`: the place with its label in that language, if search or
 * reverse gives that label at its point in any language. Any other place is returned as it is.
 */
export function relabeller(data, addressAt) {
  const { nearestPoint, metresToBox } = entryPoints(data);
  let byLabel;

  function ofEntry(label, point, language) {
    byLabel ??= entriesByLabel(data.labels);
    let [nearest, nearestM] = [undefined, OWNER_WITHIN_M];
    for (const entry of byLabel.get(label) ?? []) {
      if (metresToBox(entry, point) > OWNER_WITHIN_M) continue;
      const { metres } = nearestPoint(entry, point);
      if (metres < nearestM) [nearest, nearestM] = [entry, metres];
    }
    return data.labels[language][nearest];
  }

  function ofHouse(label, point, language) {
    for (const [owner, number] of cutsAt(label, BEFORE_NUMBER)) {
      const translated = /\d/.test(number) && ofEntry(owner, point, language);
      if (translated) return translated + BEFORE_NUMBER + number;
    }
  }

  function ofCorner(label, point, language) {
    for (const written of LANGUAGES) {
      for (const streets of cutsAt(label, BETWEEN_STREETS[written])) {
        const translated = streets.map((street) => ofEntry(street, point, language));
        if (translated.every(Boolean)) return translated.join(BETWEEN_STREETS[language]);
      }
    }
  }

  /** A look-up is slow, so it is made only for a pin's other forms, such as "Patir, Bobur koʻchasi". */
  function ofPin(label, point, language) {
    const namesPlace = ([name]) => ofEntry(name, point, language);
    if (!NEAR_OR_AWAY.test(label) && !cutsAt(label, BEFORE_NUMBER).some(namesPlace))
      return undefined;
    const { labelIn } = addressAt(point);
    return LANGUAGES.some((other) => labelIn(other) === label) ? labelIn(language) : undefined;
  }

  return function relabel(place, language) {
    for (const labelOf of [ofEntry, ofHouse, ofCorner, ofPin]) {
      const label = labelOf(place.label, place, language);
      if (label) return { ...place, label };
    }
    return place;
  };
}
