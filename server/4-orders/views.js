// Each reader's view of an order. A field reaches a phone only by being named here.
import { wholeMinutes } from '../../rules/fare.js';
import { isBeforeTrip } from '../../rules/meeting.js';
import { hasDriver, isActive } from '../../rules/order-states.js';
import { msUntil, SECOND } from '../1-platform/clock.js';
import { locationView } from '../2-people/drivers/views.js';
import { carThatCame } from './order-car.js';
import { readOrder } from './queries.js';

const isPayable = ({ status }) => isActive(status) || status === 'completed';

/** The order with no name, phone or comment. An offer shows only this. */
const withoutPeople = (order) => ({
  id: order.id,
  passengerId: order.passengerId,
  driverId: order.driverId,
  status: order.status,
  version: order.version,
  byPhone: order.placedBy !== null,
  pickup: order.pickup,
  destination: order.destination,
  stops: order.stops,
  stopsVisited: order.stopsVisited,
  skippedStops: order.skippedStops,
  pickupNote: '',
  endedEarlyAt: null,
  evidence: order.evidence,
  disputeStatus: order.disputeStatus ?? null,
  meetingPoint: null,
  passengerPhone: null,
  route: order.route,
  distanceKm: order.distanceKm,
  durationMin: order.durationMin,
  tariff: order.tariff,
  wishes: { ...order.wishes, comment: '' },
  payment: order.payment,
  fareEstimate: order.fareEstimate,
  fareFinal: order.fareFinal,
  breakdown: order.breakdown,
  bonusApplied: order.bonusApplied,
  cashDue: isPayable(order) ? (order.fareFinal ?? order.fareEstimate) - order.bonusApplied : 0,
  createdAt: order.createdAt,
  searchEndsAt: order.searchEndsAt,
  assignedAt: order.assignedAt,
  arrivedAt: order.arrivedAt,
  startedAt: order.startedAt,
  endedAt: order.endedAt,
  cancelReason: order.cancelReason,
  etaMin: null,
  driver: null,
  passengerName: null,
  forOther: null,
  smsStatus: null,
  rating: null,
});

const personalFields = (order) => ({
  wishes: order.wishes,
  pickupNote: order.pickupNote,
  passengerName: order.passengerName,
  forOther: order.forOther,
  passengerPhone: hasDriver(order.status) ? order.passengerPhone : null,
  meetingPoint: isBeforeTrip(order.status) ? order.meetingPoint : null,
});

function ratingView({ id, passengerId, driverId, stars, reactions, review, ratedAt }) {
  if (ratedAt === null) return null;
  return { orderId: id, passengerId, driverId, stars, reactions, review, createdAt: ratedAt };
}

export function createOrderViews({ database, clock, settings, fleet, roads, places, approaches }) {
  /** The passenger's app wrote the labels, and the driver may use another language. */
  function placesIn(language, { pickup, destination, stops }) {
    const relabel = (place) => places.relabel(place, language);
    return {
      pickup: relabel(pickup),
      destination: relabel(destination),
      stops: stops.map(relabel),
    };
  }

  const earlyEndIn = (language, { endedEarlyAt }) =>
    endedEarlyAt && places.relabel(endedEarlyAt, language);

  function driverCard(order, favourite) {
    const { driverName: name, ratingAvg, ratingCount } = order;
    if (order.car === null) return null;
    const fix = hasDriver(order.status) ? fleet.carOf(order.driverId)?.fix : null;
    const location = locationView(fix ?? null);
    const phone = hasDriver(order.status) ? order.driverPhone : null;
    return { name, phone, ...carThatCame(order), ratingAvg, ratingCount, favourite, location };
  }

  const forPassenger = (order, language) => ({
    ...withoutPeople(order),
    ...personalFields(order),
    endedEarlyAt: earlyEndIn(language, order),
    etaMin: approaches.etaOf(order),
    driver: driverCard(order, order.favouredAt !== null),
    smsStatus: order.forOther && order.smsStatus,
    rating: ratingView(order),
  });

  const forDriver = (order, language) => ({
    ...withoutPeople(order),
    ...placesIn(language, order),
    ...(isActive(order.status) && personalFields(order)),
    endedEarlyAt: earlyEndIn(language, order),
    etaMin: approaches.etaOf(order),
    driver: driverCard(order, false),
  });

  /** A driver who no longer has the order does not learn what happened to it later. */
  const forFormerDriver = (order) => ({
    ...withoutPeople(order),
    status: 'searching',
    driverId: null,
  });

  function forUser(order, userId, language) {
    if (order.passengerId === userId) return forPassenger(order, language);
    return (order.driverId === userId ? forDriver : forFormerDriver)(order, language);
  }

  return {
    forPassenger,
    forDriver,
    forFormerDriver,

    forUser,
    read: async (id, userId, language) =>
      forUser(await readOrder(database.db, id), userId, language),

    offer(order, language) {
      const fix = fleet.carOf(order.offerDriverId)?.fix;
      // With the passenger's id, a driver could recognise that person's later orders.
      const { passengerId, ...shown } = withoutPeople(order);
      const [drive] = roads.drivesTo(fix ? [fix] : [], order.pickup);
      return {
        order: { ...shown, ...placesIn(language, order) },
        expiresInMs: Math.max(0, msUntil(clock, order.offerExpiresAt)),
        offerMs: settings.offerSeconds * SECOND,
        pickupEtaMin: drive ? wholeMinutes(drive.seconds) : null,
        pickupDistanceM: drive ? Math.round(drive.metres) : null,
      };
    },
  };
}
