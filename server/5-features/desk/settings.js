import { MAX_AMOUNT, parsePercent } from '../../../rules/amount.js';
import { DESK_LENGTH } from '../../../rules/desk.js';
import { PRICE_NAMES } from '../../../rules/fare.js';
import { parseFirmPhone } from '../../../rules/phone.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import {
  nullable,
  number,
  object,
  string,
  tariff,
  text,
  typedPhone,
} from '../../1-platform/schemas.js';
import { readFirmRow } from '../../2-people/sms/firm.js';
import { prices } from '../../3-trip/fares/schemas.js';
import { readCommissionPercent } from '../bonuses/commission.js';
import { changesBetween } from './record.js';
import { requireAmount, typedNumber } from './typed.js';

const settings = object({
  firmName: nullable(string),
  firmPhone: nullable(string),
  commissionPercent: number,
});

function parsed(value, refusal) {
  if (value === null) throw new ApiError(refusal);
  return value;
}

/** The columns of `firm` that a form changes. An empty name or phone is stored as null. */
const firmFieldsOf = ({ firmName: name, firmPhone: phone, commissionPercent: percent }) => ({
  ...(name !== undefined && { name: name?.replace(/\s+/g, ' ').trim() || null }),
  ...(phone !== undefined && {
    phone: phone?.trim() ? parsed(parseFirmPhone(phone), 'invalid_phone.firm') : null,
  }),
  ...(percent !== undefined && {
    commissionPercent: parsed(parsePercent(percent), 'invalid_input.percent'),
  }),
});

/** Stores `fields` in the row that has `key`. Gives what changed, or null. */
async function save(tx, table, key, before, fields) {
  const changes = changesBetween(before, fields);
  if (Object.keys(changes).length === 0) return null;
  await tx
    .insertInto(table)
    .values({ ...key, ...fields })
    .onConflict((conflict) => conflict.columns(Object.keys(key)).doUpdateSet(fields))
    .execute();
  return changes;
}

const readTariff = (db, code) =>
  db.selectFrom('tariffs').selectAll().where('code', '=', code).executeTakeFirst();

export function settingsRoutes(desk, { database: { db }, firm }) {
  async function read() {
    const { name: firmName, phone: firmPhone } = firm.read();
    return { firmName, firmPhone, commissionPercent: await readCommissionPercent(db) };
  }

  desk.get('/desk/settings', {
    summary: "The firm's name, phone and commission",
    gives: settings,
    read,
  });

  desk.change('PATCH /desk/settings', {
    summary: 'Change them. With an empty name or phone, FIRM_NAME or FIRM_PHONE counts again',
    body: object(
      {},
      {
        firmName: nullable(text(DESK_LENGTH.firmName)),
        firmPhone: nullable(typedPhone),
        commissionPercent: typedNumber,
      },
    ),
    gives: settings,
    read,
    async write(tx, { body }) {
      const details = await save(tx, 'firm', { id: 1 }, await readFirmRow(tx), firmFieldsOf(body));
      return details && { action: 'settings_changed', details };
    },
  });

  desk.change('PUT /desk/tariffs/:tariff', {
    summary: "Set a tariff's prices. Placed orders keep their fare",
    params: { tariff },
    body: object(Object.fromEntries(PRICE_NAMES.map((name) => [name, typedNumber]))),
    gives: prices,
    read: ({ params }) => readTariff(db, params.tariff),
    async write(tx, { params: { tariff: code }, body }) {
      const fields = Object.fromEntries(
        PRICE_NAMES.map((name) => [name, requireAmount(body, name, 0, MAX_AMOUNT.price)]),
      );
      const changes = await save(tx, 'tariffs', { code }, await readTariff(tx, code), fields);
      return changes && { action: 'tariff_changed', details: { tariff: code, ...changes } };
    },
  });
}
