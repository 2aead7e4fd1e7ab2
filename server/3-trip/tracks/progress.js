// Follows a car along its order's route, one believed fix at a time. A mark is a distance along
// the route, in metres.
import { canFollow, reachBetween } from '../../../rules/belief.js';
import { closestShare, headingBetween, metresBetween, pointBetween } from '../../../rules/geo.js';
import { OFF_TRACK_M, pointAt, segmentAt } from '../../../rules/track.js';

const STOP_REACHED_M = 100;
/** A route can come close to a stop long before it turns to reach it. */
const STOP_AHEAD_M = 300;
/** A fix can seem to be this far behind the one before it. */
const LOOK_BACK_M = 150;
/** Fixes that are further apart than this, in time or in space, have a gap between them. */
const GAP = { ms: 15_000, metres: 150 };
/** Without a gap, the car must follow the route this far beyond a stop. It may only cross it. */
const FOLLOWED_M = 100;
/** Of the top speed, the share that a car can average through a town. */
const TOWN_SHARE = 0.45;

/** A route can use one street twice. These say, in metres, how much worse a match on it is. */
const COST = { wrongWay: 50, ofUnexpectedMetre: 0.02 };
/** Over a shorter move, two fixes do not show which way the car faces. */
const HEADING_FROM_M = 25;

const areOpposite = (a, b) => Math.abs(((a - b + 540) % 360) - 180) > 90;

/** The mark between `from` and `to` that fits a fix best, or null when the route is not near it. */
function bestMark(track, fix, { from, to, expected, heading }) {
  const { marks } = track;
  let best = { mark: null, cost: Infinity };
  for (let i = segmentAt(track, from); i < marks.length - 1 && marks[i] <= to; i++) {
    const [a, b, length] = [pointAt(track, i), pointAt(track, i + 1), marks[i + 1] - marks[i]];
    if (length === 0) continue;
    const mark = Math.min(to, Math.max(from, marks[i] + closestShare(fix, a, b) * length));
    const gap = metresBetween(fix, pointBetween(a, b, (mark - marks[i]) / length));
    if (gap > OFF_TRACK_M + fix.accuracy) continue;
    const isWrongWay = heading !== null && areOpposite(heading, headingBetween(a, b));
    const cost =
      gap + Math.abs(mark - expected) * COST.ofUnexpectedMetre + (isWrongWay ? COST.wrongWay : 0);
    if (cost < best.cost) best = { mark, cost };
  }
  return best.mark;
}

export const hasGap = (a, b) => b.at - a.at >= GAP.ms || metresBetween(a, b) >= GAP.metres;

/** Whether there was time to drive from one fix to the other by way of `place`. */
export function couldVisit(place, from, to, topSpeed) {
  const metres = metresBetween(from, place) + metresBetween(place, to) - 2 * STOP_REACHED_M;
  return metres <= reachBetween(from, to, topSpeed * TOWN_SHARE);
}

export class Progress {
  /** The time at which each of the plan's stops was passed, for those passed so far. */
  passedAt = [];
  /** The furthest mark that the car has surely reached. */
  furthest;
  /** The mark of the latest fix, or null when it is off the route. */
  mark = null;

  #plan;
  #topSpeed;
  #last;
  /** The latest fix that was on the route, before the next stop. */
  #anchor;
  /** The mark at which the car joined the route beyond the next stop. */
  #joinedAt = null;

  /**
   * `plan` is `{track, start, stops}`. `start` is the last place that the car is known to have passed,
   * with its `mark` and time `at`. Each stop ahead has its `pin`, and the `point` and `mark` at which
   * the route meets it.
   */
  constructor(plan, topSpeed) {
    this.#plan = plan;
    this.#topSpeed = topSpeed;
    this.#last = this.#anchor = { ...plan.start, accuracy: 0 };
    this.furthest = plan.start.mark;
  }

  get #nextStop() {
    return this.#plan.stops[this.passedAt.length];
  }

  advance(fix) {
    // Only three fixes that agree can make a jump. The clock then says nothing about the way there.
    const hasJumped = !canFollow(this.#last, fix, this.#topSpeed);
    const mark = this.#locate(fix, hasJumped);
    while (this.#nextStop && this.#hasPassed(this.#nextStop, fix, mark, hasJumped)) {
      this.furthest = Math.max(this.furthest, this.#nextStop.mark);
      this.passedAt.push(fix.at);
    }

    const isBeyondStop = mark > this.#nextStop?.mark;
    this.#joinedAt = isBeyondStop ? Math.min(this.#joinedAt ?? mark, mark) : null;
    const before = this.mark;
    this.mark = isBeyondStop ? null : mark;
    this.#last = fix;
    if (this.mark === null) return;
    this.#anchor = { ...fix, mark };
    // One fix alone can be wrong.
    if (before !== null) this.furthest = Math.max(this.furthest, Math.min(before, mark));
  }

  #locate(fix, hasJumped) {
    const [last, anchor] = [this.#last, this.#anchor];
    const hasMoved = !hasGap(last, fix) && metresBetween(last, fix) > HEADING_FROM_M + fix.accuracy;
    return bestMark(this.#plan.track, fix, {
      from: Math.max(this.#plan.start.mark, this.furthest - LOOK_BACK_M),
      to: hasJumped ? Infinity : anchor.mark + reachBetween(anchor, fix, this.#topSpeed),
      expected: anchor.mark + metresBetween(anchor, fix),
      heading: fix.heading ?? (hasMoved ? headingBetween(last, fix) : null),
    });
  }

  #hasPassed(stop, fix, mark, hasJumped) {
    const isNear = [stop.point, stop.pin].some((at) => metresBetween(fix, at) <= STOP_REACHED_M);
    if (isNear) return mark === null || stop.mark - mark <= STOP_AHEAD_M;
    if (!(mark > stop.mark)) return false;
    if (hasJumped) return true;
    const passedInGap =
      hasGap(this.#last, fix) && couldVisit(stop.point, this.#last, fix, this.#topSpeed);
    const isFollowing = mark - (this.#joinedAt ?? mark) >= FOLLOWED_M;
    return (
      passedInGap || (isFollowing && couldVisit(stop.point, this.#anchor, fix, this.#topSpeed))
    );
  }
}
