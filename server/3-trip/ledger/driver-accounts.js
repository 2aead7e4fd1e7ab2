import { preparedFirst } from '../../1-platform/db/prepared.js';

const NO_ACCOUNT = { earned: 0, held: 0, paid: 0, commission: 0, owed: 0 };

const findAccount = preparedFirst((db, driverId) =>
  db.selectFrom('driverAccounts').select(Object.keys(NO_ACCOUNT)).where('userId', '=', driverId),
);

/** A driver's row of the view `driver_accounts`. `owed` is below zero when they are in debt. */
export const readDriverAccount = async (db, driverId) =>
  (await findAccount(db, driverId)) ?? NO_ACCOUNT;
