const NO_ACCOUNT = { earned: 0, held: 0, paid: 0, commission: 0, owed: 0 };

/** A driver's row of the view `driver_accounts`. `owed` is below zero when they have had too much. */
export async function readDriverAccount(db, driverId) {
  const account = await db
    .selectFrom('driverAccounts')
    .select(Object.keys(NO_ACCOUNT))
    .where('userId', '=', driverId)
    .executeTakeFirst();
  return account ?? NO_ACCOUNT;
}
