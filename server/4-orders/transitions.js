// The fields that take an order to another state. settlement.js has those of `completed`.
import { isoNow, SECOND } from '../1-platform/clock.js';

export const NO_OFFER = { offerDriverId: null, offerExpiresAt: null };

export const toSearching = (clock, searchSeconds) => ({
  status: 'searching',
  searchEndsAt: isoNow(clock, searchSeconds * SECOND),
  driverId: null,
  missedDrivers: [],
  assignedAt: null,
  arrivedAt: null,
  arriveDistanceM: null,
  endedAt: null,
  smsStatus: null,
  cancelledBy: null,
});

const endedWithoutRide = (clock) => ({ ...NO_OFFER, bonusApplied: 0, endedAt: isoNow(clock) });

export const toNoDrivers = (clock) => ({ ...endedWithoutRide(clock), status: 'no_drivers' });

export const toCancelled = (clock, cancelledBy, cancelReason) => ({
  ...endedWithoutRide(clock),
  status: 'cancelled',
  cancelledBy,
  cancelReason,
});
