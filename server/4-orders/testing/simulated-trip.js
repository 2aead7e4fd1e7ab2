// One trip in which the truth is known. Each price is worked out here from the true position, with
// none of the server's code for positions, stops or fares, and compared with what the server gives.
import polyline from '@googlemaps/polyline-codec';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../../rules/geo.js';
import { makeTrack, pointOnTrack } from '../../../rules/track.js';

const FIX_MS = 5000;
const METRES_A_FIX = 60;
/** A stop counts from 100 m away, so the truth is not sharp nearer than this. */
const CLEAR_OF_STOPS_M = 320;

/** The fare formula, at the standard tariff's default prices. */
function standardFare({ metres, seconds }, stopCount) {
  const minutes = Math.max(1, Math.round(seconds / 60));
  const metered = 5000 + 150 * Math.round(metres / 100) + 200 * minutes + 2000 * stopCount;
  return 500 * Math.ceil(Math.max(9000, metered) / 500);
}

export function movedBy(dice, point, metres) {
  const angle = dice.between(0, 2 * Math.PI);
  return {
    lat: point.lat + (metres * Math.cos(angle)) / METRES_PER_DEGREE,
    lng: point.lng + (metres * Math.sin(angle)) / metresPerDegreeLng(point.lat),
  };
}

export const exactPhone = ({ driver }) => ({
  report: (point) => driver.post('/driver/location', point),
});

/** Noise, coarse fixes, jumps, 0,0, lost GPS, and a lost network after which fixes come late. */
export function streetPhone({ server: { clock }, driver, dice }) {
  let [noGps, noNetwork, unsent] = [0, 0, []];

  function fixAt(point) {
    if (dice.chance(0.01))
      return { ...movedBy(dice, point, dice.between(1000, 15_000)), accuracy: 10 };
    if (dice.chance(0.003)) return { lat: 0, lng: 0 };
    if (dice.chance(0.03))
      return { ...movedBy(dice, point, dice.between(0, 1500)), accuracy: 1500 };
    const accuracy = dice.between(5, 30);
    return {
      ...movedBy(dice, point, dice.between(0, 1.5 * accuracy)),
      accuracy,
      heading: point.heading,
    };
  }

  async function reconnect() {
    const fixes = unsent.map(({ at, ...late }) => ({ ...late, ageMs: clock.now() - at }));
    if (fixes.length > 0) await driver.post('/driver/track', { fixes });
    [noNetwork, unsent] = [0, []];
  }

  return {
    reconnect,
    async report(point) {
      if (noGps-- > 0) return;
      const fix = fixAt(point);
      if (noNetwork-- > 0) return void unsent.push({ ...fix, at: clock.now() });
      await driver.post('/driver/location', fix);
      await reconnect();
      if (dice.chance(0.005)) noGps = dice.between(4, 24);
      else if (dice.chance(0.01)) noNetwork = dice.between(4, 24);
    },
  };
}

/** Drives one order. Gives each priced event as `{kind, fare, expected}` or `{kind, reason}`. */
export async function simulateTrip({ server, passenger, driver, dice, phone, placeNear }, places) {
  const { region, clock } = server;
  const events = [];
  let { stops, destination } = places;
  let road = region.route([places.pickup, ...stops, destination]);
  const kerb = { ...road.stopsAt[0], exact: true };
  await driver.moveTo(kerb);
  const order = await server.ride(passenger, driver, { until: 'in_progress', ...places });
  const url = `/orders/${order.id}`;
  let agreed = order.fareEstimate;
  events.push({ kind: 'order', fare: agreed, expected: standardFare(road, stops.length) });

  let passed = 0;
  let car;
  const behind = [kerb];

  /** Drives `share` of the road, whose legs end at the stops ahead and then at the destination. */
  async function drive(share) {
    const track = makeTrack(polyline.decode(road.polyline));
    let sum = 0;
    const marks = road.legs.map(({ metres }) => (sum += (metres * track.metres) / road.metres));
    let end = share * track.metres;
    const isUnclear = (mark) => Math.abs(mark - end) < CLEAR_OF_STOPS_M;
    while (end < track.metres && [0, ...marks].some(isUnclear)) end += METRES_A_FIX;
    end = Math.min(end, track.metres);
    for (let metres = 0; metres < end;) {
      metres = Math.min(end, metres + METRES_A_FIX);
      clock.jump(FIX_MS);
      car = pointOnTrack(track, metres);
      await phone.report(car);
    }
    const reached = marks.slice(0, -1).filter((mark) => mark <= end).length;
    behind.push(...stops.slice(passed, passed + reached));
    passed += reached;
    return end < track.metres;
  }

  async function edit() {
    const changed =
      dice.chance(0.3) && stops.length < 3
        ? { stops: [...stops, placeNear(destination, 1000)], destination }
        : { stops, destination: placeNear(destination, dice.pick([200, 1500])) };
    const quote = await passenger.post(`${url}/quote`, changed);
    const { fare } = quote.tariffs[0];
    const edited = await passenger.patch(url, { ...changed, expectedFare: fare });
    ({ stops, destination } = changed);
    const ahead = [...stops.slice(passed), destination];
    if (quote.positionUnknown) events.push({ kind: 'edit', reason: 'positionUnknown' });
    else {
      behind.push(car);
      const expected = standardFare(region.route([...behind, ...ahead]), stops.length);
      events.push({ kind: 'edit', fare, expected });
    }
    agreed = fare;
    // The driver goes to the side of the street that the order's route ends on.
    const [lat, lng] = polyline.decode(edited.route).at(-1);
    road = region.route([car, ...ahead.slice(0, -1), { lat, lng, exact: true }]);
  }

  async function endEarly() {
    const { fare } = await driver.get(`${url}/finish-here`);
    if (fare === null) return void events.push({ kind: 'early end', reason: 'no position' });
    const expected = Math.min(agreed, standardFare(region.route([...behind, car]), passed));
    events.push({ kind: 'early end', fare, expected });
    return { here: true, expectedFare: fare };
  }

  let isOnTheWay = true;
  while (isOnTheWay && events.length < 3 && dice.chance(0.5)) {
    isOnTheWay = await drive(dice.between(0.1, 0.8));
    if (isOnTheWay) await edit();
  }
  const endsEarly = isOnTheWay && (await drive(dice.chance(0.4) ? dice.between(0.2, 0.9) : 1));
  await phone.reconnect?.(); // A driver can finish only with a network.
  const ended = await driver.post(`${url}/finish`, endsEarly ? await endEarly() : {});
  return { events, agreed, ended };
}
