const ROUND_UP_TO = 500;

export const PRICE_NAMES = ['base', 'perKm', 'perMin', 'minFare', 'perStop'];

/** A route's length and time as they are shown and charged, so that anyone can redo the sum. */
export function measureTrip({ metres, seconds }) {
  return {
    distanceKm: Math.round(metres / 100) / 10,
    durationMin: wholeMinutes(seconds),
  };
}

export const wholeMinutes = (seconds) => Math.max(1, Math.round(seconds / 60));

/** The fare in whole so'm. The lines of `breakdown` add up to it. */
export function priceTrip(tariff, { distanceKm, durationMin, stopCount }) {
  // Tenths keep the product whole: 1500 × 4.1 is not 6150 in floating point.
  const distance = Math.ceil((tariff.perKm * Math.round(distanceKm * 10)) / 10);
  const time = tariff.perMin * durationMin;
  const stops = tariff.perStop * stopCount;
  const metered = tariff.base + distance + time + stops;
  const unrounded = Math.max(tariff.minFare, metered);
  const fare = Math.ceil(unrounded / ROUND_UP_TO) * ROUND_UP_TO;
  return {
    fare,
    breakdown: {
      base: tariff.base,
      distance,
      time,
      stops,
      minimum: unrounded - metered,
      rounding: fare - unrounded,
    },
  };
}
