import { DESK_LENGTH, DRIVER_STATES } from '../../../rules/desk.js';
import { parsePlate } from '../../../rules/plate.js';
import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import {
  arrayOf,
  boolean,
  filledText,
  id,
  integer,
  nullable,
  object,
  oneOf,
  string,
  tariff,
  text,
} from '../../1-platform/schemas.js';
import { readTariffList } from '../../2-people/drivers/eligibility.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { carCard } from '../../2-people/drivers/schemas.js';
import { readDriverAccount } from '../../3-trip/ledger/driver-accounts.js';
import { rating } from '../../4-orders/schemas.js';
import { driverAccount } from '../bonuses/schemas.js';
import { found } from './desk-routes.js';
import { person, personIn, withPerson } from './people.js';

export const stateOf = ({ approved, suspended }) =>
  approved ? 'approved' : suspended ? 'suspended' : 'applicant';

const driverRow = object({
  ...person.properties,
  ...carCard,
  ratingCount: integer,
  tariffs: arrayOf(tariff),
  state: oneOf(DRIVER_STATES),
  suspensionReason: nullable(string),
  online: boolean,
  blocked: boolean,
  samePlate: { ...boolean, description: 'Another approved driver has this plate' },
});

export function driverRoutes(desk, { database: { db } }) {
  const drivers = db
    .selectFrom('drivers')
    .leftJoin('users', 'users.id', 'drivers.userId')
    .selectAll('drivers')
    .select(['id', 'name', 'phone', 'blocked']);

  /** `rows` must hold all drivers who share a plate with any of them. */
  function viewsOf(rows) {
    const approvedWith = new Map();
    for (const { plate, approved } of rows) {
      approvedWith.set(plate, (approvedWith.get(plate) ?? 0) + approved);
    }
    return rows.map((row) => ({
      ...row,
      tariffs: readTariffList(row.tariffs).tariffs,
      state: stateOf(row),
      samePlate: approvedWith.get(row.plate) - row.approved > 0,
    }));
  }

  async function read({ params: { driverId } }) {
    const plate = db.selectFrom('drivers').select('plate').where('userId', '=', driverId);
    const sharing = viewsOf(await drivers.where('plate', '=', plate).execute());
    return found(sharing.find((row) => row.id === driverId));
  }

  const params = { driverId: id };

  desk.list('/desk/drivers', {
    summary: 'The drivers, with applicants first',
    query: object({}, { state: oneOf(DRIVER_STATES) }),
    item: driverRow,
    read: async ({ query }) =>
      viewsOf(await drivers.orderBy('name').execute())
        .filter(({ state }) => state === (query.state ?? state))
        .sort((a, b) => DRIVER_STATES.indexOf(a.state) - DRIVER_STATES.indexOf(b.state)),
  });

  desk.get('/desk/drivers/:driverId', {
    summary: 'One driver, with their balance',
    params,
    gives: object({ ...driverRow.properties, account: driverAccount }),
    read: async (request) => ({
      ...(await read(request)),
      account: await readDriverAccount(db, request.params.driverId),
    }),
  });

  desk.pages('/desk/drivers/:driverId/ratings', {
    summary: "A driver's ratings and reviews",
    params,
    item: object({ ...rating.properties, passenger: person }),
    rows: (request) =>
      db
        .selectFrom('ratings')
        .innerJoin('orders', 'orders.id', 'ratings.orderId')
        .selectAll('ratings')
        .select('orders.seq')
        .$call(withPerson('passenger', 'ratings.passengerId'))
        .where('ratings.driverId', '=', request.params.driverId),
    along: 'orders.seq',
    view: (row) => ({ ...row, passenger: personIn(row, 'passenger') }),
  });

  desk.change('POST /desk/drivers/:driverId/approve', {
    summary:
      'Approve a driver for these tariffs. With `plate`, it refuses a car that the operator has not seen',
    params,
    body: object({ tariffs: arrayOf(tariff, { minItems: 1, maxItems: 10 }) }, { plate: text(30) }),
    gives: driverRow,
    read,
    async write(tx, { params: { driverId }, body }) {
      const { plate } = found(await lockDriver(tx, driverId));
      if (body.plate && ![body.plate, parsePlate(body.plate)].includes(plate)) {
        throw new ApiError('wrong_state.other_car');
      }
      const codes = TARIFF_CODES.filter((code) => body.tariffs.includes(code));
      await updateDriver(tx, driverId, { approved: true, tariffs: JSON.stringify(codes) });
      return {
        action: 'driver_approved',
        userId: driverId,
        details: { tariffs: codes.join(', ') },
      };
    },
  });

  desk.change('POST /desk/drivers/:driverId/suspend', {
    summary: 'Suspend a driver, or turn an applicant down. They see the reason',
    params,
    body: object({ reason: filledText(DESK_LENGTH.note) }),
    gives: driverRow,
    read,
    async write(tx, { params: { driverId }, body: { reason } }) {
      found(await lockDriver(tx, driverId));
      const suspension = { approved: false, suspended: true, suspensionReason: reason.trim() };
      await updateDriver(tx, driverId, suspension);
      return { action: 'driver_suspended', userId: driverId, note: reason };
    },
  });
}
