// Finds where on the roads a drive to or from a point begins. A piece is the straight line from one
// of a segment's points to the next, and has that point's number.
import { METRES_PER_DEGREE } from '../../rules/geo.js';
import { CLOSED, UNITS_PER_DEGREE, backwardArc, forwardArc } from './arcs.js';
import { MAINLAND } from './islands.js';
import { bucketOf, cellOf } from './piece-grid.js';

/** A point further than this from every road has no route. */
export const REACH_M = 1000;
/** Near a pole, that reach would cover every column of the grid. */
const MAX_LATITUDE = 85;
const FIRST_LOOK_M = 30;
/** Points are rounded to about a metre, so anything this near a junction is at it. */
const AT_JUNCTION_M = 1.5;
/** Enough to choose the right half of a dual carriageway, and too little to change street. */
const WRONG_WAY_PENALTY_M = 30;
/** A car that crosses a road, on a bridge or at a junction, is not driving along it. */
const CROSSWISE_PENALTY_M = 10;
const METRES_PER_UNIT = METRES_PER_DEGREE / UNITS_PER_DEGREE;
const RADIANS = Math.PI / 180;

export class Snapper {
  // The query and what it has found live here, so that a look-up allocates next to nothing.
  #lat = 0.5;
  #lng = 0.5;
  #squeeze = 0.5;
  #headingNorth = NaN;
  #headingEast = NaN;
  #exact = false;
  #mainlandOnly = false;
  #slackM = 0.5;
  #bestScore = Infinity;
  /** The best piece of each segment that may be within the slack. */
  #found = [];

  constructor(data) {
    this.data = data;
  }

  /** A point with a heading is a car: it may well be on a bridge, but not against the traffic. */
  #penaltyM(segment, north, east) {
    const along = north * this.#headingNorth + east * this.#headingEast;
    if (Number.isNaN(along)) return this.#exact ? 0 : this.data.boardingPenaltyM[segment];
    const arc = along >= 0 ? forwardArc(segment) : backwardArc(segment);
    const crosswise = 1 - ((along * along) / (north * north + east * east) || 0);
    const wrongWayM = this.data.arcWeight[arc] === CLOSED ? WRONG_WAY_PENALTY_M : 0;
    return wrongWayM + Math.max(0, crosswise) * CROSSWISE_PENALTY_M;
  }

  #keep(segment, piece, share, score) {
    if (score >= this.#bestScore + this.#slackM) return;
    if (score < this.#bestScore) this.#bestScore = score;
    const found = this.#found;
    let at = 0;
    while (this.#slackM > 0 && at < found.length && found[at].segment !== segment) at++;
    if (at === found.length || score < found[at].score)
      found[at] = { segment, piece, share, score };
  }

  #consider(item) {
    const { pieces, points, segmentIsland } = this.data;
    const at = pieces[item * 2] * 2;
    const north = points[at + 2] - points[at];
    const east = (points[at + 3] - points[at + 1]) * this.#squeeze;
    const pointNorth = this.#lat - points[at];
    const pointEast = (this.#lng - points[at + 1]) * this.#squeeze;
    const along = pointNorth * north + pointEast * east;
    const share = along <= 0 ? 0 : Math.min(1, along / (north * north + east * east));
    const gap = Math.sqrt((pointNorth - share * north) ** 2 + (pointEast - share * east) ** 2);
    const gapM = gap * METRES_PER_UNIT;
    if (gapM >= this.#bestScore + this.#slackM || gapM > REACH_M) return;
    const segment = pieces[item * 2 + 1];
    if (this.#mainlandOnly && segmentIsland[segment] !== MAINLAND) return;
    this.#keep(segment, pieces[item * 2], share, gapM + this.#penaltyM(segment, north, east));
  }

  #lookWithin(metres) {
    const north = metres / METRES_PER_UNIT;
    const east = north / this.#squeeze;
    const { firstInBucket } = this.data;
    const [firstRow, lastRow] = [cellOf(this.#lat - north), cellOf(this.#lat + north)];
    const [firstColumn, lastColumn] = [cellOf(this.#lng - east), cellOf(this.#lng + east)];
    for (let row = firstRow; row <= lastRow; row++) {
      for (let column = firstColumn; column <= lastColumn; column++) {
        const bucket = bucketOf(row, column, firstInBucket.length - 1);
        for (let i = firstInBucket[bucket]; i < firstInBucket[bucket + 1]; i++) this.#consider(i);
      }
    }
  }

  #spotOn({ segment, score }, piece, pieceShare, junction) {
    const { points, pointMetres, segmentMetres, segmentIsland } = this.data;
    const between = (from, to) => from + (to - from) * pieceShare;
    return {
      segment,
      piece,
      share: between(pointMetres[piece], pointMetres[piece + 1]) / segmentMetres[segment] || 0,
      junction,
      island: segmentIsland[segment],
      extraM: score - this.#bestScore,
      walkWeight: 0,
      lat: Math.round(between(points[piece * 2], points[piece * 2 + 2])),
      lng: Math.round(between(points[piece * 2 + 1], points[piece * 2 + 3])),
    };
  }

  #spotOf(found) {
    const { firstPoint, segmentMetres, arcTail } = this.data;
    const { segment } = found;
    const spot = this.#spotOn(found, found.piece, found.share, -1);
    if (Math.min(spot.share, 1 - spot.share) * segmentMetres[segment] >= AT_JUNCTION_M) return spot;
    return spot.share < 0.5
      ? this.#spotOn(found, firstPoint[segment], 0, arcTail[forwardArc(segment)])
      : this.#spotOn(found, firstPoint[segment + 1] - 2, 1, arcTail[backwardArc(segment)]);
  }

  #find({ lat, lng, heading, exact }, slackM, mainlandOnly) {
    this.#found = [];
    if (!(Math.abs(lat) < MAX_LATITUDE && Math.abs(lng) <= 180)) return this.#found;
    this.#lat = lat * UNITS_PER_DEGREE;
    this.#lng = lng * UNITS_PER_DEGREE;
    this.#squeeze = Math.cos(lat * RADIANS);
    this.#headingNorth = Math.cos((heading ?? NaN) * RADIANS);
    this.#headingEast = Math.sin((heading ?? NaN) * RADIANS);
    this.#exact = Boolean(exact);
    this.#mainlandOnly = mainlandOnly;
    this.#slackM = slackM;
    this.#bestScore = Infinity;
    for (let metres = FIRST_LOOK_M + slackM; ;) {
      this.#lookWithin(metres);
      const neededM = Math.min(this.#bestScore + slackM, REACH_M);
      if (!(neededM > metres)) return this.#found;
      metres = Math.min(neededM, metres * 3);
    }
  }

  /**
   * The spot on a road for a point, or null when none is in reach. `share` is how far along the
   * segment it lies, `junction` is -1 between junctions, and `lat` and `lng` are in stored units.
   */
  snap(point, mainlandOnly = false) {
    const [found] = this.#find(point, 0, mainlandOnly);
    return found ? this.#spotOf(found) : null;
  }

  /** That spot, then one on each other segment that is at most `slackM` further, by their `extraM`. */
  spotsNear(point, slackM, mainlandOnly) {
    return this.#find(point, slackM, mainlandOnly)
      .filter(({ score }) => score <= this.#bestScore + slackM)
      .sort((a, b) => a.score - b.score)
      .map((found) => this.#spotOf(found));
  }
}
