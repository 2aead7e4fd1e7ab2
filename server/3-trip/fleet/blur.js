import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../../rules/geo.js';

const CELL_M = 200;

const middleOfCell = (degrees, metresPerDegree) => {
  const cell = CELL_M / metresPerDegree;
  return Math.round((Math.floor(degrees / cell) + 0.5) * cell * 1e5) / 1e5;
};

/**
 * A car's position for strangers: the middle of its cell in a fixed grid. Random noise would not do,
 * because the average of many answers would be the true position.
 */
export function blurred(fix) {
  const lat = middleOfCell(fix.lat, METRES_PER_DEGREE);
  return { lat, lng: middleOfCell(fix.lng, metresPerDegreeLng(lat)) };
}
