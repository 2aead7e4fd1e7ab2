// The other person of a ride, who acts through the API. A refused act is simply skipped.
import { RIDER } from '../support/rides.js';

export const NEXT_STEP = { assigned: 'arrive', arrived: 'start', in_progress: 'finish' };

export const activeOrderOf = async (account) => (await account.get('/orders/active')).order;

const write = (account, { id }) =>
  account.emit('chat:send', { orderId: id, type: 'text', text: 'Qayerdasiz?' });

export async function actAsDriver({ server, driver, passenger, random }) {
  await driver.call('PUT', '/driver/online', { online: true });
  await driver.call('POST', '/driver/location', driver.at);
  const order = await activeOrderOf(passenger);
  // The passenger's second phone, without which a short walk would seldom see a ride.
  if (!order) return random.chance(0.5) ? actAsPassenger({ server, passenger, random }) : 'waits';
  if (order.status === 'searching') {
    await driver.emit('offer:accept', { orderId: order.id });
    return 'accepts';
  }
  const next = NEXT_STEP[order.status];
  const act = random.pick([next, next, next, next, 'cancel', 'stop', 'write']);
  const body = act === 'stop' ? { index: order.stopsVisited, skipped: random.chance(0.5) } : {};
  if (act === 'write') await write(driver, order);
  else await driver.call('POST', `/orders/${order.id}/${act}`, body);
  return act;
}

export async function actAsPassenger({ server, passenger, random }) {
  const place = () => server.placeAt(random.pick([900, 1500, 2000]), random.pick([700, 1500]));
  const order = await activeOrderOf(passenger);
  if (!order) {
    const request = server.orderRequest({
      pickup: server.placeAt(random.pick([200, -600]), 0),
      stops: random.pick([[], [server.placeAt(600, 400)]]),
      payment: random.pick(['cash', 'bonuses']),
      forOther: random.pick([undefined, RIDER]),
    });
    await passenger.call('POST', '/orders', request);
    return 'orders';
  }
  const path = `/orders/${order.id}`;
  const acts = {
    cancel: () => passenger.call('POST', `${path}/cancel`, {}),
    destination: () => passenger.call('PATCH', path, { destination: place() }),
    stops: () => passenger.call('PATCH', path, { stops: [...order.stops, place()] }),
    payment: () =>
      passenger.call('PUT', `${path}/payment`, { payment: random.pick(['cash', 'bonuses']) }),
    write: () => write(passenger, order),
    wait() {},
  };
  const act = random.pick(Object.keys(acts));
  await acts[act]();
  return act;
}
