import { preparedFirst } from '../../1-platform/db/prepared.js';
import { readTariffList } from './eligibility.js';

const selectLockedDriver = preparedFirst((tx, id) =>
  tx.selectFrom('drivers').selectAll().where('userId', '=', id).forNoKeyUpdate(),
);

export async function lockDriver(tx, id) {
  const row = await selectLockedDriver(tx, id);
  return row && { ...row, tariffs: readTariffList(row.tariffs).tariffs };
}

export const updateDriver = (tx, id, changes) =>
  tx.updateTable('drivers').set(changes).where('userId', '=', id).execute();
