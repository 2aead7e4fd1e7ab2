import { DRIVER, USER } from '../../1-platform/http/access.js';
import {
  boolean,
  cursor,
  integer,
  listOf,
  nullable,
  object,
  oneOf,
  string,
  text,
  time,
} from '../../1-platform/schemas.js';
import { readEarnings } from './earnings.js';

const entry = object({
  id: string,
  userId: string,
  amount: integer,
  reason: oneOf(['referral_inviter', 'referral_invitee', 'ride_payment', 'refund']),
  orderId: nullable(string),
  createdAt: time,
  destinationLabel: nullable(string),
  reserved: boolean,
});

const statement = listOf(entry, {
  balance: integer,
  reserved: integer,
  referralCode: string,
  canRedeem: boolean,
  awaitingOwnRide: boolean,
  awaitingFriends: integer,
});

export function bonusRoutes(app, { database, referrals, statements }) {
  app.get('/bonuses', {
    config: { access: USER },
    schema: {
      summary: 'The balance, the ledger newest first, and the state of referrals',
      querystring: object({}, { cursor }),
      response: { 200: statement },
    },
    handler: ({ caller, query }) => statements.read(caller.id, query.cursor),
  });

  app.post('/referral/redeem', {
    config: { access: USER, limit: 'referral' },
    schema: {
      summary: "Enter a friend's code",
      body: object({ code: text(40) }),
      response: { 200: statement },
    },
    async handler({ caller, body }) {
      await referrals.redeem(caller.id, body.code);
      return statements.read(caller.id);
    },
  });

  app.get('/driver/earnings', {
    config: { access: DRIVER },
    schema: {
      summary: 'What the service owes for fares paid in bonuses',
      response: { 200: object({ earned: integer, paid: integer, owed: integer }) },
    },
    handler: ({ caller }) => readEarnings(database.db, caller.id),
  });
}
