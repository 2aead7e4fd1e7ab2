import { OVERLOADED } from '../../1-platform/http/overload.js';

/** One more than the threads that draw, so that none of them stands idle. */
const AT_ONCE = 3;
export const MOST_WAITING = 512;

/** One client's requests. The newest goes first, because that is the map on its screen now. */
class Stack {
  entries = [];
  get size() {
    return this.entries.length;
  }
  add = (keys, entry) => this.entries.push(entry);
  takeNext = () => this.entries.pop();
  takeSpare = () => this.entries.shift();
}

/** Lanes that take turns. A lane is a client's stack, or has lanes of its own. */
class Turns {
  lanes = new Map();
  size = 0;

  add([key, ...innerKeys], entry) {
    if (!this.lanes.has(key)) this.lanes.set(key, innerKeys.length > 0 ? new Turns() : new Stack());
    this.lanes.get(key).add(innerKeys, entry);
    this.size++;
  }

  takeNext() {
    const [[key, lane]] = this.lanes;
    const entry = lane.takeNext();
    this.lanes.delete(key);
    if (lane.size > 0) this.lanes.set(key, lane);
    this.size--;
    return entry;
  }

  /** The oldest entry of the longest lane. */
  takeSpare() {
    const [key, lane] = [...this.lanes].reduce((a, b) => (b[1].size >= a[1].size ? b : a));
    const entry = lane.takeSpare();
    if (lane.size === 0) this.lanes.delete(key);
    this.size--;
    return entry;
  }
}

/**
 * Gives `inTurn(keys, work)`. `keys` name the client, from its address inwards. Addresses take turns,
 * and so do the clients at each. When the queue is full, the one with the most requests loses one.
 */
export function createDrawQueue() {
  const waiting = new Turns();
  let running = 0;

  function advance() {
    if (waiting.size > MOST_WAITING) waiting.takeSpare().reject(OVERLOADED);
    while (running < AT_ONCE && waiting.size > 0) {
      running++;
      waiting.takeNext().resolve();
    }
  }

  return async function inTurn(keys, work) {
    await new Promise((resolve, reject) => {
      waiting.add(keys, { resolve, reject });
      advance();
    });
    return work().finally(() => {
      running--;
      advance();
    });
  };
}
