// Which of a car's fixes to believe. A fix is `{lat, lng, accuracy, at}`, with `at` in milliseconds.
import { metresBetween } from './geo.js';

/** 200 km/h, in metres a second. No taxi is faster. */
export const TOP_SPEED = 55;
/** A fix is often further off than its own `accuracy` says. */
const SLACK_M = 250;
/** A fix that is less exact than this is coarse. A laptop's is exact to about 100 m. */
const COARSE_M = 150;
/** For this long, an exact fix is better than any newer coarse one. */
const BETTER_FOR_MS = 30_000;
const FIXES_TO_AGREE = 3;

/** How far a car can seem to move between two fixes. */
export function reachBetween(a, b, speed) {
  const seconds = Math.abs(b.at - a.at) / 1000;
  return SLACK_M + a.accuracy + b.accuracy + seconds * speed;
}

export const canFollow = (a, b, speed) => metresBetween(a, b) <= reachBetween(a, b, speed);

/** Phones report 0, 0 when they have no position. It is in the ocean. */
const isNowhere = ({ lat, lng }) => lat === 0 && lng === 0;

const isWorseThan = (fix, best) =>
  fix.at < best.at ||
  (fix.accuracy > Math.max(COARSE_M, 2 * best.accuracy) && fix.at - best.at < BETTER_FOR_MS);

/**
 * Judges the next fix. `doubted` are the latest fixes that were too far from the `believed` one.
 * Gives the new `doubted`, and the fixes that are now `accepted`, oldest first.
 */
export function judgeFix(fix, believed, doubted, topSpeed) {
  if (isNowhere(fix) || (believed && isWorseThan(fix, believed))) return { accepted: [], doubted };
  if (!believed || canFollow(believed, fix, topSpeed)) return { accepted: [fix], doubted: [] };
  const agrees = doubted.length > 0 && canFollow(doubted.at(-1), fix, topSpeed);
  const run = agrees ? [...doubted, fix] : [fix];
  return run.length < FIXES_TO_AGREE
    ? { accepted: [], doubted: run }
    : { accepted: run, doubted: [] };
}

/**
 * The believed part of a whole track. After a long silence any place is possible, so a wrong fix is
 * believed at first. Here it is dropped again, if the next one fits only the fix before it.
 */
export function believedPartOf(fixes, topSpeed) {
  const believed = [];
  let doubted = [];
  for (const fix of fixes.toSorted((a, b) => a.at - b.at)) {
    const judged = judgeFix(fix, believed.at(-1), doubted, topSpeed);
    ({ doubted } = judged);
    const [beforeLast, last] = believed.slice(-2);
    const wasSpike =
      last &&
      judged.accepted.length === FIXES_TO_AGREE &&
      !canFollow(beforeLast, { ...last, at: beforeLast.at }, topSpeed) &&
      canFollow(beforeLast, judged.accepted[0], topSpeed);
    if (wasSpike) believed.pop();
    believed.push(...judged.accepted);
  }
  return believed;
}

/** Whether a fare may depend on this fix. */
export const isTrusted = (fix) => !fix.mock && fix.accuracy <= COARSE_M;
