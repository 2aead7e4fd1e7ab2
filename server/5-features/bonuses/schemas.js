import { HOLD_REASONS } from '../../../rules/disputes.js';
import { STATUSES } from '../../../rules/order-states.js';
import {
  arrayOf,
  boolean,
  integer,
  listOf,
  nullable,
  number,
  object,
  oneOf,
  string,
  time,
  wholeNumbers,
} from '../../1-platform/schemas.js';

const entry = object({
  id: string,
  userId: string,
  amount: integer,
  reason: oneOf(['referral_inviter', 'referral_invitee', 'ride_payment', 'refund']),
  orderId: nullable(string),
  createdAt: time,
  destinationLabel: nullable(string),
  reserved: boolean,
  ride: nullable(object({ status: oneOf(STATUSES), bonusApplied: integer, disputed: boolean })),
});

const friend = object({ name: nullable(string), joinedAt: nullable(time), hasRidden: boolean });

export const statement = listOf(entry, {
  balance: integer,
  reserved: integer,
  referralCode: string,
  canRedeem: boolean,
  awaitingOwnRide: boolean,
  awaitingFriends: integer,
  friendsJoined: integer,
  friends: arrayOf(friend),
});

const totals = object({ trips: integer, cash: integer, bonuses: integer, commission: integer });

const heldRide = object({
  orderId: string,
  endedAt: time,
  amount: integer,
  reason: oneOf(HOLD_REASONS),
  heldUntil: nullable(time),
});

export const driverAccount = object(wholeNumbers('earned', 'held', 'paid', 'commission', 'owed'));

export const driverEarnings = object({
  ...driverAccount.properties,
  commissionPercent: number,
  today: totals,
  week: totals,
  holds: arrayOf(heldRide),
  payouts: arrayOf(object({ amount: integer, createdAt: time })),
});
