import { metresApart, metresPerDegreeLng } from '../../../rules/geo.js';

const CELL_DEGREES = 0.006;
/** Looking at this many cars is quicker than walking the empty cells between them. */
const FEW = 100;

const cellOf = (degrees) => Math.floor(degrees / CELL_DEGREES);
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
    let reach = maxMetres;
    let unseen = this.#keys.size;
    const consider = (cars) => {
      for (const car of cars) {
        unseen--;
        const metres = metresApart(lat, lng, car.fix.lat, car.fix.lng);
        if (metres > reach || !accepts(car)) continue;
        best.splice(best.findLastIndex((near) => near.metres <= metres) + 1, 0, { car, metres });
        if (best.length > count) best.pop();
        if (best.length === count) reach = best[count - 1].metres;
      }
    };

    if (unseen <= FEW) consider(this.#keys.keys());
    const cellMetres = CELL_DEGREES * metresPerDegreeLng(Math.min(80, Math.abs(lat) + 0.5));
    for (let ring = 0; unseen > 0 && (ring - 1) * cellMetres <= reach; ring++) {
      this.#visitRing(cellOf(lat), cellOf(lng), ring, consider);
    }
    return best.map(({ car }) => car);
  }

  #visitRing(row, column, ring, visit) {
    for (let north = -ring; north <= ring; north++) {
      const step = Math.abs(north) === ring ? 1 : 2 * ring;
      for (let east = -ring; east <= ring; east += step) {
        const cell = this.#cells.get(keyOf(row + north, column + east));
        if (cell) visit(cell);
      }
    }
  }
}
