import { meaningNamed, relativesOf } from '../generic-words.js';
import { COST, NO_MATCH } from './costs.js';

/**
 * Returns `matchNames(words, found)`, which calls `found(entry, cost, isWholeName)` for each name
 * that has the words in any order.
 * A word whose `costIfAbsent` is not NO_MATCH may be missing from the name. The options
 * `accepts(entry)` and `costliest` spare the comparison of names that the caller would drop.
 */
export function nameMatcher(data, { costOf, forEachTerm }) {
  const { termNameStarts, termNames, nameTermStarts, nameTerms, nameEntries, nameTelling } = data;
  const { entryKinds, entryCategories } = data;
  /** By name, the last call that compared it. A name is listed under each of its terms. */
  const comparedIn = new Uint32Array(nameEntries.length);
  let call = 0;

  function nameCount({ from, to, others }) {
    let count = termNameStarts[to] - termNameStarts[from];
    for (const term of others.keys()) count += termNameStarts[term + 1] - termNameStarts[term];
    return count;
  }

  function matchName(name, words, found) {
    const first = nameTermStarts[name];
    const count = nameTermStarts[name + 1] - first;
    let total = 0;
    let used = 0;
    for (const word of words) {
      let best = NO_MATCH;
      let bestBit = 0;
      for (let i = 0; i < count && best > COST.exact; i++) {
        // Both words of a phrase stand for one meaning; any other word needs a term of its own.
        if (used & (1 << i) && !word.meaning) continue;
        const cost = costOf(word, nameTerms[first + i]);
        if (cost >= best) continue;
        best = cost;
        bestBit = 1 << i;
      }
      if (best <= word.costIfAbsent) used |= bestBit;
      total += Math.min(best, word.costIfAbsent);
      if (total >= NO_MATCH) return;
    }
    const isWholeName = (nameTelling[name] & ~used) === 0;
    found(nameEntries[name], isWholeName ? total : total + COST.nameHasMoreWords, isWholeName);
  }

  /** A lane or a shop may be named after the airport, and is no airport. */
  function costOfKind(name, wanted, termCost) {
    if (wanted.group !== 'landmark' || termCost === COST.beginning) return termCost;
    const category = meaningNamed(entryCategories[nameEntries[name]]);
    if (termCost === COST.relatedMeaning)
      return category?.en === 'station' ? COST.onlyMentionsKind : NO_MATCH;
    const isOfKind =
      !category || category.group === 'landmark' || relativesOf(wanted).includes(category);
    if (entryKinds[nameEntries[name]] === 'place')
      return termCost + (isOfKind ? 0 : COST.onlyMentionsKind);
    return termCost + (nameTelling[name] === 0 ? COST.namedAfterKind : COST.onlyMentionsKind);
  }

  return function matchNames(words, found, { accepts, costliest = NO_MATCH } = {}) {
    let rarest;
    let fewest = Infinity;
    for (const word of words) {
      const count = word.costIfAbsent === NO_MATCH ? nameCount(word) : Infinity;
      if (count < fewest) [rarest, fewest] = [word, count];
    }
    if (!rarest) return;
    // Whoever types "pharmacy" wants the nearest one, whatever else its name says.
    const asksForKind = words.every(({ meaning }) => meaning && meaning === rarest.meaning);

    call++;
    forEachTerm(rarest, (term, termCost) => {
      // Half of a phrase means something else: a "детский центр" is no "детский сад".
      const isHalf = asksForKind && words.length > 1 && !rarest.others.has(term);
      if (termCost > costliest || isHalf) return;
      for (let i = termNameStarts[term], end = termNameStarts[term + 1]; i < end; i++) {
        const name = termNames[i];
        if (accepts && !accepts(nameEntries[name])) continue;
        if (asksForKind) {
          found(nameEntries[name], costOfKind(name, rarest.meaning, termCost), false);
        } else if (comparedIn[name] !== call) {
          comparedIn[name] = call;
          matchName(name, words, found);
        }
      }
    });
  };
}
