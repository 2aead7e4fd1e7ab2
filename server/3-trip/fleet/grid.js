import { METRES_PER_DEGREE, metresApart, metresPerDegreeLng } from '../../../rules/geo.js';

const CELL_DEGREES = 0.012;
/** Looking at this many cars is quicker than walking the empty cells between them. */
const FEW = 40;

const cellOf = (degrees) => Math.floor(degrees / CELL_DEGREES);
/** Degrees from a coordinate to the nearest edge of a row or column of cells. */
const gapTo = (cell, degrees) =>
  Math.max(0, cell * CELL_DEGREES - degrees, degrees - (cell + 1) * CELL_DEGREES);
const keyOf = (row, column) => (row & 0x7fff) * 0x8000 + (column & 0x7fff);

/** A spatial index of moving cars, or of anything else that has a `fix` with `lat` and `lng`. */
export class Grid {
  #cells = new Map();
  #keys = new Map();

  get size() {
    return this.#keys.size;
  }

  /** Adds the car, or follows it to its new fix. */
  put(car) {
    const key = keyOf(cellOf(car.fix.lat), cellOf(car.fix.lng));
    if (this.#keys.get(car) === key) return;
    this.remove(car);
    this.#keys.set(car, key);
    if (!this.#cells.has(key)) this.#cells.set(key, []);
    this.#cells.get(key).push(car);
  }

  remove(car) {
    const key = this.#keys.get(car);
    if (key === undefined) return;
    this.#keys.delete(car);
    const cell = this.#cells.get(key);
    if (cell.length === 1) this.#cells.delete(key);
    else cell.splice(cell.indexOf(car), 1);
  }

  /** Up to `count` cars that `accepts`, nearest first in a straight line. */
  nearest({ lat, lng }, count, maxMetres, accepts) {
    const best = [];
    const distances = [];
    let reach = maxMetres;
    let unseen = this.#keys.size;
    // A little under the true figure, so that no bound made with it leaves out a car.
    const metresPerLng = metresPerDegreeLng(Math.min(80, Math.abs(lat) + 0.5));
    const isBeyond = (north, east) =>
      (north * METRES_PER_DEGREE) ** 2 + (east * metresPerLng) ** 2 > reach ** 2;

    function consider(cars) {
      for (const car of cars) {
        unseen--;
        const { fix } = car;
        if (isBeyond(fix.lat - lat, fix.lng - lng)) continue;
        const metres = metresApart(lat, lng, fix.lat, fix.lng);
        if (metres > reach || !accepts(car)) continue;
        let at = Math.min(best.length, count - 1);
        for (; at > 0 && distances[at - 1] > metres; at--) {
          best[at] = best[at - 1];
          distances[at] = distances[at - 1];
        }
        best[at] = car;
        distances[at] = metres;
        if (best.length === count) reach = distances[count - 1];
      }
    }

    if (unseen <= FEW) consider([...this.#keys.keys()]);
    const [row, column] = [cellOf(lat), cellOf(lng)];
    for (let ring = 0; unseen > 0 && (ring - 1) * CELL_DEGREES * metresPerLng <= reach; ring++) {
      for (let north = -ring; north <= ring; north++) {
        const step = Math.abs(north) === ring ? 1 : 2 * ring;
        for (let east = -ring; east <= ring; east += step) {
          if (isBeyond(gapTo(row + north, lat), gapTo(column + east, lng))) continue;
          const cell = this.#cells.get(keyOf(row + north, column + east));
          if (cell) consider(cell);
        }
      }
    }
    return best;
  }
}
