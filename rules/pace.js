// The town's pace: for each hour of the week, how many times the router's time a drive really takes.
// It is learned as a correction to the operator's own factor, in logarithms, so that twice as slow
// and twice as fast are equally far from right.
import { AHEAD_OF_UTC_HOURS } from './town-time.js';

const HOUR_MS = 60 * 60 * 1000;
const [DAY, WEEK] = [24, 7 * 24];
/** The first of January 1970 was a Thursday. */
const HOURS_FROM_MONDAY_TO_EPOCH = 3 * DAY;

/** The pace stays between the operator's factor divided by this and multiplied by it. */
const MAX_CORRECTION = 2;
/** A trip that is further off than this says nothing of traffic: Finish was tapped at a wrong time. */
const MAX_BELIEVED = 3;
/** A shorter trip is mostly getting in and paying. */
const MIN_ROUTER_SECONDS = 120;

/** What a trip counts for, by the hours between its start and the hour that learns from it. */
const WEIGHT_BY_HOURS_APART = [1, 0.4, 0.1];
/** With fewer trips than these, an estimate moves only a part of the way towards them. */
const TRIPS_FOR_TIME_OF_DAY = 25;
const TRIPS_FOR_DAY_OF_WEEK = 200;

/** Pulling out and stopping take as long on a short trip as on a long one. These are tried. */
const FIXED_SECONDS = [0, 15, 30, 45, 60, 75, 90];
const TRIPS_FOR_FIXED_SECONDS = 300;
/** More trips would only make the trying slower. */
const MAX_SAMPLE = 5000;

/** Trips are counted in steps of 1%, so the work for each hour does not grow with their number. */
const STEP = 0.01;
const MIDDLE_STEP = Math.round(Math.log(MAX_BELIEVED) / STEP);
const STEP_COUNT = 2 * MIDDLE_STEP + 1;

/** From 0, for Monday's first hour in local time, to 167. `time` is in milliseconds. */
export const hourOfWeek = (time, utcOffsetHours = AHEAD_OF_UTC_HOURS) =>
  Math.floor(time / HOUR_MS + utcOffsetHours + HOURS_FROM_MONDAY_TO_EPOCH) % WEEK;

/** The tally of `hour` and its neighbours. The hours of `tallies` form a circle. */
function pooled(tallies, hour) {
  const pool = new Float64Array(STEP_COUNT);
  const reach = WEIGHT_BY_HOURS_APART.length - 1;
  for (let apart = -reach; apart <= reach; apart++) {
    const tally = tallies[(hour + apart + tallies.length) % tallies.length];
    const weight = WEIGHT_BY_HOURS_APART[Math.abs(apart)];
    for (let step = 0; step < STEP_COUNT; step++) pool[step] += tally[step] * weight;
  }
  return pool;
}

const sumOf = (numbers) => numbers.reduce((sum, number) => sum + number, 0);

function medianStepOf(tally) {
  const half = sumOf(tally) / 2;
  let seen = 0;
  return tally.findIndex((count) => (seen += count) >= half);
}

/** Moves `estimate` towards the tally's median: all the way once it holds `enoughTrips`. */
function refined(estimate, tally, enoughTrips) {
  const bound = Math.log(MAX_CORRECTION);
  const median = Math.max(-bound, Math.min(bound, (medianStepOf(tally) - MIDDLE_STEP) * STEP));
  return estimate + (median - estimate) * Math.min(1, sumOf(tally) / enoughTrips);
}

/** For each of a day's or a week's `hours`, how many trips were each step slower than expected. */
function talliesOf(trips, hours, fixedSeconds) {
  const tallies = Array.from({ length: hours }, () => new Float64Array(STEP_COUNT));
  for (const { hour, routerSeconds, plainSeconds } of trips) {
    const step = Math.round(Math.log(plainSeconds / (routerSeconds + fixedSeconds)) / STEP);
    tallies[hour % hours][Math.max(0, step + MIDDLE_STEP)]++;
  }
  return tallies;
}

/** The fixed part of a trip's time with which one factor an hour fits short and long trips best. */
function learnFixedSeconds(trips) {
  function scatterOf(tally) {
    const median = medianStepOf(tally);
    return sumOf(tally.map((count, step) => count * Math.abs(step - median)));
  }
  const stride = Math.ceil(trips.length / MAX_SAMPLE);
  const sample = trips.filter((_, i) => i % stride === 0);
  const scatters = FIXED_SECONDS.map((seconds) =>
    sumOf(talliesOf(sample, DAY, seconds).map(scatterOf)),
  );
  const best = FIXED_SECONDS[scatters.indexOf(Math.min(...scatters))];
  return Math.round(best * Math.min(1, trips.length / TRIPS_FOR_FIXED_SECONDS));
}

const isBelieved = ({ hour, routerSeconds, plainSeconds }) =>
  hour >= 0 &&
  routerSeconds >= MIN_ROUTER_SECONDS &&
  Math.abs(Math.log(plainSeconds / routerSeconds)) < Math.log(MAX_BELIEVED);

/**
 * Gives 168 `factors`, by `hourOfWeek`, and `fixedSeconds`. A trip then takes its hour's factor times
 * the sum of the router's seconds and `fixedSeconds`; a car that is already moving has no fixed part.
 * All days share what a time of day is like, and a day with many trips of its own may differ.
 *
 * A finished trip is `{startedAt, routerSeconds, realSeconds}`, with the `startingFactor` that was set
 * when it was driven. That is why a new `startingFactor` scales all times at once, whatever was learned.
 */
export function learnPace(finishedTrips, { startingFactor = 1, utcOffsetHours } = {}) {
  const trips = finishedTrips
    .map((trip) => ({
      hour: hourOfWeek(trip.startedAt, utcOffsetHours),
      routerSeconds: trip.routerSeconds,
      plainSeconds: trip.realSeconds / (trip.startingFactor ?? startingFactor),
    }))
    .filter(isBelieved);
  const fixedSeconds = learnFixedSeconds(trips);

  // An hour with no trips keeps the time that the operator's factor gives an average trip.
  const averageSeconds = sumOf(trips.map(({ routerSeconds }) => routerSeconds)) / trips.length;
  const unlearned = fixedSeconds && Math.log(averageSeconds / (averageSeconds + fixedSeconds));

  const onAnyDay = talliesOf(trips, DAY, fixedSeconds).map((_, hour, tallies) =>
    refined(unlearned, pooled(tallies, hour), TRIPS_FOR_TIME_OF_DAY),
  );
  const factors = talliesOf(trips, WEEK, fixedSeconds).map((_, hour, tallies) => {
    const own = refined(onAnyDay[hour % DAY], pooled(tallies, hour), TRIPS_FOR_DAY_OF_WEEK);
    return startingFactor * Math.exp(own);
  });
  return { factors, fixedSeconds };
}
