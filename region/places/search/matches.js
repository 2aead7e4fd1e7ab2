import { COST, NO_MATCH, SHOWN_WITHIN } from './costs.js';

/**
 * The matches of the search in progress, each with its lowest cost. A match is an entry's number,
 * or the count of entries plus a house's number.
 */
export class Matches {
  /** The first `count` of `ids` are the matches. */
  count = 0;
  best = NO_MATCH;

  constructor(data) {
    this.data = data;
    this.firstHouse = data.entryKinds.length;
    this.costs = new Uint8Array(this.firstHouse + data.houseKeys.length).fill(NO_MATCH);
    this.ids = new Int32Array(this.costs.length);
    /** For each house that matches, the street or block in which it was found. */
    this.foundIn = new Uint32Array(data.houseKeys.length);
  }

  /** A match that costs more is not shown. */
  get costliest() {
    return this.best + SHOWN_WITHIN;
  }

  clear() {
    while (this.count > 0) this.costs[this.ids[--this.count]] = NO_MATCH;
    this.best = NO_MATCH;
  }

  add(id, cost) {
    if (cost >= this.costs[id] || cost > this.costliest) return;
    if (this.costs[id] === NO_MATCH) this.ids[this.count++] = id;
    this.costs[id] = cost;
    if (cost < this.best) this.best = cost;
  }

  /**
   * Adds the entry's houses with this number: for "12" also 12A and 12/1. One that only stands in
   * the entry's area, with an address in some street, costs `costIfNearby` more.
   */
  addHouses(entry, number, entryCost, costIfNearby) {
    forEachHouse(this.data, entry, number, (house, numberCost) => {
      const ownerCost = this.data.houseOwners[house] === entry ? COST.exact : costIfNearby;
      const cost = entryCost + numberCost + ownerCost;
      if (cost < this.costs[this.firstHouse + house]) this.foundIn[house] = entry;
      this.add(this.firstHouse + house, cost);
    });
  }
}

/**
 * Calls `visit(house, cost)` for the entry's houses with this number: for "12" also 12A and 12/1.
 */
export function forEachHouse(data, entry, number, visit) {
  const { entryHouseStarts, entryHouses, houseDigits, houseKeys } = data;
  const digits = parseInt(number, 10);
  for (let i = entryHouseStarts[entry], end = entryHouseStarts[entry + 1]; i < end; i++) {
    const house = entryHouses[i];
    if (houseDigits[house] !== digits) continue;
    const costOfSibling = number === String(digits) ? COST.houseWithSuffix : COST.otherHouseSuffix;
    visit(house, houseKeys[house] === number ? COST.exact : costOfSibling);
  }
}
