// How the desk names a person. A deleted account has no name and no phone.
import { boolean, nullable, object, string } from '../../1-platform/schemas.js';

export const person = object({ id: string, name: string, phone: nullable(string) });

export const hasApp = { ...boolean, description: 'False for someone who has only telephoned' };
export const passengerView = (user) => ({ ...user, hasApp: !user.neverSignedIn });

/** For `$call`: adds the user whose id is in `column`, for `personIn(row, role)` to read. */
export const withPerson = (role, column) => (query) =>
  query
    .leftJoin(`users as ${role}User`, `${role}User.id`, column)
    .select(
      ['Id', 'Name', 'Phone'].map((f) => `${role}User.${f.toLowerCase()} as ${role}User${f}`),
    );

export const personIn = (row, role) =>
  row[`${role}UserId`] && {
    id: row[`${role}UserId`],
    name: row[`${role}UserName`],
    phone: row[`${role}UserPhone`],
  };
