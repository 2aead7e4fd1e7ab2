import { randomBytes } from 'node:crypto';

/** A secret made on first use. It lives in the database, so that processes and backups share it. */
export async function readSecret(database, name) {
  const find = () =>
    database.db.selectFrom('secrets').select('value').where('name', '=', name).executeTakeFirst();
  if (!(await find())) {
    const secret = { name, value: randomBytes(32).toString('base64url') };
    await database.transaction((tx) =>
      tx
        .insertInto('secrets')
        .values(secret)
        .onConflict((conflict) => conflict.doNothing())
        .execute(),
    );
  }
  return (await find()).value;
}

/** Makes transactions that count SMS take turns, in every process, by locking one fixed row. */
export const lockSmsCounts = (tx) =>
  tx.selectFrom('secrets').select('name').where('name', '=', 'hash').forNoKeyUpdate().execute();
