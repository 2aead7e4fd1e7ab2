// Costs are doubts: the lower, the likelier. They were set on the tuning half of the real addresses.

/** What it costs for a part of an address to name an entry. */
export const PART = {
  /** By the part's role and the entry's kind. */
  kind: {
    street: { street: 0, area: 2.5, place: 5 },
    block: { street: 3, area: 0, place: 6 },
    mahalla: { street: 3, area: 0, place: 5 },
    district: { street: 1, area: 0, place: 2 },
    town: { street: Infinity, area: 0, place: Infinity },
    unknown: { street: 0, area: 0, place: 2 },
  },
  importantPlace: -1,
  perSpellingCost: 0.8,
  perLetterNotTyped: 0.7,
  acronym: 1,
  otherSuffix: 4.5,
  /** When no typed word is in the name; a share of it for a share of the words. */
  wordsNotInName: 7,
  kindNotInName: 3,
  namedAfterLandmark: 4,
  onlyBlockNumber: 4,
  otherKindOfStreet: 1,
  numberInName: -1,
  houseNumberInName: 3,
  firstOfTwoNumbersInName: 0.5,
  numberNotInName: 3,
  otherInitial: 2,
  initialNotInName: 0.5,
  letterNotInName: 6,
  firstNameNotTyped: 1.5,
  laterWordNotTyped: 2.5,
  nameNotTyped: 3,
  blockNumberNotTyped: 1.5,
  numberNotTyped: 3,
  settled: 2,
  costliest: 11,
  keptWithin: 6,
};

/** What it costs for a point to be the one that the whole address means. */
export const POINT = {
  role: { street: 0, block: 0, unknown: 1, mahalla: 1.5, town: 2, district: 8 },
  leftoverWords: 2,
  perLogNamesakes: 0.3,
  mappedHouse: -7,
  houseOnGuessedStreet: -4,
  betweenNeighbours: -2,
  corner: -7,
  wholeTerritory: 5,
  perLogShareOfStreet: -0.7,
  perLogBustle: -0.3,
  perLogDistance: 1.2,
  /** For each other part of the address that agrees with the point. */
  agreement: -4,
  costliest: 10,
  /** Turns the listed results' costs into their chances of being meant. */
  logOddsPerCost: 0.5,
  shownWithin: 7,
  shownBesideExact: 3,
};

export const cheapestFirst = (a, b) => a.cost - b.cost;
export const costing = (more) => (match) => ({ ...match, cost: match.cost + more });
