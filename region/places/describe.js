import { meaningNamed } from './generic-words.js';
import { capitalised } from './labels.js';

export const KINDS = ['street', 'house', 'area', 'place', 'corner'];

export const BEFORE_NUMBER = ', ';
export const BETWEEN_STREETS = { uz: ' va ', ru: ' и ', en: ' and ' };

/** Gives entries and houses their `{ label, kind, detail }` in a language. */
export function describer(data) {
  const { labels, entryKinds, entryCategories, entryStreets, entryAreas } = data;
  const { houseNumbers, houseOwners, houseAreas } = data;

  return {
    entry(entry, language) {
      const kind = entryKinds[entry];
      const category = capitalised(meaningNamed(entryCategories[entry])?.[language] ?? '');
      const context =
        labels[language][entryStreets[entry]] ?? labels[language][entryAreas[entry]] ?? '';
      const detail = category && context ? `${category} · ${context}` : category || context;
      return { label: labels[language][entry], kind, detail };
    },

    house(house, language) {
      const [owner, area] = [houseOwners[house], houseAreas[house]];
      return {
        label: labels[language][owner] + BEFORE_NUMBER + houseNumbers[house],
        kind: 'house',
        detail: area === owner ? '' : (labels[language][area] ?? ''),
      };
    },
  };
}
