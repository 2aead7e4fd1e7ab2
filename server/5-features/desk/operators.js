// Who may use the desk. Only the `operator` command changes that: no route does.
import { sql } from 'kysely';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { readUser, updateUser } from '../../2-people/users/queries.js';
import { lockOrCreateUser, userWithPhone } from '../sign-in/create-user.js';
import { createRecord } from './record.js';

/** It asks the database each time, and not the session in memory, so that a removal holds at once. */
export const OPERATOR = {
  name: 'operator',
  description: 'An operator.',
  async checkCaller(db, caller) {
    if (!(await readUser(db, caller.id)).operator) throw new ApiError('forbidden.operator');
  },
};

// Spelled as in the partial index.
export const operatorsIn = (db) => db.selectFrom('users').where(sql`operator`);

/** Gives `setOperator(phone, isOperator)`, which says whether that changed anything. */
export function createOperators({ database, clock, keyedHash }) {
  const record = createRecord({ clock });
  return (phone, operator) =>
    database.transaction(async (tx) => {
      const user = operator
        ? await lockOrCreateUser(tx, { clock, keyedHash }, phone)
        : await userWithPhone(tx, phone).executeTakeFirst();
      if (Boolean(user?.operator) === operator) return false;
      await updateUser(tx, user.id, { operator });
      const action = operator ? 'operator_added' : 'operator_removed';
      await record(tx, null, { action, userId: user.id });
      return true;
    });
}
