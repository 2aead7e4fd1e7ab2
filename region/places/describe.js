import { MEANINGS } from './generic-words.js';
import { capitalised } from './labels.js';

export const KINDS = ['street', 'house', 'area', 'place', 'corner'];

export const BEFORE_NUMBER = ', ';
export const BETWEEN_STREETS = { uz: ' va ', ru: ' и ', en: ' and ' };

const CORNER = { uz: 'Chorraha', ru: 'Перекрёсток', en: 'Corner' };
const CATEGORIES = new Map(
  MEANINGS.map(({ uz, ru, en }) => [
    en,
    { uz: capitalised(uz), ru: capitalised(ru), en: capitalised(en) },
  ]),
);

/**
 * Returns `describe(found, language)`, which gives `{ label, kind, detail }`. What was found is an
 * `entry`: alone, with one of its houses, with a `number` that the map lacks, or with a `crossing`
 * street. A `house` with no entry has its own address.
 */
export function describer(data) {
  const { labels, entryKinds, entryCategories, entryStreets, entryAreas } = data;
  const { houseNumbers, houseOwners, houseAreas } = data;

  return function describe({ entry, house, number, crossing }, language) {
    const names = labels[language];
    const asHouse = (owner, written, area) => ({
      label: names[owner] + BEFORE_NUMBER + written,
      kind: 'house',
      detail: area === owner ? '' : (names[area] ?? ''),
    });
    if (house !== undefined)
      return asHouse(entry ?? houseOwners[house], houseNumbers[house], houseAreas[house]);
    if (number !== undefined) return asHouse(entry, number.toUpperCase());
    if (crossing !== undefined) {
      const label = names[entry] + BETWEEN_STREETS[language] + names[crossing];
      return { label, kind: 'corner', detail: CORNER[language] };
    }
    const category = CATEGORIES.get(entryCategories[entry])?.[language] ?? '';
    const context = names[entryStreets[entry]] ?? names[entryAreas[entry]] ?? '';
    const detail = category && context ? `${category} · ${context}` : category || context;
    return { label: names[entry], kind: entryKinds[entry], detail };
  };
}
