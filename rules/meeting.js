// How the car and the passenger find each other.
import { metresBetween } from './geo.js';

export const MEETING_WITHIN_M = 300;
const EXACT_M = 50;
export const FRESH_POINT_MS = 2 * 60_000;

/** `unasked` hides the number, and the app asks the passenger once. */
export const PHONE_TO_DRIVERS = ['unasked', 'shown', 'hidden'];
export const PHONE_TO_PASSENGERS = ['except_lady', 'shown', 'hidden'];

export const isBeforeTrip = (status) => ['searching', 'assigned', 'arrived'].includes(status);

/** A driver is coming or waiting. */
export const isMeeting = (status) => status === 'assigned' || status === 'arrived';

/** Whether the orderer's own position helps the driver. It does not when someone else rides. */
export const isMeetingOrderer = (order) => isMeeting(order.status) && !order.forOther;

/** Where the car goes to take the passenger. */
export const boardingPointOf = (order) => order.meetingPoint ?? order.pickup;

export const isMeetingPointOf = ({ meetingPoint }, point) =>
  Boolean(meetingPoint && point) && metresBetween(meetingPoint, point) === 0;

export const isCoarse = ({ accuracy }) => accuracy == null || accuracy > EXACT_M;

/** Why a point that the passenger sends cannot be the meeting point: `far`, `coarse`, `old` or null. */
export function flawOf(point, pickup) {
  if (metresBetween(point, pickup) > MEETING_WITHIN_M) return 'far';
  if (point.pinned) return null;
  if (isCoarse(point)) return 'coarse';
  return Date.parse(point.sentAt) - Date.parse(point.takenAt) < FRESH_POINT_MS ? null : 'old';
}

export const showsDriverPhone = (choice, tariff) =>
  choice === 'shown' || (choice === 'except_lady' && tariff !== 'lady');

/** A point that is further from the pickup says nothing about where to meet. */
export const isAroundPickup = (point, pickup) => metresBetween(point, pickup) <= 1000;
