import { MINUTE } from '../../1-platform/clock.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { createDeskRoutes } from './desk-routes.js';
import { driverRoutes } from './drivers.js';
import { moneyRoutes } from './money.js';
import { nowRoutes } from './now.js';
import { operatorsIn } from './operators.js';
import { createOrderSums } from './order-sums.js';
import { orderRoutes } from './orders.js';
import { ownPlaceRoutes } from './own-places.js';
import { passengerRoutes } from './passengers.js';
import { phoneOrderRoutes } from './phone-orders.js';
import { recordRoutes } from './record-routes.js';
import { createRecord, eraseNotesAbout } from './record.js';
import { reportRoutes } from './reports.js';
import { settingsRoutes } from './settings.js';
import { decidingRoutes } from './to-decide.js';

/** A stop waits for the job that is running, and this many blocks take about a second. */
const BLOCKS_A_RUN = 20;

export function addDesk(
  app,
  {
    database,
    clock,
    report,
    jobs,
    feed,
    connections,
    keyedHash,
    erasure,
    firm,
    ledger,
    region,
    roads,
    places,
    fleet,
    tracks,
    booking,
    orderChanges,
    orderViews,
    moneyRules,
  },
) {
  const record = createRecord({ clock });
  const orderSums = createOrderSums({ database, clock, report });
  const desk = createDeskRoutes(app, { database, feed, record });
  const ordering = { database, record, booking, orderChanges, orderViews };

  nowRoutes(desk, { database, clock, fleet });
  orderRoutes(desk, { ...ordering, places, tracks, moneyRules });
  phoneOrderRoutes(desk, { ...ordering, clock, keyedHash, region });
  driverRoutes(desk, { database });
  passengerRoutes(desk, { database, ledger });
  decidingRoutes(desk, { database, clock });
  moneyRoutes(desk, { database, clock, orderSums });
  reportRoutes(desk, { clock, orderSums });
  settingsRoutes(desk, { database, firm });
  ownPlaceRoutes(desk, { database, clock, record, roads });
  recordRoutes(desk, { database });

  erasure.add(eraseNotesAbout);
  feed.on('operator', (changes) => {
    for (const userId of idsOf(changes)) connections.emit(userId, 'operator:changed', {});
  });
  jobs.every(MINUTE, async () => {
    if (await hasAny(operatorsIn(database.db))) await orderSums.sumAhead(BLOCKS_A_RUN);
  });
}
