import { LANGUAGES } from '../../rules/vocabulary.js';
import { BEFORE_NUMBER, BETWEEN_STREETS } from './describe.js';
import { entryPoints } from './entry-points.js';

/** A house may stand this far from the street or the block of its address. */
const OWNER_WITHIN_M = 1500;

/** Each way to cut `text` in two at `separator`. */
function cutsAt(text, separator) {
  const pieces = text.split(separator);
  return pieces
    .slice(1)
    .map((_, i) => [pieces.slice(0, i + 1).join(separator), pieces.slice(i + 1).join(separator)]);
}

function entriesByLabel(labels) {
  const entries = new Map();
  for (const language of LANGUAGES) {
    labels[language].forEach((label, entry) => {
      if (entries.has(label)) entries.get(label).push(entry);
      else entries.set(label, [entry]);
    });
  }
  return entries;
}

/**
 * Returns `relabel(place, language)`: the place with its label in that language, if search or
 * reverse gives that label at its point in any language. Any other place is returned as it is.
 */
export function relabeller(data, reverse) {
  const { nearestPoint, metresToBox } = entryPoints(data);
  let byLabel;

  function ofEntry(label, point, language) {
    byLabel ??= entriesByLabel(data.labels);
    const [nearest] = (byLabel.get(label) ?? [])
      .filter((entry) => metresToBox(entry, point) <= OWNER_WITHIN_M)
      .map((entry) => ({ entry, metres: nearestPoint(entry, point).metres }))
      .sort((a, b) => a.metres - b.metres);
    return nearest?.metres <= OWNER_WITHIN_M ? data.labels[language][nearest.entry] : undefined;
  }

  function ofHouse(label, point, language) {
    for (const [owner, number] of cutsAt(label, BEFORE_NUMBER)) {
      const translated = /\d/.test(number) && ofEntry(owner, point, language);
      if (translated) return translated + BEFORE_NUMBER + number;
    }
  }

  function ofCorner(label, point, language) {
    for (const streets of Object.values(BETWEEN_STREETS).flatMap((and) => cutsAt(label, and))) {
      const translated = streets.map((street) => ofEntry(street, point, language));
      if (translated.every(Boolean)) return translated.join(BETWEEN_STREETS[language]);
    }
  }

  function ofPin(label, { lat, lng }, language) {
    const labelIn = (language) => reverse({ lat, lng, language }).label;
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
