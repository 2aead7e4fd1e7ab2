import { createSmsOutbox } from './outbox.js';
import { createSmsQueue } from './queue.js';
import { smsRoutes } from './routes.js';
import { createUnseenArrivals } from './unseen-arrivals.js';

export function addArrivalSms(
  app,
  { database, clock, settings, log, report, jobs, erasure, keyedHash, smsSender, orderChanges },
) {
  const { changeOrder } = orderChanges;
  const smsQueue = createSmsQueue({ clock, settings, jobs, erasure, keyedHash });
  const unseenArrivals = createUnseenArrivals({ database, clock, settings, jobs, smsQueue });
  orderChanges.addStep(smsQueue.queueForRider);
  orderChanges.addStep(unseenArrivals.noteArrival);
  const smsOutbox = createSmsOutbox({
    database,
    clock,
    settings,
    jobs,
    log,
    report,
    smsSender,
    changeOrder,
  });
  smsRoutes(app, { smsOutbox, unseenArrivals });
}
