// Finds the best drives between spots on the roads. A stretch is the part of an arc that a drive
// begins or ends with: `{spot, arc, vertex, weight, metres, seconds}`. Its weight includes the walk
// to its spot.
import { CLOSED, backwardArc, forwardArc, isBackward, segmentOf } from './arcs.js';
import { UNREACHED } from './shrinking-graph.js';
import { BACKWARD, FORWARD, UpwardSearch } from './upward-search.js';

/** The arc of a stretch that has no length, because its spot is a junction. */
export const NO_ARC = -1;
const SAME_PLACE_M = 10;

const atVertex = (spot, vertex) => ({
  spot,
  arc: NO_ARC,
  vertex,
  weight: spot.walkWeight,
  metres: 0,
  seconds: 0,
});
const shareBefore = (spot, arc) => (isBackward(arc) ? 1 - spot.share : spot.share);

export class DriveFinder {
  #targets = [];

  constructor(data) {
    this.data = data;
    this.forward = new UpwardSearch(data, FORWARD);
    this.backward = new UpwardSearch(data, BACKWARD);
  }

  #stretch(spot, arc, share, vertex, turnMs) {
    const { arcWeight, segmentMetres, segmentSeconds } = this.data;
    return {
      spot,
      arc,
      vertex,
      weight: (arcWeight[arc] * share + turnMs + spot.walkWeight) | 0,
      metres: segmentMetres[segmentOf(arc)] * share,
      seconds: segmentSeconds[segmentOf(arc)] * share + turnMs / 1000,
    };
  }

  #addDepartures(stretches, spot) {
    const { arcWeight, gateExit } = this.data;
    if (spot.junction >= 0) {
      stretches.push(atVertex(spot, gateExit[arcWeight.length + spot.junction]));
      return;
    }
    for (let arc = forwardArc(spot.segment); arc <= backwardArc(spot.segment); arc++) {
      if (arcWeight[arc] === CLOSED) continue;
      stretches.push(this.#stretch(spot, arc, 1 - shareBefore(spot, arc), gateExit[arc], 0));
    }
  }

  #addArrivals(stretches, spot) {
    const { arcWeight, firstEntry, entryVertex, entryTurnMs } = this.data;
    if (spot.junction >= 0) {
      const gate = arcWeight.length + spot.junction;
      for (let i = firstEntry[gate]; i < firstEntry[gate + 1]; i++) {
        stretches.push(atVertex(spot, entryVertex[i]));
      }
      return;
    }
    for (let arc = forwardArc(spot.segment); arc <= backwardArc(spot.segment); arc++) {
      const share = shareBefore(spot, arc);
      for (let i = firstEntry[arc]; i < firstEntry[arc + 1]; i++) {
        stretches.push(this.#stretch(spot, arc, share, entryVertex[i], entryTurnMs[i]));
      }
    }
  }

  /** The stretch between two spots of one segment that stays on it, where there is one. */
  #directStretch(from, to) {
    const share = to.share - from.share;
    const arc = share < 0 ? backwardArc(from.segment) : forwardArc(from.segment);
    // Two readings of one place may differ by a step, which is no reason to drive round the block.
    const samePlace = Math.abs(share) * this.data.segmentMetres[from.segment] < SAME_PLACE_M;
    if (this.data.arcWeight[arc] === CLOSED) return samePlace ? atVertex(from, -1) : null;
    return this.#stretch(from, arc, Math.abs(share), -1, 0);
  }

  /** The best drive that stays on one segment, with its `weight`, or null. */
  #directDrive(origins) {
    let best = null;
    for (const from of origins) {
      for (const to of this.#targets) {
        const first = from.segment === to.segment && this.#directStretch(from, to);
        if (!first || first.weight + to.walkWeight >= best?.weight) continue;
        const { metres, seconds, weight } = first;
        const way = { first, links: [], last: null };
        best = { from, to, metres, seconds, ...way, weight: weight + to.walkWeight };
      }
    }
    return best;
  }

  /** The vertex at the top of the best drive lighter than `limit`, or -1. */
  #meet(limit) {
    const { forward, backward } = this;
    let best = limit;
    let top = -1;
    for (;;) {
      const search = forward.nextWeight() <= backward.nextWeight() ? forward : backward;
      if (search.nextWeight() >= best) return top;
      const vertex = search.advance();
      const weight = forward.weights[vertex] + backward.weights[vertex];
      if (weight < best) {
        best = weight;
        top = vertex;
      }
    }
  }

  /** Sets the spots to choose a target from. All origins share the search from them. */
  aimAt(targets) {
    const arrivals = [];
    for (const spot of targets) this.#addArrivals(arrivals, spot);
    this.#targets = targets;
    this.backward.start(arrivals);
  }

  /**
   * The best drive from any of `origins` to any target: `{from, to, metres, seconds, first, links,
   * last}`, or null when no road leads there. `from` and `to` are spots, and `first` and `last` are
   * stretches; a drive within one segment has only `first`.
   */
  driveFrom(origins) {
    const direct = this.#directDrive(origins);
    const departures = [];
    for (const spot of origins) this.#addDepartures(departures, spot);
    this.forward.start(departures);
    const top = this.#meet(direct ? direct.weight : UNREACHED);
    if (top < 0) return direct;
    const links = [];
    const first = this.forward.descend(top, links);
    const last = this.backward.descend(top, links.reverse());
    let metres = first.metres + last.metres;
    let seconds = first.seconds + last.seconds;
    for (const link of links) {
      metres += this.data.linkTotals[link * 2];
      seconds += this.data.linkTotals[link * 2 + 1];
    }
    return { from: first.spot, to: last.spot, metres, seconds, first, links, last };
  }
}
