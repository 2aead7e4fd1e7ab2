import { MAX_LENGTH } from '../../rules/limits.js';
import { STATUSES } from '../../rules/order-states.js';
import { EVIDENCE, REACTIONS } from '../../rules/vocabulary.js';
import {
  arrayOf,
  boolean,
  filledText,
  idParams,
  integer,
  nullable,
  number,
  object,
  oneOf,
  payment,
  place,
  stops,
  string,
  tariff,
  time,
  typedPhone,
  wishes,
} from '../1-platform/schemas.js';
import { carCard, location } from '../2-people/drivers/schemas.js';
import { breakdown, route } from '../3-trip/fares/schemas.js';

export const forOther = nullable(object({ name: filledText(MAX_LENGTH.name), phone: typedPhone }));

export const rating = object({
  orderId: string,
  passengerId: string,
  driverId: string,
  stars: integer,
  reactions: arrayOf(oneOf(REACTIONS)),
  review: nullable(string),
  createdAt: time,
});

export const order = object({
  id: string,
  passengerId: string,
  driverId: nullable(string),
  status: oneOf(STATUSES),
  version: integer,
  byPhone: { ...boolean, description: 'An operator placed it for a caller' },
  pickup: place,
  destination: place,
  stops,
  stopsVisited: integer,
  skippedStops: arrayOf(integer),
  pickupNote: string,
  endedEarlyAt: nullable(place),
  meetingPoint: nullable(object({ lat: number, lng: number })),
  passengerPhone: nullable(string),
  disputeStatus: nullable(oneOf(['open', 'upheld', 'rejected'])),
  evidence: nullable(oneOf(EVIDENCE)),
  route,
  distanceKm: number,
  durationMin: integer,
  tariff,
  wishes,
  payment,
  fareEstimate: integer,
  fareFinal: nullable(integer),
  breakdown,
  bonusApplied: integer,
  cashDue: integer,
  createdAt: time,
  searchEndsAt: nullable(time),
  assignedAt: nullable(time),
  arrivedAt: nullable(time),
  startedAt: nullable(time),
  endedAt: nullable(time),
  cancelReason: nullable(string),
  etaMin: nullable(integer),
  driver: nullable(
    object({
      name: string,
      phone: nullable(string),
      ...carCard,
      ratingCount: integer,
      favourite: boolean,
      location,
    }),
  ),
  passengerName: nullable(string),
  forOther,
  smsStatus: nullable(oneOf(['pending', 'sent', 'failed'])),
  rating: nullable(rating),
});

/** The schema of a route under `/orders/:id` that answers with the order. */
export const orderAction = (summary, body) => ({
  summary,
  params: idParams,
  ...(body && { body }),
  response: { 200: order },
});
