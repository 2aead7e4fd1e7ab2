import { collectDefaultMetrics, Gauge, Histogram, Registry } from 'prom-client';
import { HOUR, isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { PAID_FATES, UNDELIVERED_FATES } from '../sign-in/fates.js';

const SECONDS_BUCKETS = [0.005, 0.025, 0.1, 0.5, 2.5];

function timeRequests(app, registry) {
  const durations = new Histogram({
    name: 'taxi_http_request_duration_seconds',
    help: "Requests, by their route's pattern",
    labelNames: ['method', 'route', 'status'],
    buckets: SECONDS_BUCKETS,
    registers: [registry],
  });
  app.addHook('onResponse', (request, reply, done) => {
    const route = request.routeOptions.url ?? 'unknown';
    const labels = { method: request.method, route, status: reply.statusCode };
    durations.observe(labels, reply.elapsedTime / 1000);
    done();
  });
}

/** Each gauge's name, meaning and reader. */
function gaugesOf({ database, clock, io, fleet, liveOrders }) {
  const { db } = database;
  const lastHour = (table) => db.selectFrom(table).where('createdAt', '>', isoNow(clock, -HOUR));
  const orders = () => [...liveOrders.all()];
  return [
    ['sockets', "This process's connected phones", async () => io.engine.clientsCount],
    ['database_writable', '0 when the last write failed', async () => +database.isWritable()],
    [
      'drivers_free',
      'Drivers who can get an offer',
      async () => [...fleet.cars()].filter(fleet.isFree).length,
    ],
    ['orders_active', 'Orders that have not ended', async () => orders().length],
    [
      'orders_searching',
      'Orders that wait for a driver',
      async () => orders().filter(({ status }) => status === 'searching').length,
    ],
    [
      'sign_in_sms_last_hour',
      'Sign-in codes in the last hour, to compare with SMS_HOURLY_BUDGET',
      () => countOf(lastHour('signInCodes').where('fate', 'in', PAID_FATES)),
    ],
    [
      'sign_in_sms_failed_last_hour',
      'Sign-in codes of the last hour that were refused, failed or still wait for an SMS centre',
      () => countOf(lastHour('signInCodes').where('fate', 'in', UNDELIVERED_FATES)),
    ],
    [
      'arrival_sms_failed_last_hour',
      'Arrival messages of the last hour that failed',
      () => countOf(lastHour('smsOutbox').where('status', '=', 'failed')),
    ],
  ];
}

export function collectMetrics(app, { database, clock, io, fleet, liveOrders }) {
  const registry = new Registry();
  collectDefaultMetrics({ register: registry });
  timeRequests(app, registry);
  for (const [name, help, read] of gaugesOf({ database, clock, io, fleet, liveOrders })) {
    new Gauge({
      name: `taxi_${name}`,
      help,
      registers: [registry],
      async collect() {
        // The other metrics matter most when the database is down.
        this.set(await read().catch(() => NaN));
      },
    });
  }
  return registry;
}
