import { systemClock } from '../1-platform/clock.js';
import { wireCloseOrder } from '../wire.js';
import { openConfiguredDatabase } from './database.js';

const NEEDS = { finish: 'an active order with a driver', void: 'an active order' };

export default async function closeOrderCommand(settings, typedId, outcome) {
  const id = typedId.trim().toLowerCase();
  const database = await openConfiguredDatabase(settings);
  try {
    const closeOrder = await wireCloseOrder({ database, clock: systemClock });
    const order = await closeOrder(id, outcome);
    const paid = `: ${order.fareFinal} so'm, of which ${order.bonusApplied} in bonuses`;
    console.log(`Order ${id} is ${order.status}${outcome === 'finish' ? paid : ''}.`);
  } catch (error) {
    if (error.code === 'not_found') throw new Error(`There is no order ${id}.`);
    if (error.code !== 'wrong_state') throw error;
    throw new Error(
      `Order ${id} is ${error.details.status}, and ${outcome} needs ${NEEDS[outcome]}.`,
    );
  } finally {
    await database.close();
  }
}
