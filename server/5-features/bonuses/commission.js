import { readFirmRow } from '../../2-people/sms/firm.js';
import { becomes } from '../../4-orders/changes.js';

export const readCommissionPercent = async (db) => (await readFirmRow(db))?.commissionPercent ?? 0;

/** Hundredths keep the product whole: 4.1 × 1500 is not 6150 in floating point. */
const shareOf = (fare, percent) => Math.round((fare * Math.round(percent * 100)) / 10_000);

/** An order step. The firm's share of the whole fare is fixed at completion, and a void undoes it. */
export async function fixCommission(tx, order, before) {
  if (becomes('completed', order, before)) {
    return { commission: shareOf(order.fareFinal, await readCommissionPercent(tx)) };
  }
  return order.commission && order.status !== 'completed' ? { commission: 0 } : null;
}
