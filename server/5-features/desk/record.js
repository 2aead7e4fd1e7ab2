// The record of what operators do. An entry is written in the transaction of its change.
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { withId } from '../../1-platform/schemas.js';
import { personIn, withPerson } from './people.js';

/**
 * Gives `record(tx, operatorId, {action, orderId?, userId?, note?, details?})`. Only `note` may
 * hold anything personal, since only it is erased with an account.
 */
export const createRecord =
  ({ clock }) =>
  (tx, operatorId, { note, ...entry }) =>
    tx
      .insertInto('deskLog')
      .values(toRow({ ...entry, operatorId, note: note?.trim() || null, createdAt: isoNow(clock) }))
      .execute();

/** The details of an edit: each field that changed, as `old → new`. */
export const changesBetween = (before, after) =>
  Object.fromEntries(
    Object.entries(after)
      .filter(([field, value]) => value !== (before?.[field] ?? null))
      .map(([field, value]) => [field, `${before?.[field] ?? '—'} → ${value ?? '—'}`]),
  );

export const entriesIn = (db) =>
  db
    .selectFrom('deskLog')
    .selectAll('deskLog')
    .$call(withPerson('operator', 'deskLog.operatorId'))
    .$call(withPerson('person', 'deskLog.userId'));

export const entryView = (row) => ({
  ...withId(row),
  at: row.createdAt,
  operator: personIn(row, 'operator'),
  person: personIn(row, 'person'),
});

export async function eraseNotesAbout(tx, { id }) {
  const entries = tx.updateTable('deskLog').set({ note: null });
  const trips = tx.selectFrom('orders').select('id').where('driverId', '=', id);
  await entries.where('userId', '=', id).execute();
  await entries.where('orderId', 'in', trips).execute();
  await tx.updateTable('driverPayouts').set({ note: null }).where('driverId', '=', id).execute();
}
