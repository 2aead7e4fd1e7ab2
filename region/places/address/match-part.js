import { cheapestFirst, PART } from './costs.js';
import { NameFit, TELLING_WEIGHT } from './name-fit.js';
import { partReader } from './part-words.js';
import { isName } from './parts.js';

const MOST_MATCHES = 300;

export const has =
  (...words) =>
  (match) =>
    words.every((word) => match.words.includes(word));

/** Whether the best match is a good one, and has these words. */
export const fitsWell = ([best], words = []) => best?.cost <= PART.settled && has(...words)(best);

/** The words whose names are worth comparing: names and kinds of landmark, or else a number. */
function anchorsOf(words) {
  const names = words.filter(({ job }) => job === 'name').sort((a, b) => a.weight - b.weight);
  const number = words.find(({ job }) => job === 'number');
  if (names.length === 0 && number) return words.length > 1 ? [number] : [];
  const kinds = words.filter(({ job, meaning }) => job === 'kind' && meaning.group === 'landmark');
  // A name with only the lightest word would be refused, so its many names need no look.
  const isOneTooLight = names.length > 1 && names[0].weight < TELLING_WEIGHT;
  return names.slice(isOneTooLight ? 1 : 0).concat(kinds);
}

/**
 * Returns `matchPart(part)`, which gives the entries that a part of an address may name, cheapest
 * first, as `{ entry, cost, words }`. `words` are the typed words that the name has.
 */
export function partMatcher(data, vocabulary, allowTypos) {
  const { termNameStarts, termNames, nameEntries } = data;
  const formsOf = partReader(data, vocabulary, allowTypos);
  const fit = new NameFit(data);

  function namesWith(anchors) {
    const names = new Set();
    for (const { terms, job } of anchors) {
      for (const [term, cost] of terms) {
        if (job === 'kind' && cost > 0) continue;
        for (let i = termNameStarts[term]; i < termNameStarts[term + 1]; i++)
          names.add(termNames[i]);
      }
    }
    return names;
  }

  function nameCountOf({ terms }) {
    let count = 0;
    for (const term of terms.keys()) count += termNameStarts[term + 1] - termNameStarts[term];
    return count;
  }

  /** A name that has every word has the rarest one. */
  function rarestOf(words) {
    const names = words.filter(({ job }) => job === 'name');
    return names.sort((a, b) => nameCountOf(a) - nameCountOf(b)).slice(0, 1);
  }

  function matchesOf(part, forms, anchorsIn) {
    const byEntry = new Map();
    let costliest = PART.costliest;
    for (const form of forms) {
      for (const name of namesWith(anchorsIn(form))) {
        const cost = fit.costOf(name, form, part);
        const entry = nameEntries[name];
        if (cost > costliest || byEntry.get(entry)?.cost <= cost) continue;
        byEntry.set(entry, { entry, cost, form, matched: fit.matched });
        costliest = Math.min(costliest, cost + PART.keptWithin);
      }
    }
    return [...byEntry.values()]
      .filter(({ cost }) => cost <= costliest)
      .sort(cheapestFirst)
      .slice(0, MOST_MATCHES)
      .map(({ entry, cost, form, matched }) => {
        const words = form.filter((_, at) => matched & (1 << at)).flatMap(({ from }) => from);
        return { entry, cost, words };
      });
  }

  return function matchPart(part) {
    const names = part.words.filter(isName);
    // Once a name fits the whole part, names with typos or only some of its words are noise.
    const strict = matchesOf(part, formsOf(part, { withTypos: false }), rarestOf);
    if (fitsWell(strict, names)) return strict.filter(has(...names));
    const loose = matchesOf(part, formsOf(part, { withTypos: true }), anchorsOf);
    return fitsWell(loose, names) ? loose.filter(has(...names)) : loose;
  };
}
