import { createSmsOutbox } from './outbox.js';
import { createSmsQueue } from './queue.js';
import { smsRoutes } from './routes.js';

export function addArrivalSms(
  app,
  { database, clock, settings, log, report, jobs, erasure, smsSender, orderChanges },
) {
  const { changeOrder } = orderChanges;
  orderChanges.addStep(createSmsQueue({ clock, settings, jobs, erasure }).queueOnArrival);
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
  smsRoutes(app, { smsOutbox });
}
