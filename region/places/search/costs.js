/** How far each liberty takes a match from what was typed. A match costs the sum of its own. */
export const COST = {
  exact: 0,
  sameSound: 1,
  sameShortStem: 2,
  sameOutline: 2,
  beginning: 2,
  beginningOfSound: 3,
  relatedMeaning: 3,
  translated: 1,
  nameHasMoreWords: 2,
  namedAfterKind: 2,
  onlyMentionsKind: 5,
  kindNotMatched: 7,
  fillerNotMatched: 0,
  initialNotMatched: 2,

  firstNameNotMatched: 4,
  namedWithItsStreet: 4,
  houseNumberOutOfPlace: 6,
  townNotMatched: 1,
  houseWithSuffix: 2,
  otherHouseSuffix: 5,
  houseInNumberedBlock: 1,
  houseInOtherArea: 5,
  typo: 4,
  twoTypos: 7,
};

export const NO_MATCH = 99;

/** Costlier matches than this are not exact: with only those, typos are looked for. */
export const COSTLIEST_EXACT = 4;

/** When no match is this cheap, the text is read in parts instead. */
export const COSTLIEST_WHOLE = 7;

/** How much costlier than the best a match may be and still be shown. */
export const SHOWN_WITHIN = 4;
