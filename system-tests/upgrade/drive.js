import { metresBetween, pointBetween } from '../../rules/geo.js';

const FIX_EVERY_MS = 10_000;
const METRES_A_FIX = 80;

/** Moves a car in a straight line at town speed. It moves the test clock too, and runs no job. */
export async function drive({ clock }, driver, from, to) {
  const fixes = Math.ceil(metresBetween(from, to) / METRES_A_FIX);
  for (let fix = 1; fix <= fixes; fix++) {
    clock.jump(FIX_EVERY_MS);
    await driver.post('/driver/location', pointBetween(from, to, fix / fixes));
  }
}
