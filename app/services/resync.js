// The socket misses events while it is down. After each connection, this fetches everything that
// the server owns.
import { isActive } from '../../rules/order-states';
import { currentOrder } from '../stores/order';
import { renewOutdatedToken } from './auth.service';
import { conversation } from './chat.service';
import { syncOrder } from './orders.service';
import { loadRegion } from './places.service';
import { loadProfile } from './profile.service';
import { markQueriesOld, refetchOldQueries } from './queryClient';
import { reportFailedResync, sendReports } from './reports.service';

const RETRY_MS = 3000;

async function rejoinOrder(socket) {
  await syncOrder();
  const order = currentOrder();
  if (order && isActive(order.status)) socket.emit('order:join', { orderId: order.id });
}

/** Each step gets the socket, and must be safe to repeat. A new query needs no step of its own. */
const STEPS = {
  order: rejoinOrder,
  profile: () => loadProfile().then(renewOutdatedToken),
  region: loadRegion,
  chat: conversation.catchUp,
  queries: refetchOldQueries,
  reports: sendReports,
};

let latestRun = 0;

/** Runs all steps at once. One that fails is reported, and repeated while the socket is connected. */
export function resync(socket) {
  const run = ++latestRun;
  const isWanted = () => socket.connected && run === latestRun;

  async function attempt(step) {
    try {
      await STEPS[step](socket);
    } catch (error) {
      if (!isWanted()) return;
      reportFailedResync(step, error);
      setTimeout(() => isWanted() && attempt(step), RETRY_MS);
    }
  }

  markQueriesOld();
  Object.keys(STEPS).forEach(attempt);
}
