import { findSorted } from '../sorted-ids.js';

/** Nodes' positions by id, in plain number arrays: 24 bytes a node. */
export class NodeTable {
  #ids = [];
  #lats = [];
  #lngs = [];
  #sorted = true;
  #lastFound = -1;

  add({ id, lat, lon }) {
    if (id < this.#ids.at(-1)) this.#sorted = false;
    this.#ids.push(id);
    this.#lats.push(lat);
    this.#lngs.push(lon);
  }

  #find(id) {
    if (!this.#sorted) {
      const order = Array.from(this.#ids.keys()).sort((a, b) => this.#ids[a] - this.#ids[b]);
      const reorder = (values) => order.map((index) => values[index]);
      [this.#ids, this.#lats, this.#lngs] = [this.#ids, this.#lats, this.#lngs].map(reorder);
      this.#sorted = true;
    }
    // A way's nodes were mostly drawn one after another, so they are neighbours in the table.
    const next = this.#lastFound + 1;
    const isNext = next < this.#ids.length && this.#ids[next] === id;
    this.#lastFound = isNext ? next : findSorted(this.#ids, id);
    return this.#lastFound;
  }

  has(id) {
    return this.#find(id) >= 0;
  }

  /** Reads from the file those nodes of `ways` (lists of node ids) that the table lacks. */
  async complete(pbf, step, ways) {
    const missing = new Set();
    for (const nodeIds of ways) for (const id of nodeIds) if (!this.has(id)) missing.add(id);
    if (missing.size === 0) return;
    await pbf.scan('node', step, (node) => missing.has(node.id) && this.add(node));
  }

  /** The stretches of a way whose nodes are known. An extract may cut a way at its edge. */
  stretches(wayNodeIds) {
    const stretches = [];
    let start = 0;
    let coords = [];
    for (let i = 0; i <= wayNodeIds.length; i++) {
      const index = i < wayNodeIds.length ? this.#find(wayNodeIds[i]) : -1;
      if (index >= 0) {
        coords.push(this.#lats[index], this.#lngs[index]);
        continue;
      }
      if (i - start > 1) {
        stretches.push({ nodeIds: wayNodeIds.slice(start, i), coords: coords.slice() });
      }
      start = i + 1;
      coords = [];
    }
    return stretches;
  }
}
