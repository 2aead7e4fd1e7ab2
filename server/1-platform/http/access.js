// Every route and event declares an access rule, and its handler runs only if the rule passes.
//
// A rule is `{name, description, role?, checkCaller?, check?}`. Both checks throw a refusal.
// `checkCaller(db, caller)` runs before any input is read. `check(db, caller, ids)` gets the
// parameters in a route's path, or an event's payload. Topics define their own rules.
import { ApiError } from '../errors/api-error.js';

export const PUBLIC = { name: 'public', description: 'Anyone.' };
export const USER = { name: 'user', description: 'Any signed-in user.' };
export const DRIVER = { name: 'driver', description: 'A user in driver mode.', role: 'driver' };

/** `rowsOf(db, ids)` is a query for the thing that is named. Its `userId` must be the caller. */
export const ownerOf = (rowsOf) => ({
  name: 'owner',
  description: 'The user to whom it belongs.',
  check: (db, caller, ids) =>
    rowsOf(db, ids)
      .select('userId')
      .where('userId', '=', caller.id)
      .executeTakeFirstOrThrow(() => new ApiError('not_found')),
});

export function assertDeclared(name, access) {
  if (!access?.description) throw new Error(`${name} must declare who may call it`);
}

export function assertRole({ role }, caller) {
  if (role && caller.role !== role) throw new ApiError(`forbidden.${role}_mode`);
}
