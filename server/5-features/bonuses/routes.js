import { DRIVER, USER } from '../../1-platform/http/access.js';
import { cursor, object, text } from '../../1-platform/schemas.js';
import { driverEarnings, statement } from './schemas.js';

/** A whole invitation can be pasted in place of its code. */
const LONGEST_INVITATION = 500;

export function bonusRoutes(app, { referrals, statements, earnings }) {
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
      body: object({ code: text(LONGEST_INVITATION) }),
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
      summary: "Today's and this week's takings, what is owed or held, and payouts",
      response: { 200: driverEarnings },
    },
    handler: ({ caller }) => earnings.read(caller.id),
  });
}
