// Which stretch of a street an address means, when the map lacks its house.
import { METRES_PER_DEGREE, metresBetween, metresPerDegreeLng } from '../../../rules/geo.js';

const MOST_SAMPLES = 64;
/** A street's points are 20 m apart or less, and every third is enough. */
const FINEST_STEP = 3;
/** A result serves the points around it: fully up to `sureM`, and not at all from `endM`. */
const SERVES = { sureM: 450, endM: 550 };
/** Among points that serve the same stretch, this makes the middle one win. */
const CENTRING_M = 5000;
const PER_AGREEMENT = 2.8;
const USUAL_TRIP_M = 6000;
const PLOT = { nearM: 120, perNumberM: 12 };
const MOST_NEIGHBOURS = 12;
/** Neighbours within this many numbers are fully trusted. */
const CLOSE_NUMBERS = 6;

const ALREADY_SERVED = 0.1;

const sum = (numbers) => numbers.reduce((a, b) => a + b, 0);

/** Raises the weights where `likelihoods` are high. Each point stays possible. */
function favour(samples, likelihoods, trust) {
  const mean = sum(likelihoods) / samples.length;
  if (mean > 0)
    samples.forEach((sample, i) => (sample.weight *= 1 + (trust * likelihoods[i]) / mean));
}

/** Houses with close numbers stand close together. */
function favourNeighbours(samples, houses, digits) {
  const gapTo = (house) => Math.abs(house.digits - digits);
  const neighbours = houses.toSorted((a, b) => gapTo(a) - gapTo(b)).slice(0, MOST_NEIGHBOURS);
  if (neighbours.length === 0) return;
  const likelihoodAt = (sample) =>
    neighbours.reduce((total, house) => {
      const spreadM = PLOT.nearM + PLOT.perNumberM * gapTo(house);
      return total + Math.exp(-metresBetween(sample, house) / spreadM) / spreadM ** 2;
    }, 0);
  favour(
    samples,
    samples.map(likelihoodAt),
    Math.min(1, (2 * CLOSE_NUMBERS) / (gapTo(neighbours[0]) + CLOSE_NUMBERS)),
  );
}

/**
 * A house with the number is listed itself, so the street is a guess for when that one is wrong.
 */
function avoid(samples, houses) {
  for (const sample of samples) {
    if (houses.some((house) => metresBetween(house, sample) < SERVES.sureM))
      sample.weight *= ALREADY_SERVED;
  }
}

/** Returns a function that says how well a result at `point` serves a sample, from 0 to 1. */
function serviceFrom(point) {
  const eastScale = metresPerDegreeLng(point.lat);
  return ({ lat, lng }) => {
    const squared =
      ((lat - point.lat) * METRES_PER_DEGREE) ** 2 + ((lng - point.lng) * eastScale) ** 2;
    if (squared >= SERVES.endM ** 2) return 0;
    const metres = Math.sqrt(squared);
    return Math.min(1 - metres / CENTRING_M, (SERVES.endM - metres) / (SERVES.endM - SERVES.sureM));
  };
}

export function servedFrom(point, samples) {
  const serves = serviceFrom(point);
  let served = 0;
  for (const sample of samples) served += sample.weight * serves(sample);
  return served;
}

export function withoutServed(samples, point) {
  const serves = serviceFrom(point);
  return samples.filter((sample) => serves(sample) < 0.5);
}

function bestServing(samples) {
  let [best, most] = [samples[0], 0];
  for (const sample of samples) {
    const served = servedFrom(sample, samples);
    if (served > most) [best, most] = [sample, served];
  }
  return { lat: best.lat, lng: best.lng, share: most };
}

/**
 * The middle of the street's likeliest stretch. A point is likelier where the rest of the address
 * agrees, where named places are many, and nearer to who asks. Also gives the `share` of the
 * likelihood that the stretch holds, and the street's `bustle`.
 */
export function likeliestStretch(data, street, { from, agreementAt, digits, houses }) {
  const { entryCoords, entryCoordStarts, coordBustle } = data;
  const [start, end] = [entryCoordStarts[street] / 2, entryCoordStarts[street + 1] / 2];
  const step = Math.max(FINEST_STEP, Math.ceil((end - start) / MOST_SAMPLES));
  const samples = [];
  let bustle = 0;
  for (let first = start; first < end; first += step) {
    const i = Math.min(first + (step >> 1), end - 1);
    const sample = { lat: entryCoords[2 * i], lng: entryCoords[2 * i + 1], weight: 0 };
    const remoteness = 1 + (metresBetween(sample, from) / USUAL_TRIP_M) ** 2;
    sample.weight =
      (Math.exp(PER_AGREEMENT * agreementAt(sample)) * (1 + coordBustle[i])) / remoteness;
    bustle += 1 + coordBustle[i];
    samples.push(sample);
  }
  const listed = houses.filter((house) => house.digits === digits);
  if (listed.length > 0) avoid(samples, listed);
  else if (digits) favourNeighbours(samples, houses, digits);
  const total = sum(samples.map(({ weight }) => weight));
  for (const sample of samples) sample.weight /= total;
  const { lat, lng, share } = bestServing(samples);
  return { lat, lng, share, bustle, samples };
}
