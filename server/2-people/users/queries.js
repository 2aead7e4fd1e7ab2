import { preparedFirst } from '../../1-platform/db/prepared.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

const userWithId = (db, id) => db.selectFrom('users').selectAll().where('id', '=', id);

export const readUser = preparedFirst(userWithId);

/** Transactions that touch this user's balance or limits then run one after another. */
export const lockUser = preparedFirst((tx, id) => userWithId(tx, id).forNoKeyUpdate());

/** Also refuses a request that began just before its account was deleted. */
export async function lockCaller(tx, id) {
  const user = await lockUser(tx, id);
  if (user.deletedAt) throw new ApiError('unauthorized');
  return user;
}

export const updateUser = (tx, id, changes) =>
  tx.updateTable('users').set(changes).where('id', '=', id).execute();
