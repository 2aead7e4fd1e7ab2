import { startSmsOutbox } from './outbox.js';
import { createSmsQueue } from './queue.js';
import { arrivalRoutes } from './routes.js';
import { createUnseenArrivals } from './unseen-arrivals.js';

export function addArrivalSms(
  app,
  {
    database,
    clock,
    settings,
    log,
    report,
    jobs,
    erasure,
    keyedHash,
    firm,
    smsSender,
    smsReports,
    orderChanges,
  },
) {
  const { changeOrder } = orderChanges;
  const smsQueue = createSmsQueue({ clock, settings, jobs, erasure, keyedHash, firm });
  const unseenArrivals = createUnseenArrivals({ database, clock, settings, jobs, smsQueue });
  orderChanges.addStep(smsQueue.queueForRider);
  orderChanges.addStep(smsQueue.queueForCaller);
  orderChanges.addStep(unseenArrivals.noteArrival);
  startSmsOutbox({ database, clock, jobs, log, report, smsSender, smsReports, changeOrder });
  arrivalRoutes(app, { unseenArrivals });
}
