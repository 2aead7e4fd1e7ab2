// An SMS is `queued`, then `sending` until the gateway reports, and ends `sent` or `failed`.
// One whose news is out of date before it goes is `dropped`.
import { isoNow, MINUTE, msSince, SECOND } from '../../1-platform/clock.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { TICK_MS } from '../../1-platform/jobs.js';
import { readOrder } from '../../4-orders/queries.js';
import { isUnseen } from './unseen-arrivals.js';

const ACCEPTANCE_MS = 30 * SECOND;
const RETRY_AFTER_MS = 5 * SECOND;
const BATCH = 20;

const updateSms = (tx, sms, fromStatuses, changes) =>
  tx
    .updateTable('smsOutbox')
    .set(changes)
    .where('seq', '=', sms.seq)
    .where('status', 'in', fromStatuses)
    .returning('seq')
    .executeTakeFirst();

/** `isFirstTry` lets an SMS go when the driver has tapped the next step at once. */
async function isStillNews(db, sms, isFirstTry) {
  const { status, assignedAt, arrivedAt } = await readOrder(db, sms.orderId);
  const [announced, since] =
    sms.callerNews === 'coming' ? ['assigned', assignedAt] : ['arrived', arrivedAt];
  if (!since || since > sms.createdAt || status === 'cancelled') return false;
  if (sms.toPassenger) return status === 'arrived' && isUnseen(db, sms.orderId);
  return status === announced || isFirstTry;
}

export function startSmsOutbox({
  database,
  clock,
  jobs,
  log,
  report,
  smsSender,
  smsReports,
  changeOrder,
}) {
  /** Ends an SMS, and shows that on its order unless the car that it announced has been replaced. */
  const settle = (sms, fromStatuses, status) =>
    changeOrder(sms.orderId, async (order, tx) => {
      const ending = { status, dueAt: null, phone: null, text: null };
      if (!(await updateSms(tx, sms, fromStatuses, ending)) || sms.toPassenger) return null;
      const later = tx.selectFrom('smsOutbox').where('orderId', '=', order.id);
      const isCurrent =
        order.smsStatus !== null && !(await hasAny(later.where('seq', '>', sms.seq)));
      return isCurrent ? { smsStatus: status === 'dropped' ? null : status } : null;
    });

  async function attempt(sms) {
    const ageMs = Math.abs(msSince(clock, sms.createdAt));
    if (sms.status === 'queued' && !(await isStillNews(database.db, sms, ageMs < RETRY_AFTER_MS))) {
      return settle(sms, ['queued'], 'dropped');
    }
    const leftMs = ACCEPTANCE_MS - ageMs;
    if (leftMs <= 0) return settle(sms, ['queued', 'sending'], 'failed');
    const move = (from, status, waitMs) =>
      database.transaction((tx) =>
        updateSms(tx, sms, [from], { status, dueAt: isoNow(clock, waitMs) }),
      );

    // Marked before it is sent: after a crash it fails at its deadline, and is never sent twice.
    if (!(await move('queued', 'sending', leftMs))) return;
    const { phone, text, reportToken: id } = sms;
    const { awaitsReport, error } = await smsSender
      .send({ phone, text, id, reportUrl: smsReports.urlOf(id) })
      .catch((error) => ({ error }));
    if (!error) return awaitsReport || settle(sms, ['sending'], 'sent');
    log.warn({ err: error }, 'an arrival SMS was not sent');
    if (error.permanent === false) return move('sending', 'queued', RETRY_AFTER_MS);
    // A report may still tell its end. If none does, it fails at its deadline.
    if (error.mayHaveGone && smsSender.hasReports) return;
    return settle(sms, ['sending'], 'failed');
  }

  async function sendDue() {
    const due = await database.db
      .selectFrom('smsOutbox')
      .selectAll()
      // No deadline is a minute away, unless the clock has been set back.
      .where((eb) => eb('dueAt', '<=', isoNow(clock)).or('dueAt', '>', isoNow(clock, MINUTE)))
      .limit(BATCH)
      .execute();
    await Promise.all(due.map((sms) => attempt(sms).catch(report)));
  }

  /** A failure can come after an acceptance, and replaces it. False when no SMS has that token. */
  async function takeReport(token, outcome) {
    const sms = await database.db
      .selectFrom('smsOutbox')
      .selectAll()
      .where('reportToken', '=', token)
      .executeTakeFirst();
    const status = outcome === 'sent' ? 'sent' : 'failed';
    if (sms && outcome) await settle(sms, ['queued', 'sending', 'sent'], status);
    return sms !== undefined;
  }

  jobs.every(TICK_MS, sendDue);
  smsReports.on(takeReport);
}
