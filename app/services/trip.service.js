// The driver's steps from Arrived to Finish.
import { decode } from '@googlemaps/polyline-codec';
import { metresBetween } from '../../rules/geo';
import { boardingPointOf } from '../../rules/meeting';
import { stopsAhead } from '../../rules/order-states';
import { api } from './api';
import { reportPositionNow } from './carReports';
import { postStep } from './orders.service';
import useWrite from './useWrite';

/** Further from its place than this, a step may be a wrong tap. */
const FAR_M = 300;

/** The distance to a place, or to the end of the route that is nearest to it: 0 or -1. */
function metresTo(fix, place, { route }, end) {
  const [lat, lng] = decode(route).at(end);
  return Math.min(metresBetween(fix, place), metresBetween(fix, { lat, lng }));
}

async function arrive(order, ask) {
  const fix = await reportPositionNow();
  const metres = fix ? metresTo(fix, boardingPointOf(order), order, 0) - (fix.accuracy ?? 0) : 0;
  if (metres < FAR_M || (await ask.aboutArriving(metres))) await postStep(order, 'arrive');
}

function chooseEnding(ending, ask) {
  if (ending?.fare === null) return ask.aboutFinishingUnseen();
  const isEarly = ending && (ending.stopsLeft > 0 || ending.metresLeft >= FAR_M);
  return isEarly ? ask.aboutFinishing(ending) : { here: false };
}

async function finish(order, ask) {
  const fix = await reportPositionNow();
  const isThere =
    fix && stopsAhead(order).length === 0 && metresTo(fix, order.destination, order, -1) < FAR_M;
  if (isThere) return postStep(order, 'finish');

  const ending = await api.get(`/orders/${order.id}/finish-here`).catch((error) => {
    // A retry after a lost answer finds the trip finished already.
    if (error.code === 'wrong_state') return null;
    throw error;
  });
  const choice = await chooseEnding(ending, ask);
  if (!choice) return;
  const expectedFare = choice.here ? ending.fare : undefined;
  // The car may have moved on while the question was open. The driver then sees the new price.
  return postStep(order, 'finish', { ...choice, expectedFare }).catch((error) => {
    if (error.code === 'fare_changed') return finish(order, ask);
    throw error;
  });
}

const STEPS = { arrive, start: (order) => postStep(order, 'start'), finish };

/** `run(step)`. `ask` has the questions for a driver who is far from the step's place. */
export const useTripStep = (order, ask) => useWrite((step) => STEPS[step](order, ask));

/** `run({ index, skipped })`. */
export const useMarkStop = (order) =>
  useWrite(({ index, skipped }) => postStep(order, 'stop', { index, skipped }));
