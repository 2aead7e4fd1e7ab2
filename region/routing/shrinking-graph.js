import FlatQueue from 'flatqueue';

export const UNREACHED = 0x3fffffff;
/** Stands for a shortcut's second half in an edge that is a real road. */
export const NO_EDGE = -1;
/** The numbers that a neighbour list holds for each neighbour: vertex, weight and edge. */
export const STRIDE = 3;

function positionOf(list, vertex) {
  for (let i = 0; i < list.length; i += STRIDE) if (list[i] === vertex) return i;
  return -1;
}

function put(list, vertex, weight, edge) {
  const at = positionOf(list, vertex);
  if (at < 0) list.push(vertex, weight, edge);
  else list.splice(at, STRIDE, vertex, weight, edge);
}

function lightestExcept(list, vertex) {
  let lightest = UNREACHED;
  for (let i = 0; i < list.length; i += STRIDE) {
    if (list[i] !== vertex && list[i + 1] < lightest) lightest = list[i + 1];
  }
  return lightest;
}

/** The graph while it is contracted. A removed vertex keeps its lists: its links up the hierarchy. */
export class ShrinkingGraph {
  /** By edge. A road has its turn-graph edge in `first`; a shortcut has its two halves. */
  first = [];
  second = [];
  hops = [];

  constructor(vertexCount) {
    this.outgoing = Array.from({ length: vertexCount }, () => []);
    this.incoming = Array.from({ length: vertexCount }, () => []);
    this.reached = new Int32Array(vertexCount).fill(UNREACHED);
    this.touched = [];
    this.queue = new FlatQueue();
  }

  /** Keeps only the lightest edge between two vertices. */
  connect(from, to, weight, first, second) {
    const at = positionOf(this.outgoing[from], to);
    if (from === to || (at >= 0 && this.outgoing[from][at + 1] <= weight)) return;
    const edge = this.first.push(first) - 1;
    this.second.push(second);
    this.hops.push(second === NO_EDGE ? 1 : this.hops[first] + this.hops[second]);
    put(this.outgoing[from], to, weight, edge);
    put(this.incoming[to], from, weight, edge);
  }

  remove(vertex) {
    for (const [own, theirs] of [
      [this.outgoing[vertex], this.incoming],
      [this.incoming[vertex], this.outgoing],
    ]) {
      for (let i = 0; i < own.length; i += STRIDE) {
        theirs[own[i]].splice(positionOf(theirs[own[i]], vertex), STRIDE);
      }
    }
  }

  /** How far a search must go on, for the `outs` that it has not yet reached cheaply enough. */
  #farthestUseful(weightIn, outs, lastSteps) {
    let farthest = -1;
    for (let o = 0; o < outs.length; o += STRIDE) {
      const weight = weightIn + outs[o + 1];
      if (this.reached[outs[o]] <= weight) continue;
      farthest = Math.max(farthest, weight - lastSteps[o / STRIDE]);
    }
    return farthest;
  }

  /** Leaves in `reached` the weights of ways from `source` that avoid `avoided`, as far as they matter. */
  #explore(source, avoided, weightIn, lastSteps, maxSettled) {
    const { reached, touched, queue, outgoing } = this;
    while (touched.length > 0) reached[touched.pop()] = UNREACHED;
    queue.clear();
    reached[source] = 0;
    touched.push(source);
    queue.push(source, 0);
    for (let settled = 0; queue.length > 0 && settled < maxSettled;) {
      const weight = queue.peekValue();
      const vertex = queue.pop();
      if (weight > reached[vertex]) continue;
      const farthest = this.#farthestUseful(weightIn, outgoing[avoided], lastSteps);
      if (weight > farthest) return;
      settled++;
      const list = outgoing[vertex];
      for (let i = 0; i < list.length; i += STRIDE) {
        const to = list[i];
        const total = weight + list[i + 1];
        if (total >= reached[to] || to === avoided) continue;
        if (reached[to] === UNREACHED) touched.push(to);
        reached[to] = total;
        if (total <= farthest) queue.push(to, total);
      }
    }
  }

  /**
   * The shortcuts that removing `vertex` needs, as `connect`'s arguments. A search cut short by
   * `maxSettled` only adds a needless one.
   */
  shortcutsAround(vertex, maxSettled) {
    const ins = this.incoming[vertex];
    const outs = this.outgoing[vertex];
    // Any other way to a neighbour ends with a step at least this heavy, so a search can stop early.
    const lastSteps = [];
    for (let o = 0; o < outs.length; o += STRIDE) {
      lastSteps.push(lightestExcept(this.incoming[outs[o]], vertex));
    }
    const shortcuts = [];
    for (let i = 0; i < ins.length; i += STRIDE) {
      this.#explore(ins[i], vertex, ins[i + 1], lastSteps, maxSettled);
      for (let o = 0; o < outs.length; o += STRIDE) {
        const weight = ins[i + 1] + outs[o + 1];
        if (this.reached[outs[o]] <= weight) continue;
        shortcuts.push([ins[i], outs[o], weight, ins[i + 2], outs[o + 2]]);
      }
    }
    return shortcuts;
  }
}
